import { beforeEach, describe, expect, test } from "@jest/globals";
import { holderOf, newToken } from "#Modules/platform/auth/tokens";
import type { StaffActor } from "#Modules/platform/operations/actors";
import { openWorkbench, type Workbench } from "#testing/workbench";
import { editStaff } from "./accounts";
import { createToken, traceOf } from "./apiTokens";
import { editGateway } from "#Modules/areas/settings/gateways";
import { MOST_SEARCHED_CUSTOMERS } from "#Modules/shared/access/auditWords";
import { seededRandom } from "#Modules/shared/basics/random";
import { MINUTE, shiftTime } from "#Modules/shared/basics/time";
import { countAuditRows } from "./audit/counts";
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

  describe("of a gateway's changed limit", () => {
    beforeEach(async () => {
      const { id } = await bench.insert("gateways", {
        name: "Café Pay",
        currency: "INR",
        minDeposit: 100,
        maxDeposit: 50_000_00,
      });
      await bench.call(
        editGateway,
        { id, maxDeposit: 75_000_00 },
        { ...bench.admin, token: "Night job (12ab)" },
      );
      await record("dff.matches", "2025-07-01T10:00:00.000Z");
    });

    test("exports the record's name, its amounts and the console's time", async () => {
      expect((await bench.csv(listAudit)).split("\r\n").slice(0, 2)).toEqual([
        "\uFEFFId,When (Asia/Kolkata),Who,API token,Area,What,Record,Change,Reason,Note",
        '1,2025-08-01 15:30:00,Staff 1,Night job (12ab),Settings › Gateways,Gateway: edit,Gateway #1: Café Pay,"Maximum deposit: ₹50,000.00 → ₹75,000.00",,',
      ]);
    });

    test("is found by all that it shows", async () => {
      for (const search of [
        "staff 1",
        "Token night",
        "Settings › Gateways",
        "Gateway: edit",
        "Gateway #1",
        "#1",
        "cafe pay",
        "Maximum deposit",
        "₹75,000.00",
        "50,000",
      ])
        expect([search, await bench.call(listAudit, { search })]).toMatchObject(
          [search, { total: 1, items: [{ entity: "gateways" }] }],
        );
      for (const search of ["Gateway #2", "Club #1", "%%%", "76,000"])
        expect((await bench.call(listAudit, { search })).total).toBe(0);
    });
  });

  test("finds a customer's records by their present name, and says when too many have it", async () => {
    const zone = await bench.insert("prizeZones", {
      name: "Zone",
      countries: [],
      minWithdrawal: 1,
      maxWithdrawal: 100,
      secondPersonThreshold: 100,
      currency: "INR",
    });
    for (let index = 0; index <= MOST_SEARCHED_CUSTOMERS; index++) {
      const name = index ? "asha rao" : "asha menon";
      await bench.insert("users", {
        name,
        foldedName: name,
        email: `${index}@example.com`,
        prizeZoneId: zone.id,
        createdAt: bench.now,
      });
    }
    await bench.write(({ audit }) =>
      audit({ entity: "users", entityId: 1, after: { blocked: true } }),
    );
    expect(await bench.call(listAudit, { search: "Menon" })).toMatchObject({
      tooManyCustomers: false,
      items: [{ record: "User #1: asha menon" }],
    });
    expect(await bench.call(listAudit, { search: "Asha" })).toMatchObject({
      tooManyCustomers: true,
      total: 0,
    });
  });

  test("gives the same pages and totals however many rows are counted", async () => {
    const random = seededRandom(39);
    const rows: any[] = [];
    for (let round = 0; round < 3; round++) {
      await countAuditRows(bench.db);
      for (let index = 0; index < 60; index++)
        rows.push(
          await bench.insert("auditLog", {
            createdAt: shiftTime(
              "2025-07-26T17:30:00.000Z",
              random.between(0, 120) * MINUTE,
            ),
            staffId: random.pick([bench.admin.id, null]),
            actorName: random.pick(["Mira", "Noor"]),
            area: random.pick(["dff.matches", "dff.core"]),
            action: "test.write",
            entity: random.pick(["clubs", null]),
            entityId: 7,
            reason: random.pick(["Asked by Mira", null, null]),
          }),
        );
      for (let draw = 0; draw < 40; draw++) {
        const maybe = (value: unknown) =>
          random.pick([value, undefined, undefined]);
        const given = {
          staffId: maybe(bench.admin.id),
          area: maybe("dff.core"),
          entityId: maybe(7),
          search: maybe("mira"),
          startDate: maybe("2025-07-27"),
          sortType: random.pick(["asc", "desc"]),
          pageNo: random.between(1, 3),
          limit: 7,
        };
        const ids = rows
          .filter(
            (row) =>
              (!given.staffId || row.staffId) &&
              (!given.area || row.area === given.area) &&
              (!given.entityId || row.entity) &&
              (!given.search || row.reason || row.actorName === "Mira") &&
              (!given.startDate || row.createdAt >= "2025-07-26T18:30"),
          )
          .sort((one, other) => one.createdAt.localeCompare(other.createdAt))
          .map(({ id }) => id);
        if (given.sortType === "desc") ids.reverse();
        const { total, items } = await bench.call(listAudit, given);
        expect([total, items.map(({ id }) => id)]).toEqual([
          ids.length,
          ids.slice(7 * (given.pageNo - 1), 7 * given.pageNo),
        ]);
      }
    }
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
