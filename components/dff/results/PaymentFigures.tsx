import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { countColumn, moneyColumn } from "#components/common/list/columns";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Money } from "#components/common/Values";
import { formatCount } from "#Modules/shared/basics/text";
import type {
  ContestPayment,
  ContestSettlement,
  ContestTopUp,
  Winner,
} from "#Modules/shared/dff/settlement";
import { ENTRANT_COLUMNS, INSTANCE } from "./entrantColumns";
import { formatRank } from "./figures";
import { Shortfalls } from "./Shortfalls";

export const SETTLEMENT_COLUMNS: Column<ContestSettlement>[] = [
  countColumn("Entries", "entries"),
  countColumn("Winners", "winners"),
  countColumn("Ties", "ties"),
  moneyColumn("Fees", "fees"),
  moneyColumn("House adds", "contribution"),
  moneyColumn("Prizes", "prizes"),
  moneyColumn("Margin", "margin"),
];

export const TOP_UP_COLUMNS: Column<ContestTopUp>[] = [
  countColumn("Entries owed", "winners"),
  moneyColumn("Paid so far", "paid"),
  moneyColumn("Overpaid, and kept", "overpaid"),
  moneyColumn("Top-ups", "prizes"),
];

function Winners({
  contest,
  open,
}: {
  contest: ContestPayment;
  open: boolean;
}): ReactNode {
  const { name, currency, winners, topWinners } = contest;
  const repeats = topWinners.some(({ instanceNumber }) => instanceNumber > 1);
  return (
    <details open={open}>
      <Typography
        component="summary"
        sx={{ cursor: "pointer", fontWeight: 500 }}
      >
        Winners of {name} ({currency})
        {winners > topWinners.length &&
          `: the top ${topWinners.length} of ${formatCount(winners)}`}
      </Typography>
      <RowTable<Winner>
        label={`Winners of ${name}`}
        rows={topWinners}
        columns={[
          ...(repeats ? [INSTANCE] : []),
          { title: "Rank", cell: formatRank },
          ...ENTRANT_COLUMNS,
          {
            title: "Gets",
            align: "right",
            cell: ({ amount }) => <Money amount={amount} currency={currency} />,
          },
        ]}
      />
    </details>
  );
}

/** A payment by game contest, then each contest's winners, and why any pays less than advertised. */
export function PaymentFigures<Item extends ContestPayment>({
  gameId,
  items,
  columns,
}: {
  gameId: number;
  items: Item[];
  columns: Column<Item>[];
}): ReactNode {
  return (
    <>
      <RowTable<Item>
        label="Contests"
        rows={items}
        columns={[
          {
            title: "Contest",
            cell: ({ name }) => <div style={{ minWidth: 130 }}>{name}</div>,
          },
          ...columns,
        ]}
        empty="This game has no contests to pay."
      />
      {items
        .filter(({ winners }) => winners > 0)
        .map((contest, index) => (
          <Winners
            key={contest.gameContestId}
            contest={contest}
            open={index === 0}
          />
        ))}
      <Shortfalls gameId={gameId} />
    </>
  );
}
