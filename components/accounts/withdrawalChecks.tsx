import { Chip, Stack } from "@mui/material";
import type { ReactNode } from "react";
import { RowRequest } from "#components/accounts/list/RowRequest";
import type { Column } from "#components/common/list/RowTable";
import { Money, Status } from "#components/common/Values";
import type { ItemOf } from "#Modules/shared/api/calls";
import { likenessWords } from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";

export type Withdrawal = ItemOf<"GET /v1/adminV2/rftBank/withdrawals/list">;

// Names on one line would push the queue's buttons off a laptop's screen.
const WRAPPING = {
  height: "auto",
  "& .MuiChip-label": { whiteSpace: "normal", py: 0.25 },
};

/** The user's KYC, and whatever should give staff pause. */
export function Checks(row: Withdrawal): ReactNode {
  const { kycStatus, blocked, sharedDestination, unplayedDeposits } = row;
  const sharers = row.sharedWith.map(({ userName }) => userName).join(", ");
  // Those who share nothing but this destination have their chip already.
  const duplicates = row.duplicates.filter(
    ({ userId, kinds }) =>
      kinds.join() !== "destination" ||
      row.sharedWith.every((other) => other.userId !== userId),
  );
  const unplayed = formatMoney(row.lifetimeDeposits - row.played, row.currency);
  return (
    <Stack direction="row" sx={{ flexWrap: "wrap", gap: 0.5 }}>
      <Status value={kycStatus} label={`KYC ${kycStatus}`} />
      {blocked && <Status value="blocked" />}
      {sharedDestination && (
        <Chip
          color="warning"
          label={`Shared destination: ${sharers}`}
          sx={WRAPPING}
          title={`Also named by ${sharers}.`}
        />
      )}
      {duplicates.length > 0 && (
        <Chip
          color="warning"
          label={`Likely duplicate: ${duplicates.map(({ name }) => name).join(", ")}`}
          sx={WRAPPING}
          title={duplicates
            .map(
              ({ name, userId, kinds }) =>
                `${name}, user ${userId}, has ${likenessWords(kinds)}.`,
            )
            .join(" ")}
        />
      )}
      {unplayedDeposits && (
        <Chip
          color="warning"
          label="Unplayed deposits"
          title={`${unplayed} was deposited and never played.`}
        />
      )}
    </Stack>
  );
}

export function tintOf(row: Withdrawal): "error" | "warning" | undefined {
  if (row.status !== "requested") return undefined;
  if (row.blocked || row.kycStatus !== "verified") return "error";
  return row.duplicates.length > 0 || row.unplayedDeposits
    ? "warning"
    : undefined;
}

const figure = (
  title: string,
  name: "balance" | "lifetimeDeposits" | "winnings" | "earlierWithdrawn",
): Column<Withdrawal> => ({
  title,
  align: "right",
  cell: (row) => <Money amount={row[name]} currency={row.currency} />,
});

export const STANDING_COLUMNS: Column<Withdrawal>[] = [
  figure("Balance", "balance"),
  figure("Deposits", "lifetimeDeposits"),
  figure("Winnings", "winnings"),
  figure("Withdrawn", "earlierWithdrawn"),
  {
    title: "Checks",
    cell: (row) => (
      <RowRequest request={row.request}>
        <Checks {...row} />
      </RowRequest>
    ),
  },
];
