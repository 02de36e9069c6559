import { stringify } from "csv-stringify/sync";
import type {
  WriteContext,
  ReadContext,
} from "#Modules/platform/operations/context";
import { notFound } from "#Modules/shared/api/refusal";
import { keptAsText } from "#Modules/shared/basics/formulas";
import { toDecimal } from "#Modules/shared/money/amounts";

export interface BankFileLine {
  id: number;
  userName: string;
  destination: string;
  amount: number;
  currency: string;
}

/** A line's columns, where payouts are joined to their withdrawals and users. */
export const BANK_FILE_FIELDS = [
  "payouts.id",
  "users.name as userName",
  "destination",
  "payouts.amount",
  "payouts.currency",
] as const;

/** The file that names no bank account: every destination as it was given, for staff to key in. */
export function plainListOf(lines: BankFileLine[]): string {
  const records = lines.map(
    ({ id, userName, destination, amount, currency }) => ({
      "Payout id": id,
      Name: keptAsText(userName),
      Destination: destination,
      Amount: toDecimal(amount, currency),
      Currency: currency,
    }),
  );
  return stringify(records, {
    bom: true,
    header: true,
    record_delimiter: "windows",
    quote_record_delimiter: true,
  });
}

/** A file is written once, so that it stays what the bank was given. */
export async function storeBankFile(
  { db }: WriteContext,
  bankFileId: number,
  text: string,
): Promise<void> {
  const bytes = Buffer.from(text);
  await db
    .insertInto("bankFileContents")
    .values({ bankFileId, bytes })
    .execute();
}

export async function storedBankFile(
  { db }: Pick<ReadContext, "db">,
  id: number,
): Promise<Buffer> {
  const { bytes } = await db
    .selectFrom("bankFileContents")
    .select("bytes")
    .where("bankFileId", "=", id)
    .executeTakeFirstOrThrow(() => notFound("bank file"));
  return bytes;
}
