import { prepared } from "#Modules/platform/database/prepared";
import type { Database } from "#Modules/platform/database/connection";
import { formatMoney } from "#Modules/shared/money/amounts";
import type { Account } from "#Modules/shared/money/movements";
import { conflict } from "#Modules/shared/api/refusal";

const findBalance = prepared(
  (
    db,
    {
      account,
      ownerId,
      currency,
    }: { account: Account; ownerId: number; currency: string },
  ) =>
    db
      .selectFrom("balances")
      .select("amount")
      .where((eb) => eb.and({ account, ownerId, currency })),
);

export async function balanceOf(
  db: Database,
  account: Account,
  ownerId: number,
  currency: string,
): Promise<number> {
  const [row] = await findBalance(db, { account, ownerId, currency });
  return row?.amount ?? 0;
}

/** Refuses, with both figures, when the user cannot pay the amount. */
export async function requireFunds(
  db: Database,
  userId: number,
  amount: number,
  currency: string,
): Promise<void> {
  const available = await balanceOf(db, "wallet", userId, currency);
  if (available < amount) {
    throw conflict(
      "insufficientBalance",
      `This needs ${formatMoney(amount, currency)}, and the balance is ${formatMoney(available, currency)}.`,
    );
  }
}

export interface Wallet {
  currency: string;
  available: number;
  held: number;
}

export async function walletOf(
  db: Database,
  userId: number,
  currency: string,
): Promise<Wallet> {
  return {
    currency,
    available: await balanceOf(db, "wallet", userId, currency),
    held: await balanceOf(db, "hold", userId, currency),
  };
}
