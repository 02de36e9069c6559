import { endToEndIdOf } from "#Modules/areas/accounts/payouts/endToEndIds";
import { stopsOf, stoppedIds } from "#Modules/areas/accounts/payouts/stops";
import { shownTo } from "#Modules/areas/accounts/withdrawals/destinations";
import { withinDays } from "#Modules/platform/lists/listInput";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import { defineAccountList } from "./defineAccountList";
import { LISTED, hasAmountRange } from "./filter";
import { inAmountRange, indexed, isFound } from "./indexes";
import { historyOf, ledgerLinesOf, ofWithdrawal } from "./trail";
import { withExtras } from "./withExtras";

const { list, daily, read } = defineAccountList({
  name: "payouts",
  contents: "payouts",
  subject: "payout",
  filters: {
    bankFileId: field.id.optional(),
    stopped: field.flag
      .optional()
      .describe("Keeps the pending ones that something stops."),
  },
  matching({ db, timeZone }, filter) {
    const { status, currency, userId, bankFileId } = filter;
    return db
      .selectFrom(indexed("payouts", filter))
      .select([...LISTED, "status as state", "amount"])
      .where((eb) => eb.and({ status, currency, userId, bankFileId }))
      .where(withinDays("createdAt", filter, timeZone))
      .$if(Boolean(filter.stopped), (rows) =>
        rows.where("id", "in", stoppedIds(db)),
      )
      .$if(hasAmountRange(filter), (rows) =>
        rows.where((eb) => inAmountRange(eb.ref("amount"), filter)),
      )
      .$if(Boolean(filter.search), (rows) => rows.where(isFound(filter)));
  },
  rows: ({ db }) =>
    db
      .selectFrom("payouts")
      .innerJoin("users", "users.id", "payouts.userId")
      .innerJoin("withdrawals", "withdrawals.id", "payouts.withdrawalId")
      .selectAll("payouts")
      .select(["users.name as userName", "destination", "destinationKind"]),
  present: (row, { actor }) =>
    Object.assign(shownTo(actor, row), {
      endToEndId: endToEndIdOf(row),
      byHand: row.status === "pending" && !row.destinationKind,
    }),
  csv: [
    { header: "Destination", value: (row) => row.destination },
    { header: "Reference", value: (row) => row.reference },
    { header: "Request id", value: (row) => row.withdrawalId },
    { header: "Bank file", value: (row) => row.bankFileId },
    { header: "End-to-end id", value: (row) => row.endToEndId },
    { header: "Bank's reason", value: (row) => row.bankReason },
  ],
  async trail(context, { id, userId, withdrawalId, bankFileId }) {
    const history = await historyOf(context, "payouts", id);
    // A bank file is audited once, not for each payout. Sending ends a payout's pending steps.
    if (bankFileId) {
      const { createdAt, madeBy } = await requireRow(
        context,
        "bankFiles",
        bankFileId,
      );
      const pending = history.filter(({ status }) => status === "pending");
      history.splice(pending.length, 0, {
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

export const payoutsByDay = daily;

export const { list: listPayouts, read: readPayout } = withExtras(
  { list, read },
  stopsOf,
);
