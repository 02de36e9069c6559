import { randomBytes } from "node:crypto";
import { z } from "zod";
import { hashSecret } from "#Modules/platform/auth/bcrypt";
import {
  newPassword,
  requireLocalPasswords,
} from "#Modules/platform/auth/passwords";
import { newToken } from "#Modules/platform/auth/tokens";
import { COMMAND_LINE, activeStaff } from "#Modules/platform/operations/actors";
import type { Engine } from "#Modules/platform/operations/attempt";
import type { Command } from "#Modules/platform/operations/define";
import { executeCommand } from "#Modules/platform/operations/execute";
import {
  loadEnvironment,
  type Environment,
} from "#Modules/platform/runtime/environment";
import { SUPER_ADMIN } from "#Modules/shared/access/permissions";
import { invalid } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import {
  createAccount,
  editStaff,
  unbindIdentity,
} from "#Modules/areas/staff/accounts";
import { createToken, traceOf } from "#Modules/areas/staff/apiTokens";
import { setPassword } from "#Modules/areas/staff/passwordChanges";
import { withEngine } from "./withEngine";

const randomPassword = (): string => randomBytes(12).toString("hex");

const readEmail = (email: string): string =>
  field.parseInput(z.object({ email: field.email }), { email }).email;

async function run<Input extends object>(
  engine: Engine,
  command: Command<Input>,
  input: Input,
): Promise<void> {
  await executeCommand(engine, command, input, { actor: COMMAND_LINE });
}

function findAccount(
  { db }: Engine,
  email: string,
): Promise<{ id: number; hash: string | null } | undefined> {
  return db
    .selectFrom("staff")
    .leftJoin("passwords", "passwords.staffId", "staff.id")
    .select(["id", "hash"])
    .where("email", "=", email)
    .executeTakeFirst();
}

async function requireAccountId(
  engine: Engine,
  email: string,
): Promise<number> {
  const account = await findAccount(engine, readEmail(email));
  if (!account)
    throw invalid({ email: `No staff account has the email ${email}.` });
  return account.id;
}

/** Gives the password only to an account that has none, and returns whether it did. */
async function makeAdmin(
  engine: Engine,
  email: string,
  name: string,
  password: string | undefined,
  chosenByHolder?: boolean,
): Promise<boolean> {
  const account = await findAccount(engine, email);
  const hash = password && !account?.hash ? hashSecret(password) : undefined;
  if (account) {
    await run(engine, editStaff, {
      id: account.id,
      roleCode: SUPER_ADMIN,
      active: true,
    });
    if (hash)
      await run(engine, setPassword, { id: account.id, hash, chosenByHolder });
  } else {
    await run(engine, createAccount, {
      name,
      email,
      roleCode: SUPER_ADMIN,
      hash,
      chosenByHolder,
    });
  }
  return Boolean(hash);
}

export function createFirstAccount(
  { dataDir, adminEmail, adminPassword, provider }: Environment,
  show: (text: string) => void = console.log,
): Promise<void> {
  return withEngine(dataDir, async (engine) => {
    const admins = await activeStaff(engine.db, (eb) =>
      eb("roleCode", "=", SUPER_ADMIN),
    );
    if (admins.length > 0) return;
    if (!adminEmail) {
      throw invalid({
        ADMIN_EMAIL:
          "Set ADMIN_EMAIL to the first administrator's email at the external provider.",
      });
    }
    const { ADMIN_PASSWORD: password } = field.parseInput(
      z.object({ ADMIN_PASSWORD: newPassword.default(randomPassword) }),
      { ADMIN_PASSWORD: adminPassword },
    );
    const hasPassword = await makeAdmin(
      engine,
      adminEmail,
      "Administrator",
      provider ? undefined : password,
      Boolean(adminPassword),
    );
    if (hasPassword && !adminPassword) {
      show(
        `\nThe first account, shown this once. You choose your own password when you sign in.\n  Email:    ${adminEmail}\n  Password: ${password}\n`,
      );
    }
  });
}

export function addAdmin(givenEmail: string): Promise<void> {
  const email = readEmail(givenEmail);
  const { dataDir, provider } = loadEnvironment();
  return withEngine(dataDir, async (engine) => {
    const password = provider ? undefined : randomPassword();
    const isNew = await makeAdmin(
      engine,
      email,
      email.replace(/@.*/, ""),
      password,
    );
    console.error(
      `${email} is an active ${SUPER_ADMIN}.${isNew ? " Its password, shown this once:" : ""}`,
    );
    if (isNew) console.log(password);
  });
}

export function printNewPassword(email: string): Promise<void> {
  const environment = loadEnvironment();
  requireLocalPasswords(environment);
  return withEngine(environment.dataDir, async (engine) => {
    const password = randomPassword();
    await run(engine, setPassword, {
      id: await requireAccountId(engine, email),
      hash: hashSecret(password),
    });
    console.log(password);
  });
}

export function unbindAccount(email: string): Promise<void> {
  return withEngine(loadEnvironment().dataDir, async (engine) => {
    await run(engine, unbindIdentity, {
      id: await requireAccountId(engine, email),
    });
    console.error(`Whoever next signs in as ${email} gets the account.`);
  });
}

export async function printToken(email: string): Promise<void> {
  const environment = loadEnvironment();
  // A program may want its token before the first start.
  if (readEmail(email) === environment.adminEmail)
    await createFirstAccount(environment, console.error);
  return withEngine(environment.dataDir, async (engine) => {
    const token = newToken();
    await run(engine, createToken, {
      id: await requireAccountId(engine, email),
      name: COMMAND_LINE.name,
      ...traceOf(token),
    });
    console.log(token);
  });
}
