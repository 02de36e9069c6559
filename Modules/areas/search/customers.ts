import { sql } from "kysely";
import { searchesContacts, seesUsersList } from "#Modules/areas/users/privacy";
import { userStatus } from "#Modules/areas/users/protection/allowed";
import { userIdsMatching } from "#Modules/areas/users/search";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { PATHS, statementPath, userPath } from "#Modules/shared/access/menus";
import { withQuery } from "#Modules/shared/api/address";
import { fold, joinFacts } from "#Modules/shared/basics/text";
import {
  HITS_PER_KIND,
  firstRows,
  idsOf,
  type Finder,
  type Found,
} from "./hit";

// One more than is shown, which tells whether there are others.
const SOUGHT = HITS_PER_KIND + 1;
const LAST_CHARACTER = "\u{10FFFF}";
// Thousands of customers hold any two letters, or any few digits.
const TOO_COMMON = /^(.{0,2}|\d{1,4})$/u;
const SUBSCRIBER_DIGITS = 9;

/** By the operator's id, or by an email or a whole phone that the account has or once had. */
function knownAs(db: Database, text: string): Promise<number[]> {
  const spellings = [text, text.toUpperCase(), text.toLowerCase()];
  const marks = [text.toLowerCase(), text.replace(/[ ().-]/g, "")];
  return idsOf(
    db
      .selectFrom("users")
      .select("id")
      .where("externalId", "in", spellings)
      .unionAll(
        db
          .selectFrom("userMarks")
          .select("userId as id")
          .where("mark", "in", marks),
      )
      .limit(SOUGHT),
  );
}

const namesBeginning = (db: Database, text: string): Promise<number[]> =>
  idsOf(
    db
      .selectFrom("users")
      .select("id")
      .where((eb) =>
        eb.between("foldedName", fold(text), fold(text) + LAST_CHARACTER),
      )
      .orderBy("foldedName")
      .limit(SOUGHT),
  );

/** A phone without whatever was dialled before it, or a name whose last part came first. */
function otherSpelling(text: string): string | undefined {
  if (/^[\d ()+.-]+$/.test(text)) {
    const digits = text.replace(/\D/g, "");
    return digits.length > SUBSCRIBER_DIGITS
      ? digits.slice(-SUBSCRIBER_DIGITS)
      : undefined;
  }
  const [, last, first] =
    /^([^,]+), ?(.+)$/.exec(text) ?? /^(\S+) (\S+)$/.exec(text) ?? [];
  return first && `${first} ${last}`;
}

async function containing(
  db: Database,
  text: string | undefined,
): Promise<number[]> {
  if (!text || TOO_COMMON.test(text)) return [];
  const { rows } = await sql<{ id: number }>`
    with found (id) as ${userIdsMatching(text)} select id from found limit ${SOUGHT}`.execute(
    db,
  );
  return rows.map(({ id }) => id);
}

async function resembling(db: Database, text: string): Promise<number[]> {
  const ids = fold(text) ? await namesBeginning(db, text) : [];
  if (ids.length < SOUGHT) ids.push(...(await containing(db, text)));
  return ids.length > 0 ? ids : containing(db, otherSpelling(text));
}

/** Accounts staff without the Users list are led to the customer's statement, and see no contacts. */
export const findCustomers: Finder = async (context, { text, id }) => {
  const { db, actor } = context;
  if (!searchesContacts(actor)) return [];
  const known = await knownAs(db, text);
  const exactIds = [id, ...known];
  const others = known.length > 0 ? [] : await resembling(db, text);
  const users = await firstRows([...exactIds, ...others], (ids) =>
    db
      .selectFrom("users")
      .select([
        "id",
        "name",
        "email",
        "phone",
        "externalId",
        userStatus(context).as("status"),
      ])
      .where(isAmong("id", ids))
      .where((eb) => eb("erasedAt", "is", null).or("id", "=", id))
      .execute(),
  );
  const found = users.map(
    ({ name, email, phone, externalId, status, ...user }): Found => {
      const exact = exactIds.includes(user.id);
      const number = `User ${user.id}`;
      if (!seesUsersList(actor))
        return {
          ...user,
          exact,
          kind: "statement",
          label: `Statement of ${name}`,
          detail: number,
          link: statementPath(user.id),
        };
      const contacts =
        status === "erased"
          ? []
          : [externalId && `Own id ${externalId}`, email, phone];
      return {
        ...user,
        exact,
        kind: "customer",
        label: name,
        detail: joinFacts(number, ...contacts),
        status: status === "active" ? undefined : status,
        link: userPath(user.id),
      };
    },
  );
  if (new Set(others).size < SOUGHT || !seesUsersList(actor)) return found;
  const link = withQuery(PATHS["dff.users.list"], { search: text });
  return [
    ...found,
    {
      kind: "screen",
      id: link,
      label: `All customers matching “${text}”`,
      detail: "Users list",
      link,
      exact: false,
    },
  ];
};
