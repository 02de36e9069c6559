import {
  Alert,
  Skeleton,
  ToggleButton,
  ToggleButtonGroup,
} from "@mui/material";
import type { ReactNode } from "react";
import { ExportButton } from "#components/common/list/ExportButton";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Screen } from "#components/common/Screen";
import { Totals } from "#components/reports/Totals";
import { useWayToMonthClose } from "#components/reports/useWayToMonthClose";
import type {
  Journal,
  JournalLine,
} from "#Modules/areas/reports/month/journal";
import { useAddressState } from "#Modules/client/listState";
import { useAnswer } from "#Modules/client/useAnswer";
import { formatMonth } from "#Modules/shared/basics/periods";
import { sumOf } from "#Modules/shared/basics/sums";
import { countOf, toLabel } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { AccountCodesButton } from "./AccountCodesButton";
import { Figure } from "./figures";
import {
  CurrencyTabs,
  MonthPicker,
  MonthProblem,
  OpenMonthNotice,
} from "./MonthBar";

const JOURNAL = "GET /v1/admin/ledger/journal";
const SIDES = ["debit", "credit"] as const;

/** What both sides of an entry share stands on its first line alone. */
const entryColumn = (
  title: string,
  text: (line: JournalLine) => string,
): Column<JournalLine> => ({
  title,
  cell: (line) =>
    line.debit !== null && (
      <span style={{ whiteSpace: "nowrap" }}>{text(line)}</span>
    ),
});

const COLUMNS: Column<JournalLine>[] = [
  entryColumn("Date", (line) => formatDay(line.endDate)),
  entryColumn("Description", (line) => MOVEMENTS[line.movement].label),
  { title: "Code", cell: (line) => line.code ?? "–" },
  {
    title: "Account",
    place: "lead",
    cell: (line) => (
      <div style={{ minWidth: 200, paddingLeft: line.debit === null ? 24 : 0 }}>
        {line.account}
      </div>
    ),
  },
  ...SIDES.map((side): Column<JournalLine> => ({
    title: toLabel(side),
    align: "right",
    cell: ({
      [side]: amount,
      currency,
      movement,
      gatewayId,
      bankAccountId,
      startDate,
      endDate,
    }) =>
      amount !== null && (
        <Figure
          month={endDate.slice(0, 7)}
          currency={currency}
          amount={amount}
          rows={{ movement, gatewayId, bankAccountId, startDate, endDate }}
        />
      ),
  })),
];

function Entries({ items, month }: Journal): ReactNode {
  const { values, change } = useAddressState();
  const currencies = [...new Set(items.map((line) => line.currency))];
  const currency =
    currencies.find((code) => code === values.currency) ?? currencies[0];
  if (!currency)
    return (
      <Alert severity="info">No money moved in {formatMonth(month)}.</Alert>
    );
  const { by = "month" } = values;
  const lines = items.filter((line) => line.currency === currency);
  const uncoded = lines.filter(({ code }) => code === null).length;
  return (
    <>
      <CurrencyTabs currencies={currencies} shown={currency}>
        <ToggleButtonGroup
          exclusive
          size="small"
          aria-label="Entries"
          value={by}
          onChange={(_event, chosen) => chosen && change({ by: chosen })}
        >
          <ToggleButton value="month">Whole month</ToggleButton>
          <ToggleButton value="day">By day</ToggleButton>
        </ToggleButtonGroup>
        <AccountCodesButton currency={currency} />
        <ExportButton
          call={JOURNAL}
          input={{ month, currency }}
          query={{ by }}
        />
      </CurrencyTabs>
      {uncoded > 0 && (
        <Alert severity="warning">
          {countOf(uncoded, "line has", "lines have")} no account code yet. Set
          the codes before you import this into your own books.
        </Alert>
      )}
      <Totals
        sums={SIDES.map((side) => ({
          label: `Total ${side}s`,
          amount: sumOf(lines, (line) => line[side] ?? 0),
          currency,
        }))}
      />
      <RowTable cards label="Journal" rows={lines} columns={COLUMNS} />
    </>
  );
}

export function JournalScreen(): ReactNode {
  const { month, by } = useAddressState().values;
  const { data, error } = useAnswer(
    JOURNAL,
    { month },
    { query: { by }, keepPreviousData: true },
  );
  const entries = data ? (
    <>
      <OpenMonthNotice {...data} />
      <Entries {...data} />
    </>
  ) : (
    <Skeleton variant="rounded" height={320} />
  );
  return (
    <Screen
      title="Journal"
      subtitle="The month's movements as debits and credits, for your own books."
      back={useWayToMonthClose()}
      actions={data && <MonthPicker {...data} />}
    >
      {error ? <MonthProblem error={error} /> : entries}
    </Screen>
  );
}
