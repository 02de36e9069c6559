import { createBankAccount } from "#Modules/areas/accounts/bankFiles/bankAccounts";
import { storedBankFile } from "#Modules/areas/accounts/bankFiles/contents";
import { makeBankFile } from "#Modules/areas/accounts/bankFiles/making";
import { importBankReply } from "#Modules/areas/accounts/bankReplies/importReply";
import { listDifferences } from "#Modules/areas/accounts/differences/operations";
import { listPayouts } from "#Modules/areas/accounts/lists/payouts";
import { openAccounts } from "./accounts";
import { fileOf } from "./uploads";

export const IBAN = "DE89370400440532013000";

export const EURO_ACCOUNT = {
  name: "Main",
  currency: "EUR",
  format: "pain.001.001.09",
  holder: "Fantasy & Co",
  iban: "NL91ABNA0417164300",
};

/** Nested elements from a path such as `Rsn/Cd`. */
export const element = (path: string, ...content: string[]) =>
  path
    .split("/")
    .reduceRight(
      (inner, name) => `<${name}>${inner}</${name}>`,
      content.join(""),
    );

export const euros = (amount: number, name = "Amt") =>
  `<${name} Ccy="EUR">${Math.abs(amount)}</${name}>`;

/** A booked entry of so many euros. */
export const entry = (amount: number, ...details: string[]) =>
  element(
    "Ntry",
    euros(amount),
    element("CdtDbtInd", amount < 0 ? "DBIT" : "CRDT"),
    element("Sts/Cd", "BOOK"),
    element("BookgDt/Dt", "2025-07-31"),
    element("AcctSvcrRef", "ENTRY"),
    element("NtryDtls", ...details),
  );

export const detail = (endToEndId: string, ...more: string[]) =>
  element("TxDtls", element("Refs/EndToEndId", endToEndId), ...more);

export const statement = (...entries: string[]) =>
  element("Document/BkToCstmrStmt/Stmt", ...entries);

/** A user with 1,000 euros, of which these amounts are in one bank file. */
export async function openSentFile(
  amounts = [10_00, 20_00, 40_00],
  zoneValues = {},
) {
  const accounts = await openAccounts({
    currency: "EUR",
    balance: 1000_00,
    ...zoneValues,
  });
  const { bench } = accounts;
  for (const amount of amounts)
    await accounts.addPayout(amount, { destination: IBAN });
  const { id: bankAccountId } = await bench.one(
    createBankAccount,
    EURO_ACCOUNT,
  );
  const file = await bench.one(makeBankFile, { bankAccountId });
  const xml = String(await storedBankFile(bench, file.id));
  const sent = (name: string) =>
    [...xml.matchAll(new RegExp(`<${name}>(.*?)<`, "g"))].map(([, id]) => id!);
  const payouts = async () =>
    (
      await bench.call(listPayouts, {
        sortBy: "id",
        sortType: "asc",
        limit: 9999,
      })
    ).items;
  const reply = (...texts: (string | Uint8Array)[]) =>
    bench.call(importBankReply, { files: texts.map((text) => fileOf(text)) });
  return {
    ...accounts,
    ids: sent("EndToEndId") as [string, string, string],
    batchId: sent("PmtInfId")[0]!,
    messageId: sent("MsgId")[0]!,
    payouts,
    reply,
    /** Each line's outcome, as words. */
    outcomes: async (...texts: string[]) =>
      (await reply(...texts)).items
        .map(({ outcome }: any) => outcome)
        .join(" "),
    statuses: async () =>
      (await payouts()).map(({ status }: any) => status).join(" "),
    differences: async () =>
      (await bench.call(listDifferences, { sortType: "asc" })).items.map(
        ({ kind }: any) => kind,
      ),
  };
}
