import {
  batchIdOf,
  endToEndIdOf,
  messageIdOf,
  ourIdIn,
  rowIdIn,
} from "#Modules/areas/accounts/payouts/endToEndIds";
import type { Payout } from "#Modules/areas/accounts/payouts/moves";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { newAllowance } from "#Modules/platform/files/allowance";
import type { Row } from "#Modules/platform/operations/rows";
import { groupBy } from "#Modules/shared/basics/groupBy";
import { sumOf } from "#Modules/shared/basics/sums";
import type { ReplyLine, StatedMoney } from "./line";

/** A line with what it is about. Only our own ids decide that, never a name or an amount. */
export interface MatchedLine extends ReplyLine {
  asRead: ReplyLine;
  payout?: Payout;
  /** The file that the line was about as a whole. */
  bankFile?: Row<"bankFiles">;
  /** Its money is not that of the payout, or of the file. */
  misfits?: boolean;
}

type Named = Pick<ReplyLine, "endToEndId" | "payoutId">;

export async function payoutFinder(
  db: Database,
  lines: Named[],
): Promise<(line: Named) => Payout | undefined> {
  const idOf = ({ payoutId, endToEndId }: Named): number =>
    payoutId ?? rowIdIn(endToEndId);
  const payouts = await db
    .selectFrom("payouts")
    .selectAll()
    .where(isAmong("id", lines.map(idOf)))
    .execute();
  const byId = new Map(payouts.map((payout) => [payout.id, payout]));
  return (line) => {
    const payout = byId.get(idOf(line));
    if (!payout) return undefined;
    // A bare number proves little, so it counts only for a payout that a bank was given.
    const isMeant = line.payoutId
      ? payout.bankFileId
      : ourIdIn(line.endToEndId) === endToEndIdOf(payout);
    return isMeant ? payout : undefined;
  };
}

const fits = (
  money: StatedMoney | undefined,
  amount: number,
  currency: string,
): boolean =>
  !money || (Math.abs(money.amount) === amount && money.currency === currency);

/** Where an entry gives only its total, its lines' payouts must add up to that. */
function checkEntryTotals(lines: MatchedLine[]): void {
  const unitemised = lines.filter(({ entryTotal }) => entryTotal);
  const entries = groupBy(unitemised, ({ file, row }) => `${file} ${row}`);
  for (const shares of entries.values()) {
    const total = shares[0]?.entryTotal as StatedMoney;
    const sum = sumOf(shares, ({ money, payout }) =>
      Math.abs((money ?? payout)?.amount ?? NaN),
    );
    for (const share of shares) {
      if (share.money || !share.payout) continue;
      const { amount, currency } = share.payout;
      share.misfits = !fits(total, sum, currency);
      share.money = share.misfits
        ? total
        : { amount: Math.sign(total.amount) * amount, currency };
    }
  }
}

interface SentFile {
  bankFile: Row<"bankFiles">;
  payouts: Payout[];
}

/** The files that the lines name, by their message ids and their batch ids. */
async function filesNamed(
  db: Database,
  lines: ReplyLine[],
): Promise<Map<string | undefined, SentFile>> {
  const named = new Set(lines.map(({ fileId }) => ourIdIn(fileId)));
  const candidates = await db
    .selectFrom("bankFiles")
    .selectAll()
    .where(isAmong("id", [...named].map(rowIdIn)))
    .execute();
  const files = new Map<string | undefined, SentFile>();
  for (const bankFile of candidates) {
    const ids = [messageIdOf(bankFile), batchIdOf(bankFile)].filter((id) =>
      named.has(id),
    );
    if (ids.length === 0) continue;
    const payouts = await db
      .selectFrom("payouts")
      .selectAll()
      .where("bankFileId", "=", bankFile.id)
      .orderBy("id")
      .execute();
    for (const id of ids) files.set(id, { bankFile, payouts });
  }
  return files;
}

/** A line about a whole file becomes one for each payout that it covers. */
function spread(
  line: MatchedLine,
  { bankFile, payouts }: SentFile,
  rejectedIds: Set<number | undefined>,
): MatchedLine[] {
  const except = new Set(line.except);
  if (except.has(batchIdOf(bankFile))) return [];
  const money = line.money ?? line.entryTotal;
  const all = payouts.filter((payout) => !except.has(endToEndIdOf(payout)));
  // A bank debits a batch whole, or less the payouts that it rejected.
  const accepted = all.filter(
    ({ id, status }) => status !== "failed" && !rejectedIds.has(id),
  );
  const covered = [all, accepted].find((some) =>
    fits(
      money,
      sumOf(some, ({ amount }) => amount),
      bankFile.currency,
    ),
  );
  if (!covered) return [{ ...line, money, bankFile, misfits: true }];
  return covered.map((payout) => ({
    ...line,
    bankFile,
    payout,
    money: money && {
      amount: Math.sign(money.amount) * payout.amount,
      currency: money.currency,
    },
  }));
}

export async function matchLines(
  db: Database,

  lines: ReplyLine[],
): Promise<MatchedLine[]> {
  const payoutOf = await payoutFinder(db, lines);
  const matched = lines.map((line): MatchedLine => {
    const payout = payoutOf(line);
    const misfits = payout && !fits(line.money, payout.amount, payout.currency);
    // V8 is far slower to add fields after a spread than before one.
    return { asRead: line, payout, misfits, ...line };
  });
  checkEntryTotals(matched);
  const files = await filesNamed(
    db,
    matched.filter(({ payout }) => !payout),
  );
  const rejectedIds = new Set(
    matched
      .filter(({ says }) => says === "rejected")
      .map(({ payout }) => payout?.id),
  );
  const spend = newAllowance();
  return matched.flatMap((line) => {
    const file = line.payout ? undefined : files.get(ourIdIn(line.fileId));
    if (!file) return line.implied && !line.payout ? [] : line;
    spend("sheetRows", file.payouts.length);
    return spread(line, file, rejectedIds);
  });
}
