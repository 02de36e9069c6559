import { describe, expect, test } from "@jest/globals";
import {
  confirmAction,
  declineAction,
} from "#Modules/areas/confirmations/decide";
import { requestOn } from "#Modules/platform/operations/standingRequests";
import { openContest } from "#testing/results";
import { refusalOf } from "#testing/workbench";
import { previewSettlement, settleGame } from "./settle";
import { previewTopUp, topUpGame } from "./topUp";

describe.each([
  { name: "settling", preview: previewSettlement, pay: settleGame },
  { name: "topping up", preview: previewTopUp, pay: topUpGame },
])("$name on one's own statistics", ({ preview, pay }) => {
  async function correctedByAdmin() {
    const { bench, fixture, game, enter, finish, promote, winnings } =
      await openContest();
    const [, entry] = await enter([1, 2]);
    await finish();
    if (pay === topUpGame) await bench.call(settleGame, { id: game.id });
    await promote(2);
    await bench.insert("statisticsAuthors", {
      fixtureId: fixture.id,
      staffId: bench.admin.id,
    });
    return {
      bench,
      id: game.id,
      promote,
      paid: async () => (await winnings([entry]))[0],
    };
  }

  test("waits for a second person", async () => {
    const { bench, id, paid } = await correctedByAdmin();
    const colleague = await bench.addStaff("MATCH_MANAGER");
    expect((await bench.call(preview, { id })).needsSecondPerson).toBe(true);
    const { httpStatus, items } = await bench.call(pay, { id });
    expect([httpStatus, await paid()]).toEqual([202, 0]);
    expect(items[0].summary).toContain("₹16.00 to 1 entry");
    await bench.call(confirmAction, { id: items[0].confirmationId }, colleague);
    expect(await paid()).toBe(16_00);
  });

  test("cannot be confirmed once the result has changed", async () => {
    const { bench, id, promote, paid } = await correctedByAdmin();
    const colleague = await bench.addStaff("MATCH_MANAGER");
    const { confirmationId } = await bench.one(pay, { id });
    await promote(2, 2_000_000);
    const refusal = await refusalOf(
      bench.call(confirmAction, { id: confirmationId }, colleague),
    );
    expect([refusal.code, await paid()]).toEqual(["previewOutdated", 0]);
  });

  test("shows its decline until the game is paid after all", async () => {
    const { bench, id } = await correctedByAdmin();
    const colleague = await bench.addStaff("MATCH_MANAGER");
    const { confirmationId } = await bench.one(pay, { id });
    await bench.call(
      declineAction,
      { id: confirmationId, reason: "Check the bonus" },
      colleague,
    );
    expect(await requestOn(bench, { kind: "game", id })).toMatchObject({
      status: "declined",
      reason: "Check the bonus",
    });
    await bench.call(pay, { id }, colleague);
    expect(await requestOn(bench, { kind: "game", id })).toBeNull();
  });

  test("is open at once to a colleague who did not touch them", async () => {
    const { bench, id, paid } = await correctedByAdmin();
    await bench.call(pay, { id }, await bench.addStaff("MATCH_MANAGER"));
    expect(await paid()).toBe(16_00);
  });

  test("needs one person when nobody else could confirm, as the audit row says", async () => {
    const { bench, id, paid } = await correctedByAdmin();
    await bench.addStaff("FINANCE");
    expect((await bench.call(preview, { id })).needsSecondPerson).toBe(false);
    await bench.call(pay, { id });
    expect(await paid()).toBe(16_00);
    const audit = await bench.db
      .selectFrom("auditLog")
      .select("note")
      .where("action", "=", pay.name)
      .execute();
    expect(audit).toEqual([
      { note: expect.stringContaining("One person sufficed") },
    ]);
  });
});
