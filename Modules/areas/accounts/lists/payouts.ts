import { requireRow } from "#Modules/platform/operations/rows";
import { shownTo } from "#Modules/areas/accounts/destinations";
import { defineAccountList } from "./defineAccountList";
import { historyOf, ledgerLinesOf, ofWithdrawal } from "./trail";

export const {
  list: listPayouts,
  daily: payoutsByDay,
  read: readPayout,
} = defineAccountList({
  book: "payouts",
  contents: "payouts",
  rows: ({ db }) =>
    db
      .selectFrom("payouts")
      .innerJoin("users", "users.id", "payouts.userId")
      .innerJoin("withdrawals", "withdrawals.id", "payouts.withdrawalId")
      .selectAll("payouts")
      .select(["users.name as userName", "blocked", "destination"]),
  present: ({ blocked, ...row }, { actor }) => ({
    ...shownTo(actor, row),
    onHold: blocked && row.status === "pending",
  }),
  csv: [
    { header: "Destination", value: (row) => row.destination },
    { header: "Reference", value: (row) => row.reference },
    { header: "Request id", value: (row) => row.withdrawalId },
    { header: "Bank file", value: (row) => row.bankFileId },
  ],
  async trail(context, { id, userId, withdrawalId, bankFileId }) {
    const history = await historyOf(context, "payouts", id);
    // A bank file is audited once, not for each payout. Sending can only be a payout's second step.
    if (bankFileId) {
      const { createdAt, madeBy } = await requireRow(
        context,
        "bankFiles",
        bankFileId,
      );
      history.splice(1, 0, {
        createdAt,
        status: "sent",
        actorName: madeBy,
        reason: null,
        note: `Bank file ${bankFileId}.`,
      });
    }
    return {
      history,
      ledgerLines: await ledgerLinesOf(
        context,
        userId,
        ofWithdrawal(withdrawalId, id),
      ),
    };
  },
});
