import type { Gateway } from "#Modules/areas/gateways/book";
import type { Line } from "#Modules/areas/gateways/sheet/readReport";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { groupBy, inBatches } from "#Modules/shared/basics/groupBy";
import { judgeDeposit, judgeLoose, type Finding } from "./judge";
import { historyOf, storedLines, type StoredLine } from "./storedLines";

const BATCH_SIZE = 1000;

export interface Comparison {
  findings: Finding[];
  /** Deposits that rested on staff's word, and that the report bears out. */
  confirmedIds: number[];
  /** The lines that say something which no earlier report did. */
  news: Line[];
  /** What earlier reports said of those lines, by key. */
  earlier: Map<string, StoredLine>;
}

const isNews = (line: Line, earlier?: StoredLine): boolean =>
  !earlier ||
  earlier.amount !== line.amount ||
  Boolean(line.day && !earlier.day) ||
  Boolean(line.paymentId && !earlier.paymentId) ||
  Boolean((line.fee || line.tax) && !earlier.charged) ||
  Boolean(line.transfer && !earlier.transferred);

async function compareBatch(
  db: Database,
  gateway: Gateway,
  given: Line[],
): Promise<Comparison> {
  const { id: gatewayId, currency } = gateway;
  const byDeposit = groupBy(given, ({ paymentId = 0 }) => paymentId);
  const ids = [...byDeposit.keys()];
  const deposits = await db
    .selectFrom("payments")
    .select([
      "id",
      "reference",
      "amount",
      "refundedAmount",
      "status",
      "restsOn",
    ])
    .where(isAmong("id", ids))
    .where("gatewayId", "=", gatewayId)
    .where("status", "!=", "voided")
    .execute();
  const stored = groupBy(
    await storedLines(db, gatewayId, "paymentId", ids),
    ({ paymentId }) => paymentId,
  );

  const lines: Line[] = [];
  const findings: Finding[] = [];
  const confirmedIds: number[] = [];
  for (const deposit of deposits) {
    const own = byDeposit.get(deposit.id) ?? [];
    const history = historyOf(
      deposit.reference,
      stored.get(deposit.id) ?? [],
      own,
    );
    const verdict = judgeDeposit(deposit, history, currency);
    byDeposit.delete(deposit.id);
    lines.push(...own.filter((line) => history.includes(line)));
    findings.push(...verdict.findings);
    if (verdict.confirmed && deposit.restsOn === "staff")
      confirmedIds.push(deposit.id);
  }
  // Among these is any whose deposit was voided or moved after the file was read.
  for (const line of [...byDeposit.values()].flat()) {
    line.paymentId = undefined;
    lines.push(line);
    findings.push(...judgeLoose(line, currency));
  }

  const known = await storedLines(
    db,
    gatewayId,
    "key",
    lines.map(({ key }) => key),
  );
  const byKey = new Map(known.map((line) => [line.key, line]));
  const news = lines.filter((line) => isNews(line, byKey.get(line.key)));
  const newsKeys = new Set(news.map(({ key }) => key));
  const earlier = new Map([...byKey].filter(([key]) => newsKeys.has(key)));
  return { findings, confirmedIds, news, earlier };
}

/** Holds lines against the records as they now stand, of which it keeps few in memory at once. All the lines of a deposit must come together. */
export async function compare(
  db: Database,
  gateway: Gateway,
  lines: Line[],
): Promise<Comparison> {
  const whole: Comparison = {
    findings: [],
    confirmedIds: [],
    news: [],
    earlier: new Map(),
  };
  const byDeposit = groupBy(lines, ({ paymentId = Infinity }) => paymentId);
  const ids = [...byDeposit.keys()].sort((one, other) => one - other);
  for (const batch of inBatches(ids, BATCH_SIZE)) {
    const part = await compareBatch(
      db,
      gateway,
      batch.flatMap((id) => byDeposit.get(id) ?? []),
    );
    for (const finding of part.findings) whole.findings.push(finding);
    for (const line of part.news) whole.news.push(line);
    for (const [key, line] of part.earlier) whole.earlier.set(key, line);
    whole.confirmedIds.push(...part.confirmedIds);
  }
  return whole;
}
