import { z } from "zod";
import { walletOf } from "#Modules/platform/ledger/balances";
import { defineQuery } from "#Modules/platform/operations/define";
import { COIN } from "#Modules/shared/money/amounts";
import * as field from "#Modules/shared/api/schemas";
import { requireCustomer } from "#Modules/areas/users/customer";

export const readWallet = defineQuery({
  name: "wallet.read",
  summary:
    "Gives a user's available and held money: in their zone's currency, then in coins.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const { zone } = await requireCustomer(context, id);
    return [
      await walletOf(context.db, id, zone.currency),
      await walletOf(context.db, id, COIN),
    ];
  },
});
