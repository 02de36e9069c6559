import { isDeepStrictEqual } from "node:util";
import { PREFERENCES_ID } from "#Modules/areas/settings/preferences";
import { stillRuns, todayOf } from "#Modules/areas/users/protection/allowed";
import {
  badCell,
  readSheet,
  type SheetRow,
} from "#Modules/platform/files/sheet/readSheet";
import type { Upload } from "#Modules/platform/files/upload";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { LIMITS } from "#Modules/shared/api/limits";
import { inBatches } from "#Modules/shared/basics/groupBy";
import { FOR_GOOD, untilWords } from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";
import { additionsTo, findKnown, leavesBalance, type KnownUser } from "./known";
import { CUSTOMER_SHEET, askAboutUnread, checkBalanceUnit } from "./layout";
import { arrivalReader, type Arrival } from "./readArrival";

const LOOKUP_ROWS = 1000;

export interface Tally {
  added: number;
  /** Already here, and given an id, a date of birth or an exclusion. */
  changed: number;
  unchanged: number;
  /** The opening balances, how many they are and their sum. */
  balances: number;
  total: number;
  /** Those that are not posted, because their customers are already here. */
  unpostedBalances: number;
  unpostedTotal: number;
  /** The running exclusions that are set, and those of them that never end. */
  excluded: number;
  excludedForGood: number;
  /** On the first of the rows whose customers are already here, and for whom something differs. */
  remarks: { file: string; row: number; userId: number; remark: string }[];
}

export const emptyTally = (): Tally => ({
  added: 0,
  changed: 0,
  unchanged: 0,
  balances: 0,
  total: 0,
  unpostedBalances: 0,
  unpostedTotal: 0,
  excluded: 0,
  excludedForGood: 0,
  remarks: [],
});

function remarkOn(user: KnownUser, arrival: Arrival, currency: string): string {
  if (user.erasedAt) return "Was erased, and is left out.";
  const { externalId, dateOfBirth, excludedUntil } = additionsTo(user, arrival);
  return [
    leavesBalance(user, arrival) &&
      `The balance of ${formatMoney(arrival.balance, currency)} is not posted.`,
    externalId && "Has this email, and gets the id.",
    dateOfBirth && "Gets a date of birth.",
    excludedUntil && `Becomes excluded ${untilWords(excludedUntil)}.`,
    arrival.kycStatus !== "pending" &&
      arrival.kycStatus !== user.kycStatus &&
      `KYC stays ${user.kycStatus}.`,
    arrival.blocked && !user.blocked && "Stays unblocked.",
  ]
    .filter(Boolean)
    .join(" ");
}

/** Tells whether an arrival is the first of its customer. A row that contradicts an earlier one is refused. */
function firstSightings(): (arrival: Arrival, row: SheetRow) => boolean {
  const byId = new Map<string, SheetRow>();
  const byEmail = new Map<string, SheetRow>();
  return ({ externalId, email }, row) => {
    const sameId = byId.get(externalId);
    if (sameId && isDeepStrictEqual(sameId.cells, row.cells)) return false;
    if (sameId)
      throw badCell(`Row ${sameId.row} has the same id, with other details.`);
    const sameEmail = byEmail.get(email);
    if (sameEmail)
      throw badCell(
        `Row ${sameEmail.row} has the same email, and each customer needs their own.`,
      );
    byId.set(externalId, row);
    byEmail.set(email, row);
    return true;
  };
}

/** Counts the arrival, and says whether there is anything to write for it. */
function count(
  tally: Tally,
  today: string,
  arrival: Arrival,
  user?: KnownUser,
): boolean {
  const news = user ? additionsTo(user, arrival) : arrival;
  const hasNews = Object.keys(news).length > 0;
  if (stillRuns(news.excludedUntil ?? null, today)) tally.excluded++;
  if (news.excludedUntil === FOR_GOOD) tally.excludedForGood++;
  if (!user) {
    tally.added++;
    tally.balances += Math.sign(arrival.balance);
    tally.total += arrival.balance;
    return true;
  }
  tally[hasNews ? "changed" : "unchanged"]++;
  if (leavesBalance(user, arrival)) {
    tally.unpostedBalances++;
    tally.unpostedTotal += arrival.balance;
  }
  return hasNews;
}

/** Reads the sheets, and hands over each arrival for which there is something to write. */
export async function planMove(
  context: ReadContext,
  upload: Upload,
  zone: Row<"prizeZones">,
  keep: (arrival: Arrival) => void,
): Promise<Tally> {
  const { callingCode } = await requireRow(
    context,
    "preferences",
    PREFERENCES_ID,
  );
  const today = todayOf(context);
  const isFirst = firstSightings();
  const tally = emptyTally();
  for (const file of upload.files) {
    const sheet = readSheet(upload, file, CUSTOMER_SHEET);
    checkBalanceUnit(sheet, zone.currency);
    askAboutUnread(upload, sheet);
    const read = arrivalReader(context, upload, sheet, {
      ...zone,
      callingCode,
    });
    for (const rows of inBatches(sheet.rows, LOOKUP_ROWS)) {
      const batch = rows
        .flatMap((each) =>
          sheet.tryRow(each, ({ row, cells }) => {
            const arrival = read(cells);
            return { row, arrival, repeated: !isFirst(arrival, each) };
          }),
        )
        .filter(({ repeated }) => !repeated);
      const known = await findKnown(
        context,
        batch.map(({ arrival }) => arrival),
      );
      for (const { row, arrival } of batch) {
        const user = known.get(arrival);
        if (count(tally, today, arrival, user)) keep(arrival);
        if (!user) continue;
        const place = { file: file.name, row };
        const remark = remarkOn(user, arrival, zone.currency);
        if (user.clash)
          upload.noteBadRow({
            ...place,
            name: arrival.name,
            problem: user.clash,
          });
        else if (remark && tally.remarks.length < LIMITS.namedBadRows)
          tally.remarks.push({ ...place, userId: user.id, remark });
      }
    }
  }
  return tally;
}
