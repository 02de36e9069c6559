import { sql, type SqlBool, type RawBuilder } from "kysely";
import { CLOSED_WITH_MONEY } from "#Modules/areas/users/leaving/closing";
import { userStatus } from "#Modules/areas/users/protection/allowed";
import { matches } from "#Modules/platform/database/conditions";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import { keysUnder } from "#Modules/shared/access/menus";
import {
  CUSTOMER_ROLE,
  canView,
  type Access,
} from "#Modules/shared/access/permissions";
import { forbidden } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { KYC_STATUSES } from "#Modules/shared/customers/kyc";
import {
  USER_STATUSES,
  type UserStatus,
} from "#Modules/shared/customers/protection";
import {
  searchesContacts,
  seesUsersList,
  pickerOutsideUsersList,
} from "./privacy";
import { hasForeignPhone, userIdsMatching, userIdsNamed } from "./search";

/** Every screen on which staff pick a user. */
export const USER_LIST_ACCESS: Access = {
  view: keysUnder("dff.users.list", "dff.accounts.", "dff.matches", "dff.sff."),
};

const STATUS_FILTERS = [...USER_STATUSES, "closedWithMoney"] as const;

/** A wider condition for each status, which an index serves. */
const INDEXED_FOR: Record<UserStatus, RawBuilder<boolean>> = {
  erased: sql`closedAt > ''`,
  closed: sql`closedAt > ''`,
  blocked: sql`blocked = true`,
  excluded: sql`excludedUntil > ''`,
  restricted: sql`restrictedUntil > ''`,
  active: sql`true`,
};

export const hasStatus = (
  context: ReadContext,
  status: (typeof STATUS_FILTERS)[number],
): RawBuilder<SqlBool> =>
  status === "closedWithMoney"
    ? CLOSED_WITH_MONEY
    : sql`${INDEXED_FOR[status]} and ${userStatus(context)} = ${status}`;

const everyUser = defineList({
  name: "users.list",
  summary:
    "Lists customers. `_matchId` keeps those with a team in that fixture. Without the Users list it gives ten matches, with no contacts, status or export.",
  area: "dff.users.list",
  heavy: true,
  filters: {
    role: field.oneOf([CUSTOMER_ROLE]).optional(),
    _matchId: field.id.optional(),
    prizeZoneId: field.id.optional(),
    kycStatus: field.oneOf(KYC_STATUSES).optional(),
    blocked: field.flag.optional(),
    status: field.oneOf(STATUS_FILTERS).optional(),
    foreignPhone: field.flag
      .optional()
      .describe(
        "Whether the phone's calling code is from outside the user's zone.",
      ),
  },
  id: "users.id",
  async matching(
    context,
    { _matchId, prizeZoneId, kycStatus, blocked, status, foreignPhone, search },
  ) {
    const { db, actor } = context;
    let users = db
      .selectFrom("users")
      .where(matches({ prizeZoneId, kycStatus, blocked }));
    if (search) {
      const find = searchesContacts(actor) ? userIdsMatching : userIdsNamed;
      users = users.where("users.id", "in", find(search));
    }
    if ((status ?? foreignPhone) !== undefined && !seesUsersList(actor))
      throw forbidden("Filtering by status or phone needs the Users list.");
    if (status) users = users.where(hasStatus(context, status));
    if (foreignPhone !== undefined)
      users = users.where(await hasForeignPhone(db), "=", foreignPhone);
    if (_matchId) {
      const owners = db
        .selectFrom("games")
        .innerJoin("userTeams", "userTeams.gameId", "games.id")
        .select("userTeams.userId")
        .where("games.fixtureId", "=", _matchId);
      users = users.where("users.id", "in", owners);
    }
    return users;
  },
  rows: (context) =>
    context.db
      .selectFrom("users")
      .innerJoin("prizeZones", "prizeZones.id", "users.prizeZoneId")
      .select(["users.id", "users.name", "kycStatus", "blocked"])
      .select(["prizeZoneId", "prizeZones.name as zoneName", "currency"])
      .select(["users.createdAt", "users.version"])
      // A picker must not tell who has excluded themselves.
      .select(
        (seesUsersList(context.actor)
          ? userStatus(context)
          : sql.lit<UserStatus | "hidden">("hidden")
        ).as("status"),
      )
      .$if(seesUsersList(context.actor), (users) =>
        users
          .select(["email", "phone", "blockedReason", "dateOfBirth"])
          .select(
            sql<string | null>`iif(erasedAt is null, externalId, null)`.as(
              "externalId",
            ),
          ),
      ),
  dateColumn: "users.createdAt",
  sorts: { createdAt: "users.createdAt", name: "foldedName", id: "users.id" },
  defaultSortType: "desc",
  csv: [
    { header: "Id", value: (user) => user.id },
    { header: "Name", value: (user) => user.name },
    { header: "Email", value: (user) => user.email },
    { header: "Phone", value: (user) => user.phone },
    { header: "Prize zone", value: (user) => user.zoneName },
    { header: "KYC", value: (user) => user.kycStatus },
    { header: "Status", value: (user) => user.status },
    { header: "Blocked because", value: (user) => user.blockedReason },
    { header: "Joined", time: (user) => user.createdAt },
    { header: "Date of birth", value: (user) => user.dateOfBirth },
    { header: "Own id", value: (user) => user.externalId },
  ],
});

export const listUsers = pickerOutsideUsersList(
  everyUser,
  ({ grants }, { _matchId }) =>
    Boolean(_matchId) && canView(grants, "dff.matches"),
);
