import {
  digestOf,
  fileNeedsSecondPerson,
  type FileCredit,
} from "#Modules/areas/accounts/fileCredits";
import { balancesOf } from "#Modules/areas/gateways/balances";
import {
  readReport,
  type Line,
  type Report,
} from "#Modules/areas/gateways/sheet/readReport";
import type { Plan } from "#Modules/platform/files/defineLongImport";
import type { Upload } from "#Modules/platform/files/upload";
import type { ReadContext } from "#Modules/platform/operations/context";
import { requireRow, type Row } from "#Modules/platform/operations/rows";
import { invalid, refusal } from "#Modules/shared/api/refusal";
import { sumOf, sumsBy } from "#Modules/shared/basics/sums";
import { countOf } from "#Modules/shared/basics/text";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import {
  REPORT_OUTCOMES,
  type BookingKind,
  type ReportOutcome,
  type Units,
} from "#Modules/shared/money/gateways";
import { compare } from "./compare";
import { bookingsDue } from "./costs";
import { itemsOf, type ReportItem } from "./items";
import {
  findMissing,
  refuseTooManyMissing,
  type Period,
  type Unlisted,
} from "./missing";
import { packLines } from "./slices";
import { linkByOrder } from "./storedLines";

const ROWS_PER_DEPOSIT = 100;

export interface ReportInput extends Partial<Period> {
  gatewayId: number;
  units?: Units | null;
  timeZone?: string | null;
}

export interface ReportResult {
  items: ReportItem[];
  totals: {
    outcome: ReportOutcome | "agrees";
    count: number;
    amount: number;
  }[];
  currency: string;
  /** Those of the first file. */
  units: Units | null;
  files: (Period & Pick<Report, "name" | "units" | "timeZone">)[];
  /** What this upload books, beyond earlier ones. */
  fees: number;
  tax: number;
  transfers: number;
  /** What the gateway then holds, by our books. */
  balance: number;
  changesNothing: boolean;
  needsSecondPerson: boolean;
  notes: string[];
}

export interface Work {
  /** Tells this upload from any other. */
  digest: string;
  report: Omit<Row<"gatewayReports">, "id" | "staffId" | "createdAt">;
  credits: (FileCredit & { paymentId: number })[];
  lineCount: number;
  packedLines: string[];
  missingIds: number[];
}

/** Each line once, however many of the files hold it. A later copy may know its transfer. */
function distinctLines(reports: Report[]): Line[] {
  const byKey = new Map<string, Line>();
  for (const { lines } of reports)
    for (const line of lines)
      if (!byKey.get(line.key)?.transfer) byKey.set(line.key, line);
  return [...byKey.values()];
}

function refuseCrowdedDeposit(lines: Line[]): void {
  for (const [id, count] of sumsBy(
    lines,
    ({ paymentId }) => paymentId,
    () => 1,
  ))
    if (id && count > ROWS_PER_DEPOSIT)
      throw refusal(
        400,
        "invalid",
        `More than ${ROWS_PER_DEPOSIT} rows name deposit ${id}. Check which column holds the reference.`,
      );
}

function notesOn(
  reports: Report[],
  lines: Line[],
  files: ReportResult["files"],
): string[] {
  const repeats =
    sumOf(reports, (report) => report.lines.length) - lines.length;
  const payments = lines.filter(({ kind }) => kind === "payment");
  return [
    ...reports.flatMap(({ notes }) => notes),
    repeats > 0 &&
      `${countOf(repeats, "row repeats", "rows repeat")} another, so each is counted once.`,
    payments.length > 0 &&
      !payments.some(({ paymentId }) => paymentId) &&
      "No payment matches a deposit. Check the gateway, and which column holds the reference.",
    payments.length > 0 &&
      files.every(({ startDate }) => !startDate) &&
      "The payments have no dates. Give the first and the last day to find the deposits that the report lacks.",
  ].filter((note) => note !== false);
}

export async function planReport(
  context: ReadContext,
  input: ReportInput,
  upload: Upload,
): Promise<Plan<ReportResult, Work>> {
  const { db } = context;
  const { gatewayId, startDate, endDate } = input;
  if (startDate && endDate && startDate > endDate)
    throw invalid({ endDate: "The last day comes before the first." });
  const gateway = await requireRow(context, "gateways", gatewayId, "gatewayId");
  const reports: Report[] = [];
  for (const file of upload.files)
    reports.push(await readReport(context, upload, file, gateway, input));
  const lines = distinctLines(reports);
  await linkByOrder(db, gatewayId, lines);
  refuseCrowdedDeposit(lines);

  const comparison = await compare(db, gateway, lines);
  const findings = comparison.findings.sort(
    (one, other) => one.line.row - other.line.row,
  );
  const listedIds = new Set(lines.map(({ paymentId }) => paymentId));
  const files: ReportResult["files"] = [];
  const unlisted = new Map<number, Unlisted>();
  for (const report of reports) {
    const { name, units, timeZone } = report;
    const { missing, ...period } = await findMissing(
      context,
      gatewayId,
      report,
      input,
      listedIds,
    );
    files.push({ name, units, timeZone, ...period });
    for (const deposit of missing) unlisted.set(deposit.id, deposit);
    refuseTooManyMissing(unlisted.size);
  }
  const items = await itemsOf(context, gateway, findings, [
    ...unlisted.values(),
  ]);

  const disagreeing = new Set(findings.map(({ line }) => line));
  const agreeing = lines.filter((line) => !disagreeing.has(line));
  const having = (wanted: ReportOutcome): ReportItem[] =>
    items.filter(({ outcome }) => outcome === wanted);
  const amountOf = (outcome: ReportOutcome): number =>
    sumOf(having(outcome), ({ amount, currency }) =>
      currency === gateway.currency ? amount : 0,
    );
  const credits = having("paidThere").map(({ paymentId, userId, amount }) => ({
    paymentId,
    userId,
    amount,
  })) as Work["credits"];
  const due = await bookingsDue(context, gatewayId, comparison);
  const leaving = (...kinds: BookingKind[]): number =>
    sumOf(due, ({ kind, amount }) => (kinds.includes(kind) ? -amount : 0));
  const [{ closing = 0 } = {}] = await balancesOf(context, { gatewayId });

  // Items begin with the findings, in their order.
  const unhandled = findings
    .filter((_, at) => (items[at]?.difference ?? "new") === "new")
    .map(({ line }) => line);
  const movingIds = new Set([
    ...comparison.confirmedIds,
    ...findings
      .filter(({ difference }) => !difference)
      .map(({ line }) => line.paymentId),
  ]);
  const touched = new Set<unknown>(movingIds);
  for (const line of [...comparison.news, ...unhandled])
    touched.add(line.paymentId ?? line);
  const missingIds = having("missingThere")
    .filter(({ difference }) => difference === "new")
    .map(({ paymentId }) => paymentId as number);

  return {
    result: {
      items,
      totals: [
        {
          outcome: "agrees",
          count: agreeing.length,
          amount: sumOf(agreeing, ({ kind, amount }) =>
            kind === "payment" ? amount : 0,
          ),
        },
        ...REPORT_OUTCOMES.map((outcome) => ({
          outcome,
          count: having(outcome).length,
          amount: amountOf(outcome),
        })),
      ],
      currency: gateway.currency,
      units: files[0]?.units ?? null,
      files,
      fees: leaving("fee"),
      tax: leaving("tax"),
      transfers: leaving("transfer", "transferReturn"),
      balance:
        closing +
        amountOf("paidThere") -
        amountOf("refundedThere") +
        sumOf(due, ({ amount }) => amount),
      changesNothing: touched.size + missingIds.length === 0,
      needsSecondPerson: await fileNeedsSecondPerson(
        context,
        ACCOUNT_LISTS.payments.area,
        credits,
      ),
      notes: notesOn(reports, lines, files),
    },
    work() {
      const needed = lines.filter((line) =>
        touched.has(line.paymentId ?? line),
      );
      const days = files
        .flatMap((file) => [file.startDate ?? [], file.endDate ?? []].flat())
        .sort();
      return {
        digest: digestOf(upload),
        report: {
          gatewayId,
          name: upload.files
            .map(({ name }) => name)
            .join(", ")
            .slice(0, 255),
          startDate: days[0] ?? null,
          endDate: days.at(-1) ?? null,
          rowCount: lines.length,
          agreeing: agreeing.length,
          resolved: items.filter(({ difference }) => !difference).length,
          differences: items.filter(({ difference }) => difference === "new")
            .length,
        },
        credits,
        lineCount: needed.length,
        packedLines: packLines(needed, movingIds),
        missingIds,
      };
    },
  };
}
