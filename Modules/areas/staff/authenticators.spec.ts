import { beforeEach, expect, test } from "@jest/globals";
import { startSession } from "#Modules/platform/auth/sessions";
import {
  codeOf,
  openWorkbench,
  refusalOf,
  type Workbench,
} from "#testing/workbench";
import { editStaff } from "./accounts";
import { hashRecoveryCode, newRecoveryCodes } from "./authenticatorCodes";
import {
  deleteAuthenticator,
  showAuthenticator,
  spendCode,
  storeAuthenticator,
} from "./authenticators";
import { endOwnSession, listOwnSessions } from "./ownSessions";
import { setPassword } from "./passwordChanges";
import { editRole } from "./roles";

// RFC 6238's example secret, and the last six digits of its codes for two neighbouring half minutes.
const SECRET = "GEZDGNBVGY3TQOJQGEZDGNBVGY3TQOJQ";
const [FIRST, SECOND] = ["081804", "050471"];
const RECOVERY_CODES = newRecoveryCodes();

let bench: Workbench;
beforeEach(async () => {
  bench = await openWorkbench();
  bench.now = "2005-03-18T01:58:29.000Z";
});

const enrol = (code = FIRST, actor?: any) =>
  bench.call(
    storeAuthenticator,
    {
      secret: SECRET,
      code,
      recoveryHashes: RECOVERY_CODES.map(hashRecoveryCode),
    },
    actor,
  );
const accepts = async (code: string, actor?: any) =>
  (await bench.one(spendCode, { code }, actor)).accepted;
const signIn = ({ id: staffId }: any, id: string) =>
  bench.call(startSession, {
    id,
    staffId,
    issuer: "local",
    accessHash: id,
    refreshHash: id,
  });
const requireOf = async (code: string) => {
  const { id } = (await bench.rows("roles")).find((role) => role.code === code);
  await bench.call(editRole, { id, needsAuthenticator: true });
};

test("an authenticator is stored only with its code, and never in the clear", async () => {
  expect((await refusalOf(enrol("123456"))).fields).toHaveProperty("code");
  await enrol();
  const stored = JSON.stringify(
    await Promise.all(
      ["authenticators", "recoveryCodes", "auditLog"].map(bench.rows),
    ),
  );
  expect(
    [SECRET, ...RECOVERY_CODES].filter((secret) => stored.includes(secret)),
  ).toEqual([]);
});

test("a code works once, however it is spaced", async () => {
  await enrol();
  expect(await accepts(FIRST)).toBe(false);
  expect(await accepts(" 050 471")).toBe(true);
  expect(await accepts(SECOND)).toBe(false);
});

test("a code is refused once it is a minute old", async () => {
  await enrol();
  bench.now = "2005-03-18T01:59:31.000Z";
  expect(await accepts(SECOND)).toBe(false);
});

test("a recovery code works once, in either case, for its own account", async () => {
  await enrol();
  const code = RECOVERY_CODES[3]!;
  expect(await accepts(code, await bench.addStaff("SUPPORT"))).toBe(false);
  expect(await accepts(code.toLowerCase().replaceAll("-", " "))).toBe(true);
  expect(await accepts(code)).toBe(false);
  expect(await bench.one(showAuthenticator)).toMatchObject({
    recoveryCodes: 9,
    needsAuthenticator: false,
  });
});

test("a reset removes the authenticator, and a change of one's own password does not", async () => {
  const clerk = await bench.addStaff("FINANCE");
  await enrol(FIRST, clerk);
  await bench.call(
    setPassword,
    { id: clerk.id, hash: "own", chosenByHolder: true },
    clerk,
  );
  expect(await accepts(SECOND, clerk)).toBe(true);
  await bench.call(setPassword, { id: clerk.id, hash: "given" });
  expect(await bench.one(showAuthenticator, {}, clerk)).toMatchObject({
    createdAt: null,
    recoveryCodes: 0,
  });
});

test("a role that needs an authenticator, even a built-in one, keeps it from being removed", async () => {
  await enrol();
  await requireOf("SUPER_ADMIN");
  expect(await codeOf(bench.call(deleteAuthenticator))).toBe(
    "authenticatorNeeded",
  );
});

test("whoever comes to need an authenticator, and has none, is signed out", async () => {
  const [enrolled, without, promoted] = [
    await bench.addStaff("FINANCE"),
    await bench.addStaff("FINANCE"),
    await bench.addStaff("SUPPORT"),
  ];
  await enrol(FIRST, enrolled);
  for (const [id, person] of Object.entries({ enrolled, without, promoted }))
    await signIn(person, id);
  await requireOf("FINANCE");
  expect(await bench.rows("sessions")).toMatchObject([
    { id: "enrolled" },
    { id: "promoted" },
  ]);
  await bench.call(editStaff, { id: promoted.id, roleCode: "FINANCE" });
  expect(await bench.rows("sessions")).toMatchObject([{ id: "enrolled" }]);
});

test("staff neither see nor end a colleague's session", async () => {
  await signIn(bench.admin, "admin's");
  const clerk = await bench.addStaff("SUPPORT");
  expect((await bench.call(listOwnSessions, {}, clerk)).items).toEqual([]);
  expect(
    await codeOf(bench.call(endOwnSession, { id: "admin's" }, clerk)),
  ).toBe("notFound");
});
