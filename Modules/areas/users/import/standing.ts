import {
  badCell,
  type SheetRow,
} from "#Modules/platform/files/sheet/readSheet";
import type { Row } from "#Modules/platform/operations/rows";
import { fold } from "#Modules/shared/basics/text";
import { FOR_GOOD } from "#Modules/shared/customers/protection";
import type { CustomerField } from "./layout";

type Cells = SheetRow<CustomerField>["cells"];

const plain = (text: string): string => fold(text).replace(/[ ._-]/g, "");

/** Looks a cell up among each meaning's words, which are separated by commas. */
function vocabulary<Meaning extends string>(
  words: Record<Meaning, string>,
): (cell: string) => Meaning | undefined {
  const meanings = new Map(
    Object.entries<string>(words).flatMap(([meaning, list]) =>
      list.split(",").map((word) => [plain(word), meaning as Meaning] as const),
    ),
  );
  return (cell) => meanings.get(plain(cell));
}

const YES = "yes, y, true, 1, x";
const NO = "no, n, false, 0, none";

const flagIn = vocabulary({ yes: YES, no: NO });
const kycIn = vocabulary<Row<"users">["kycStatus"]>({
  verified: `${YES}, verified, approved, passed, complete, completed`,
  pending: `${NO}, pending, unverified, not verified, not started, submitted, in progress, in review, under review, expired`,
  rejected: "rejected, failed, declined, denied",
});
const statusIn = vocabulary({
  active: "active, open, enabled, inactive, dormant",
  blocked:
    "blocked, banned, suspended, locked, frozen, disabled, restricted, closed",
  excluded: "excluded, self-excluded",
});
const termIn = vocabulary({
  forGood:
    "for good, permanent, permanently, forever, indefinite, indefinitely, lifetime, for life",
});

function misread(cell: string, label: string, words: string): never {
  throw badCell(`"${cell}" is not understood under ${label}. Write ${words}.`);
}

export const readKyc = ({
  kyc = "pending",
}: Cells): Row<"users">["kycStatus"] =>
  kycIn(kyc) ?? misread(kyc, "KYC", "verified, pending or rejected");

const readStatus = ({ status = "active" }: Cells): string =>
  statusIn(status) ?? misread(status, "Status", "active, blocked or excluded");

export function readBlocked(cells: Cells): boolean {
  const { blocked = "no" } = cells;
  return (
    (flagIn(blocked) ?? misread(blocked, "Blocked", "yes or no")) === "yes" ||
    readStatus(cells) === "blocked"
  );
}

/** The exclusion's last day. One that is given no end is for good. */
export function readExclusion(
  cells: Cells,
  dayUnder: (field: "excluded" | "excludedUntil") => string,
): string | undefined {
  let flagged = readStatus(cells) === "excluded";
  const lastDays: string[] = [];
  for (const field of ["excluded", "excludedUntil"] as const) {
    const cell = cells[field] ?? "no";
    flagged ||= flagIn(cell) === "yes";
    if (!flagIn(cell))
      lastDays.push(
        termIn(cell) || /\b9999\b/.test(cell) ? FOR_GOOD : dayUnder(field),
      );
  }
  // 31/12/99 is read as 1999, and would free someone who was excluded for good.
  if (lastDays.some((day) => day < "2000"))
    throw badCell(
      'The exclusion would have ended before 2000. Write its year in full, or "for good".',
    );
  return lastDays.sort().at(-1) ?? (flagged ? FOR_GOOD : undefined);
}
