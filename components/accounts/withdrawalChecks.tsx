import { Box, Chip } from "@mui/material";
import type { ReactNode } from "react";
import { RowRequest } from "#components/accounts/list/RowRequest";
import type { Column } from "#components/common/list/RowTable";
import { Aside, Money, Status } from "#components/common/Values";
import type { ItemOf } from "#Modules/shared/api/calls";
import { likenessWords } from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";

export type Withdrawal = ItemOf<"GET /v1/adminV2/rftBank/withdrawals/list">;

// Two lines of these small chips fit in a row, and no name can widen their column.
const CHIPS = {
  display: "grid",
  gridTemplateColumns: { xs: "minmax(0, auto)", sm: "minmax(150px, 260px)" },
  "& > div": { display: "flex", flexWrap: "wrap", gap: 0.25 },
  "& .MuiChip-root": { height: 17, fontSize: "0.75rem" },
  "& .MuiChip-label": { px: 0.75 },
};

/** One other user is named, and several are counted. */
const naming = (check: string, names: string[]): string =>
  names.length === 1 ? `${check}: ${names[0]}` : `${check} (${names.length})`;

/** Those who share nothing but this destination are named for that already. */
export const duplicatesOf = (row: Withdrawal): Withdrawal["duplicates"] =>
  row.duplicates.filter(
    ({ userId, kinds }) =>
      kinds.join() !== "destination" ||
      row.sharedWith.every((other) => other.userId !== userId),
  );

/** The user's KYC, and whatever should give staff pause. */
export function Checks(row: Withdrawal): ReactNode {
  const { kycStatus, blocked, sharedDestination, unplayedDeposits } = row;
  const sharers = row.sharedWith.map(({ userName }) => userName);
  const duplicates = duplicatesOf(row);
  const unplayed = formatMoney(row.lifetimeDeposits - row.played, row.currency);
  return (
    <Box sx={CHIPS}>
      <div>
        <Status value={kycStatus} label={`KYC ${kycStatus}`} />
        {blocked && <Status value="blocked" />}
        {sharedDestination && (
          <Chip
            color="warning"
            label={naming("Shared destination", sharers)}

            title={`Also named by ${sharers.join(", ")}.`}
          />
        )}
        {duplicates.length > 0 && (
          <Chip
            color="warning"
            label={naming(
              "Likely duplicate",
              duplicates.map(({ name }) => name),
            )}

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
      </div>
    </Box>
  );
}

export function tintOf(row: Withdrawal): "error" | "warning" | undefined {
  if (row.status !== "requested") return undefined;
  if (row.blocked || row.kycStatus !== "verified") return "error";
  return row.duplicates.length > 0 || row.unplayedDeposits
    ? "warning"
    : undefined;
}

const FIGURES = {
  Balance: "balance",
  Deposits: "lifetimeDeposits",
  Winnings: "winnings",
  Withdrawn: "earlierWithdrawn",
} as const;

/** Two figures share a column, which leaves room for the checks. */
const figures = (
  upper: keyof typeof FIGURES,
  lower: keyof typeof FIGURES,
): Column<Withdrawal> => ({
  title: `${upper} / ${lower}`,
  heading: (
    <>
      {upper} <Aside>{lower}</Aside>
    </>
  ),
  align: "right",
  cell: (row) => (
    <>
      <Money amount={row[FIGURES[upper]]} currency={row.currency} />
      <Aside>
        <Money amount={row[FIGURES[lower]]} currency={row.currency} />
      </Aside>
    </>
  ),
});

export const STANDING_COLUMNS: Column<Withdrawal>[] = [
  figures("Balance", "Deposits"),
  figures("Winnings", "Withdrawn"),
  {
    title: "Checks",
    place: "status",
    cell: (row) => (
      <RowRequest request={row.request}>
        <Checks {...row} />
      </RowRequest>
    ),
  },
];
