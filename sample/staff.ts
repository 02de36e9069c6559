import { insertRow } from "#Modules/platform/operations/rows";
import type { SamplePart } from "./plan";

const APP_EMAIL = "app@sample.example";
const FINANCE_EMAIL = "farah.siddiqui@sample.example";
const STAFF = [
  {
    name: "Meera Raghavan",
    email: "meera.raghavan@sample.example",
    roleCode: "MATCH_MANAGER",
  },
  {
    name: "Tobias Lindqvist",
    email: "tobias.lindqvist@sample.example",
    roleCode: "FINANCE",
  },
  {
    name: "Farah Siddiqui",
    email: FINANCE_EMAIL,
    roleCode: "FINANCE",
  },
  {
    name: "Callum Adeyemi",
    email: "callum.adeyemi@sample.example",
    roleCode: "SUPPORT",
  },
  { name: "Sample app", email: APP_EMAIL, roleCode: "APP_SERVICE" },
];

/** Disabled, so that no action waits for a second person who does not exist. */
export const inventStaff: SamplePart = async (context, { staff }) => {
  // A rebuilt sample keeps its staff and roles, as they were left.
  const accounts = await context.db
    .selectFrom("staff")
    .select("email")
    .execute();
  const roles = await context.db.selectFrom("roles").select("code").execute();
  for (const person of STAFF) {
    const isNew = !accounts.some(({ email }) => email === person.email);
    if (isNew && roles.some(({ code }) => code === person.roleCode)) {
      await insertRow(context, "staff", {
        ...person,
        active: false,
        createdAt: context.now,
      });
    }
  }
  const named = (email: string): Promise<object | undefined> =>
    context.db
      .selectFrom("staff")
      .select(["id", "name"])
      .where("email", "=", email)
      .executeTakeFirst();
  staff.app = {
    ...staff.app,
    ...(await named(APP_EMAIL)),
    token: "Sample (0000)",
  };
  staff.finance = { ...staff.finance, ...(await named(FINANCE_EMAIL)) };
};
