import { beforeEach, describe, expect, test } from "@jest/globals";
import { holderOf, newToken } from "#Modules/platform/auth/tokens";
import type { StaffActor } from "#Modules/platform/operations/actors";
import {
  codeOf,
  openWorkbench,
  refusalOf,
  type Workbench,
} from "#testing/workbench";
import { createAccount, editStaff } from "./accounts";
import { createToken, revokeToken, traceOf } from "./apiTokens";
import { setPassword } from "./passwordChanges";
import { editProfile } from "./profile";
import { createRole, deleteRole, editRole, listRoles } from "./roles";

let bench: Workbench;
beforeEach(async () => void (bench = await openWorkbench()));

const addRole = (code: string, permissions: string[], actor?: StaffActor) =>
  bench.one(createRole, { code, name: code, permissions }, actor);
const roleId = async (code: string) =>
  (await bench.one(listRoles, { search: code })).id;
const person = (roleCode: string) => ({
  name: "Asha",
  email: "asha@example.com",
  roleCode,
});

async function tokenFor({ id }: { id: number }, actor?: StaffActor) {
  const token = newToken();
  return {
    token,
    ...(await bench.one(createToken, { id, ...traceOf(token) }, actor)),
  };
}

describe("the last active SUPER_ADMIN", () => {
  test.each([{ active: false }, { roleCode: "SUPPORT" }])(
    "takes the change %j only once there is another",
    async (change) => {
      const edit = () =>
        bench.one(editStaff, { id: bench.admin.id, ...change });
      const other = await bench.one(createAccount, {
        ...person("SUPER_ADMIN"),
        active: false,
      });
      expect(await codeOf(edit())).toBe("lastSuperAdmin");
      await bench.call(editStaff, { id: other.id, active: true });
      expect(await edit()).toMatchObject(change);
    },
  );
});

describe("staff who manage staff", () => {
  let manager: StaffActor;
  beforeEach(async () => {
    await addRole("PEOPLE", [
      "dff.users.staff.edit",
      "dff.matches",
      "settings.core.prizone.edit",
    ]);
    manager = await bench.addStaff("PEOPLE");
  });

  test("give what they hold", async () => {
    await addRole(
      "VIEWER",
      ["dff.matches", "dff.users.staff", "settings.core"],
      manager,
    );
    expect(
      await bench.one(createAccount, person("VIEWER"), manager),
    ).toMatchObject({ roleCode: "VIEWER" });
  });

  test.each([
    "dff.matches.edit",
    "settings.core.edit",
    "dff.accounts.payments",
  ])("cannot put %s into a role", async (permission) => {
    expect(await codeOf(addRole("MORE", [permission], manager))).toBe(
      "beyondOwnRole",
    );
    const own = { id: await roleId("PEOPLE"), permissions: [permission] };
    expect(await codeOf(bench.call(editRole, own, manager))).toBe(
      "beyondOwnRole",
    );
  });

  test.each(["SUPER_ADMIN", "FINANCE", "APP_SERVICE"])(
    "cannot give, change or take over %s",
    async (roleCode) => {
      const { id } = await bench.addStaff(roleCode);
      const attempts = [
        [createAccount, person(roleCode)],
        [editStaff, { id: manager.id, roleCode }],
        [editStaff, { id, email: "mine@example.com" }],
        [editStaff, { id, roleCode: "PEOPLE" }],
        [setPassword, { id, hash: "x" }],
        [createToken, { id, ...traceOf(newToken()) }],
        [revokeToken, await tokenFor({ id })],
        [editRole, { id: await roleId(roleCode), permissions: [] }],
      ] as const;
      for (const [command, input] of attempts) {
        expect(await codeOf(bench.call(command, input, manager))).toBe(
          "beyondOwnRole",
        );
      }
    },
  );
});

describe.each([
  "dff.accounts.payments.edit",
  "dff.accounts.payouts.edit",
  "dff.accounts.withdrawals.edit",
  "dff.matches.edit",
  "dff.sff.seasons.edit",
  "dff.users.list.edit",
])("a manager who holds %s", (permission) => {
  let manager: StaffActor;
  beforeEach(async () => {
    await addRole("LEAD", ["dff.users.staff.edit", permission]);
    await addRole("CONFIRMER", [permission]);
    await addRole("IDLE", []);
    manager = await bench.addStaff("LEAD");
  });

  test("can neither make, take over nor remove their own second person", async () => {
    const { id } = await bench.addStaff("CONFIRMER");
    const idle = await bench.addStaff("IDLE");
    const attempts = [
      [createAccount, person("CONFIRMER")],
      [createRole, { code: "TWIN", name: "Twin", permissions: [permission] }],
      [editRole, { id: await roleId("IDLE"), permissions: [permission] }],
      [editRole, { id: await roleId("CONFIRMER"), permissions: [] }],
      [editStaff, { id: idle.id, roleCode: "CONFIRMER" }],
      [editStaff, { id, email: "mine@example.com" }],
      [editStaff, { id, active: false }],
      [setPassword, { id, hash: "x" }],
      [createToken, { id, ...traceOf(newToken()) }],
    ] as const;
    for (const [command, input] of attempts)
      expect(
        (await refusalOf(bench.call(command, input, manager))).message,
      ).toContain("second person");
  });

  test.each(["account", "role"])(
    "loses a colleague's token when a SUPER_ADMIN lets its %s confirm",
    async (changed) => {
      const colleague = await bench.addStaff("IDLE");
      const [kept, lost] = [
        await tokenFor(colleague),
        await tokenFor(colleague, manager),
      ];
      await (changed === "account"
        ? bench.call(editStaff, { id: colleague.id, roleCode: "CONFIRMER" })
        : bench.call(editRole, {
            id: await roleId("IDLE"),
            permissions: [permission],
          }));
      expect(await holderOf(bench.db, lost.token)).toBeUndefined();
      expect(await holderOf(bench.db, kept.token)).toMatchObject({
        id: colleague.id,
      });
    },
  );
});

describe("roles", () => {
  test("take neither the app's key nor an unknown one", async () => {
    expect((await refusalOf(addRole("BOT", ["app"]))).message).toContain(
      "Only APP_SERVICE",
    );
    expect((await refusalOf(addRole("BOT", ["dff.match"]))).message).toContain(
      "no permission dff.match.",
    );
  });

  test.each(["SUPER_ADMIN", "APP_SERVICE", "RFT_USER"])(
    "%s cannot change",
    async (code) => {
      expect(
        await codeOf(
          bench.call(editRole, {
            id: await roleId(code),
            permissions: ["dff.matches"],
          }),
        ),
      ).toBe("fixedRole");
    },
  );

  test("are deleted only while nobody holds them", async () => {
    await bench.addStaff("SUPPORT");
    expect(
      await codeOf(bench.call(deleteRole, { id: await roleId("SUPPORT") })),
    ).toBe("roleInUse");
    await bench.call(deleteRole, { id: await roleId("FINANCE") });
    expect((await bench.call(listRoles, { search: "FINANCE" })).total).toBe(0);
  });
});

describe("an account", () => {
  test("is never a customer, and the app's has no password", async () => {
    expect(
      (await refusalOf(bench.call(createAccount, person("RFT_USER")))).fields,
    ).toHaveProperty("roleCode");
    expect(
      (
        await refusalOf(
          bench.call(createAccount, { ...person("APP_SERVICE"), hash: "x" }),
        )
      ).fields,
    ).toHaveProperty("password");
  });

  test("keeps its password on a move to the app's role and back", async () => {
    const { id } = await bench.one(createAccount, {
      ...person("SUPPORT"),
      hash: "kept",
    });
    for (const roleCode of ["APP_SERVICE", "SUPPORT"])
      await bench.call(editStaff, { id, roleCode });
    expect(await bench.rows("passwords")).toMatchObject([
      { staffId: id, hash: "kept" },
    ]);
  });

  test("can be disabled from a list that was read before its colour mode changed", async () => {
    const clerk = await bench.addStaff("SUPPORT");
    await bench.call(editProfile, { colourMode: "dark" }, clerk);
    expect(
      await bench.one(editStaff, { id: clerk.id, active: false, version: 1 }),
    ).toMatchObject({ active: false, colourMode: "dark" });
  });

  test("has an email of its own, however it is typed", async () => {
    await bench.call(createAccount, person("SUPPORT"));
    expect(
      await codeOf(
        bench.call(createAccount, {
          ...person("support"),
          email: " Asha@Example.com ",
        }),
      ),
    ).toBe("duplicate");
  });

  test.each([{ active: false }, { roleCode: "SUPER_ADMIN" }])(
    "of the app loses its tokens for good on the change %j",
    async (change) => {
      const app = await bench.addStaff("APP_SERVICE");
      const { token } = await tokenFor(app);
      expect(await holderOf(bench.db, token)).toMatchObject({ ...app });
      await bench.call(editStaff, { id: app.id, ...change });
      await bench.call(editStaff, { id: app.id, active: true });
      expect(await holderOf(bench.db, token)).toBeUndefined();
    },
  );
});
