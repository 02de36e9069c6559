import { sql, type AliasedRawBuilder, type SqlBool } from "kysely";
import { parsePhoneNumberFromString } from "libphonenumber-js/max";
import { maskDestination } from "#Modules/areas/accounts/withdrawals/destinations";
import { userIdsMatching } from "#Modules/areas/users/search";
import { containsText } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { hasRows } from "#Modules/platform/lists/defineList";
import type { Row } from "#Modules/platform/operations/rows";
import { fold } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { storedDestination } from "#Modules/shared/money/recogniseDestination";
import { ERASED, blanker } from "./blanking";

/** What an erasure looks for. */
export interface Sought {
  /** Details that can be nobody else's, which go wherever staff may have written them. */
  anywhere: string[];
  /** Those that go only from what is about this customer, such as a first name, or a phone that another account has too. */
  inOwnRows: string[];
  /** The requests for a second person that are about the customer. */
  requestIds: number[];
}

type Details = Partial<Row<"users">>;

/** The user's details as they are, and as the audit log says they were. */
async function versionsOf(
  db: Database,
  user: Row<"users">,
): Promise<Details[]> {
  if (user.erasedAt) return [];
  const changes = await db
    .selectFrom("auditLog")
    .select(["before", "after"])
    .where((eb) => eb.and({ entity: "users", entityId: user.id }))
    .execute();
  return [
    user,
    ...changes.flatMap(({ before, after }) => [before ?? {}, after ?? {}]),
  ];
}

function requestsAbout(
  db: Database,
  userId: number,
): Promise<{ id: number; destination: string | null }[]> {
  const subjects = Object.entries({
    deposit: "payments",
    withdrawal: "withdrawals",
    payout: "payouts",
    seasonEntry: "seasonEntries",
  }).map(
    ([kind, table]) =>
      sql`when ${kind} then (select userId from ${sql.table(table)} where id = subject)`,
  );
  return db
    .selectFrom("heldActions")
    .select([
      "id",
      sql<string | null>`input ->> 'destination'`.as("destination"),
    ])
    .where(
      sql<SqlBool>`${userId} = case subjectKind ${sql.join(subjects, sql` `)}
      when 'user' then cast(subject as integer) else input ->> 'userId' end`,
    )
    .execute();
}

/** Whether another customer, a member of staff or a player goes by that name or contact too. */
async function isShared(
  db: Database,
  userId: number,
  text: string,
): Promise<boolean> {
  const details = (
    ...columns: string[]
  ): AliasedRawBuilder<string, "details"> =>
    sql<string>`concat_ws(', ', ${sql.join(columns.map(sql.ref))})`.as(
      "details",
    );
  const others = await db
    .selectFrom("userMarks")
    .select(details("mark"))
    .where("mark", "=", text)
    .where("userId", "!=", userId)
    .unionAll(
      db
        .selectFrom("users")
        .select(details("name", "email", "phone"))
        .where("id", "in", userIdsMatching(text))
        .where("id", "!=", userId),
    )
    .unionAll(
      db
        .selectFrom("staff")
        .select(details("name", "email"))
        .where(containsText(["name", "email"], text)),
    )
    .unionAll(
      db
        .selectFrom("players")
        .select(details("name"))
        .where(containsText(["name"], text)),
    )
    .execute();
  // Only whole words are blanked, so Natasha Rao loses nothing to Asha Rao.
  const blank = blanker([fold(text)]);
  return others.some((other) => blank(fold(other.details)).includes(ERASED));
}

function spellingsOfPhone(phone: string): string[] {
  const national = parsePhoneNumberFromString(phone)?.nationalNumber;
  return [
    phone,
    phone.slice(1),
    ...(national ? [national, `0${national}`] : []),
  ];
}

function spellingsOfDay(date: string): string[] {
  const [year, month, day] = date.split("-");
  return [
    date,
    formatDay(date),
    `${day}/${month}/${year}`,
    `${month}/${day}/${year}`,
  ];
}

export async function soughtFor(
  db: Database,
  user: Row<"users">,
): Promise<Sought> {
  const userId = user.id;
  const anywhere: string[] = [];
  const inOwnRows: string[] = [];
  const add = (isTheirsAlone: boolean, spellings: string[]): number =>
    (isTheirsAlone ? anywhere : inOwnRows).push(...spellings);

  const versions = await versionsOf(db, user);
  const every = (name: keyof Details): Set<string> =>
    new Set(
      versions
        .map((details) => details[name])
        .filter((value) => typeof value === "string"),
    );
  for (const name of every("name")) {
    const words = name.match(/[\p{L}\p{M}]{2,}/gu) ?? [];
    // One word alone may well be an ordinary one.
    add(words.length > 1 && !(await isShared(db, userId, name)), [
      name,
      fold(name),
    ]);
    add(false, [...words, ...words.map(fold)]);
  }
  for (const email of every("email"))
    add(!(await isShared(db, userId, email)), [email]);
  for (const phone of every("phone"))
    add(!(await isShared(db, userId, phone)), spellingsOfPhone(phone));
  add(false, [...every("dateOfBirth")].flatMap(spellingsOfDay));

  // An id may be as short as "12", so it is sought with its key.
  add(
    false,
    [...every("externalId")].map((id) => `"externalId":${JSON.stringify(id)}`),
  );

  const requests = await requestsAbout(db, userId);
  const withdrawals = db.selectFrom("withdrawals");
  const own = await withdrawals
    .select("destination")
    .distinct()
    .where("userId", "=", userId)
    .execute();
  for (const { destination } of [...own, ...requests]) {
    if (!destination || destination === ERASED) continue;
    const { accountKey, destinationKind } = storedDestination(destination);
    const numbers = `${destination} ${accountKey}`.match(/\d{8,}/g) ?? [];
    const others = withdrawals
      .where("accountKey", "=", accountKey)
      .where("userId", "!=", userId);
    const namesAnAccount = destinationKind !== null || numbers.length > 0;
    add(namesAnAccount && !(await hasRows(others)), [
      destination,
      accountKey,
      ...numbers,
    ]);
    add(false, [maskDestination(destination)]);
  }
  return { anywhere, inOwnRows, requestIds: requests.map(({ id }) => id) };
}
