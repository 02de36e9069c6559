import { beforeEach, describe, expect, test } from "@jest/globals";
import { holderOf, newToken } from "#Modules/platform/auth/tokens";
import type { StaffActor } from "#Modules/platform/operations/actors";
import { openWorkbench, type Workbench } from "#testing/workbench";
import { editStaff } from "./accounts";
import { createToken, traceOf } from "./apiTokens";
import { listAudit } from "./auditLog";
import { createRole } from "./roles";

let bench: Workbench;
beforeEach(async () => void (bench = await openWorkbench()));

const addRole = (code: string, permissions: string[], actor?: StaffActor) =>
  bench.one(createRole, { code, name: code, permissions }, actor);

describe("the audit log", () => {
  const record = (
    area: string,
    createdAt: string,
    staffId: number | null = null,
  ) =>
    bench.insert("auditLog", {
      area,
      createdAt,
      staffId,
      actorName: "Someone",
      action: "test.write",
    });

  test("keeps before, after and the reason", async () => {
    const { id } = await bench.addStaff("SUPPORT");
    await bench.call(editStaff, { id, active: false, reason: "Left" });
    expect(await bench.call(listAudit)).toMatchObject({
      total: 1,
      items: [
        {
          staffId: bench.admin.id,
          action: "staff.edit",
          before: { active: true },
          after: { active: false },
          reason: "Left",
        },
      ],
    });
  });

  test("names the token that a change was made with", async () => {
    const token = newToken();
    const { ending } = await bench.one(createToken, {
      id: bench.admin.id,
      ...traceOf(token),
    });
    await addRole("SCOUT", [], await holderOf(bench.db, token));
    expect((await bench.call(listAudit)).items).toMatchObject([
      { action: "role.create", token: `API token (${ending})` },
      { action: "token.create", token: null },
    ]);
  });

  test("shows, counts and exports only the areas that the reader may see", async () => {
    await addRole("AUDITOR", ["dff.users.audit", "dff.matches"]);
    const auditor = await bench.addStaff("AUDITOR");
    await record("dff.matches", bench.now);
    await record("dff.accounts.payments", bench.now);
    expect(await bench.call(listAudit, {}, auditor)).toMatchObject({
      total: 1,
      items: [{ area: "dff.matches" }],
    });
    expect(
      (await bench.call(listAudit, { area: "dff.accounts.payments" }, auditor))
        .total,
    ).toBe(0);
    expect(await bench.csv(listAudit, {}, auditor)).not.toContain(
      "dff.accounts",
    );
    expect((await bench.call(listAudit)).total).toBe(3);
  });

  test("finds a change by the reason given", async () => {
    const { id } = await bench.addStaff("SUPPORT");
    await bench.call(editStaff, { id, active: false, reason: "Moved abroad" });
    await record("dff.matches", bench.now);
    expect(await bench.call(listAudit, { search: "abroad" })).toMatchObject({
      total: 1,
      items: [{ entityId: id }],
    });
  });

  test("filters by person, and by day in the console's time zone", async () => {
    const late = await record(
      "dff.matches",
      "2025-07-26T18:29:00.000Z",
      bench.admin.id,
    );
    await record("dff.matches", "2025-07-26T18:31:00.000Z", bench.admin.id);
    await record("dff.matches", "2025-07-26T10:00:00.000Z");
    expect(
      await bench.call(listAudit, {
        staffId: bench.admin.id,
        endDate: "2025-07-26",
      }),
    ).toMatchObject({ total: 1, items: [{ id: late.id }] });
  });
});
