import { sql, type SqlBool } from "kysely";
import type { NewDifference } from "#Modules/areas/accounts/differences/differences";
import type { Report } from "#Modules/areas/gateways/sheet/readReport";
import { isAmong } from "#Modules/platform/database/conditions";
import { withinDays } from "#Modules/platform/lists/listInput";
import type { ReadContext } from "#Modules/platform/operations/context";
import type { Row } from "#Modules/platform/operations/rows";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal } from "#Modules/shared/api/refusal";
import { countOf } from "#Modules/shared/basics/text";
import { dayOf, formatTime, fromWallClock } from "#Modules/shared/basics/time";
import { formatMoney } from "#Modules/shared/money/amounts";
import { differenceKey } from "./differenceKeys";

// More deposits than this before a report's first payment, or after its last, mean that it holds only part of that day.
const LONGEST_EDGE = 10;

export type Unlisted = Pick<
  Row<"payments">,
  "id" | "gatewayId" | "reference" | "amount" | "currency" | "createdAt"
>;

export interface Period {
  startDate: string | null;
  endDate: string | null;
}

/** Those of the deposits that were paid, by our records, and that no imported report holds. */
export function unlistedAmong(
  { db }: ReadContext,
  ids: number[],
): Promise<Unlisted[]> {
  return db
    .selectFrom("payments")
    .select(["id", "gatewayId", "reference", "amount", "currency", "createdAt"])
    .where(isAmong("id", ids))
    .where("status", "not in", ["pending", "failed", "voided"])
    .where(
      sql<SqlBool>`not exists (select 1 from gatewayLines where paymentId = payments.id)
        and not exists (select 1 from gatewayLines indexed by gatewayLinesByAlias
          where alias = reference and gatewayId = payments.gatewayId and amount = payments.amount)`,
    )
    .orderBy("id")
    .limit(LIMITS.missingDeposits + 1)
    .execute();
}

/** Each is an item of the answer, so a short report with a long period could fill the memory. */
export function refuseTooManyMissing(count: number): void {
  if (count > LIMITS.missingDeposits)
    throw refusal(
      413,
      "tooLarge",
      `The report lacks more than ${countOf(LIMITS.missingDeposits, "deposit")} of its period. Check the gateway, or give a first and a last day that are closer together.`,
    );
}

export function toMissing(
  { timeZone }: ReadContext,
  { id, createdAt, ...deposit }: Unlisted,
): NewDifference {
  const sum = formatMoney(deposit.amount, deposit.currency);
  return {
    ...deposit,
    key: differenceKey(deposit.gatewayId, "missingThere", id),
    kind: "missingThere",
    paymentId: id,
    day: dayOf(createdAt, timeZone),
    summary: `A deposit of ${sum} succeeded here (${formatTime(createdAt, timeZone)}), and no report holds it.`,
  };
}

/** Our successes in the report's period that it lacks. Unless staff name the period, it is the days of the report's payments. */
export async function findMissing(
  context: ReadContext,
  gatewayId: number,
  { name, span, timeZone, notes }: Report,
  given: Partial<Period>,
  listedIds: Set<number | undefined>,
): Promise<Period & { missing: Unlisted[] }> {
  const startDate = given.startDate ?? span?.[0].slice(0, 10) ?? null;
  const endDate = given.endDate ?? span?.[1].slice(0, 10) ?? null;
  if (!startDate || !endDate)
    return { startDate: null, endDate: null, missing: [] };
  const made = context.db
    .selectFrom("payments")
    .select("id")
    .where("gatewayId", "=", gatewayId)
    .where(withinDays("createdAt", { startDate, endDate }, timeZone))
    .orderBy("createdAt");
  // There can be millions, which as rows would fill the memory.
  const { list } = await context.db
    .selectFrom(made.as("made"))
    .select(sql<string>`json_group_array(id)`.as("list"))
    .executeTakeFirstOrThrow();
  const ids: number[] = JSON.parse(list);
  const isListed = (id: number): boolean => listedIds.has(id);
  let missing = await unlistedAmong(
    context,
    ids.filter((id) => !isListed(id)),
  );

  refuseTooManyMissing(missing.length);

  function cutEdge(
    edgeIds: number[],
    isBeyond: (createdAt: string) => boolean,
    side: string,
  ): void {
    const edge = new Set(edgeIds);
    const inside = missing.filter(
      ({ id, createdAt }) => !edge.has(id) || !isBeyond(createdAt),
    );
    const count = missing.length - inside.length;
    if (count <= LONGEST_EDGE) return;
    missing = inside;
    notes.push(
      `${name} seems to hold only part of its ${side} day, so ${countOf(count, "deposit")} of that day are not counted as missing. Give the ${side} day to count them.`,
    );
  }
  if (span) {
    const [first, last] = span.map((clock) =>
      fromWallClock(clock, timeZone),
    ) as [string, string];
    const firstListed = ids.findIndex(isListed);
    if (!given.startDate)
      cutEdge(
        firstListed < 0 ? ids : ids.slice(0, firstListed),
        (time) => time < first,
        "first",
      );
    if (!given.endDate)
      cutEdge(
        ids.slice(ids.findLastIndex(isListed) + 1),
        (time) => time > last,
        "last",
      );
  }
  return { startDate, endDate, missing };
}
