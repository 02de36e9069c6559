import { sql, type AliasedRawBuilder } from "kysely";
import { requireCustomer } from "#Modules/areas/users/customer";
import { defineList } from "#Modules/platform/lists/defineList";
import type { ReadContext } from "#Modules/platform/operations/context";
import * as field from "#Modules/shared/api/schemas";
import { toLabel } from "#Modules/shared/basics/text";
import {
  HISTORY_KINDS,
  type HistoryKind,
} from "#Modules/shared/customers/history";
import { changes } from "./changes";
import { entries, seasonEntries } from "./entries";
import { deposits, movements, withdrawals } from "./money";
import { notes } from "./notes";
import { notices } from "./notices";
import type { Described, Happening, HistorySource } from "./source";

interface Line {
  id: number;
  kind: HistoryKind;
  recordId: number;
  createdAt: string;
}

const SOURCES: Record<HistoryKind, HistorySource> = {
  deposit: deposits,
  withdrawal: withdrawals,
  entry: entries,
  seasonEntry: seasonEntries,
  change: changes,
  movement: movements,
  notice: notices,
  note: notes,
};

const KINDS = Object.keys(HISTORY_KINDS) as HistoryKind[];
// Each kind has its own range of line ids, so that records of different tables never share one.
const IDS_PER_KIND = 10 ** 12;
const firstIdOf = (kind: HistoryKind): number =>
  KINDS.indexOf(kind) * IDS_PER_KIND;

const filledIn = (described: Described): Happening => ({
  detail: null,
  status: null,
  statusLabel: described.status ? toLabel(described.status) : null,
  amount: null,
  walletChange: 0,
  currency: null,
  link: null,
  actorName: null,
  teamId: null,
  ...described,
});

function linesOf(
  context: ReadContext,
  { id, kind }: { id: number; kind?: HistoryKind },
): AliasedRawBuilder<Line & { words: string }, "lines"> {
  const parts = (kind ? [kind] : KINDS).map(
    (each) => sql`
      select id + ${sql.lit(firstIdOf(each))} as id, ${each} as kind, id as recordId, createdAt, words
      from (${SOURCES[each].records(context, id)})`,
  );
  return sql<
    Line & { words: string }
  >`(${sql.join(parts, sql` union all `)})`.as("lines");
}

export const listUserHistory = defineList({
  name: "userHistory.list",
  summary:
    "Lists a customer's money with its present status, entries with their results, changes, notices and notes. References, destinations, links and unpaid deposits need their own screens.",
  area: "dff.users.list",
  heavy: true,
  filters: { id: field.id, kind: field.oneOf(KINDS).optional() },
  id: "lines.id",
  prepare: async (context, input) => ({
    ...input,
    user: await requireCustomer(context, input.id),
  }),
  matching: (context, input) => context.db.selectFrom(linesOf(context, input)),
  rows: (context, input) =>
    context.db
      .selectFrom(linesOf(context, input))
      .select(["id", "kind", "recordId", "createdAt"]),
  async present(lines, context, { user }) {
    const happenings = new Map<number, Happening>();
    for (const kind of new Set(lines.map((line) => line.kind))) {
      const ids = lines
        .filter((line) => line.kind === kind)
        .map(({ recordId }) => recordId);
      for (const described of await SOURCES[kind].describe(context, ids, user))
        happenings.set(
          firstIdOf(kind) + described.recordId,
          filledIn(described),
        );
    }
    return lines.map((line) => ({ ...line, ...happenings.get(line.id)! }));
  },
  search: ["words"],
  dateColumn: "createdAt",
  sorts: { createdAt: "createdAt" },
  defaultSortType: "desc",
  fileName: ({ id }) => `history-${id}`,
  csv: [
    { header: "Time", time: (line) => line.createdAt },
    { header: "What", value: (line) => line.title },
    { header: "Details", value: (line) => line.detail },
    { header: "Status", value: (line) => line.statusLabel },
    {
      header: "Amount",
      amount: (line) => line.amount,
      currency: (line) => line.currency ?? "",
    },
    {
      header: "Change to the wallet",
      amount: (line) => line.walletChange || null,
      currency: (line) => line.currency ?? "",
    },
    { header: "Currency", value: (line) => line.currency },
    { header: "By", value: (line) => line.actorName },
  ],
});
