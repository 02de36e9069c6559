import {
  Alert,
  Box,
  Chip,
  Paper,
  Typography,
  type ChipProps,
} from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { countColumn, moneyColumn } from "#components/common/list/columns";
import { RowTable } from "#components/common/list/RowTable";
import { Money } from "#components/common/Values";
import type { ReportResult } from "#Modules/areas/gateways/reports/plan";
import { formatCount } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { formatMoney, minorDigits } from "#Modules/shared/money/amounts";
import { REPORT_OUTCOMES } from "#Modules/shared/money/gateways";

const SHOWN_PER_OUTCOME = 100;

type Outcome = ReportResult["totals"][number]["outcome"];

// prettier-ignore
const OUTCOMES: Record<Outcome, { label: string; colour: ChipProps["color"]; effect: string }> = {
  agrees: { label: "Agrees", colour: "success", effect: "No wallet changes." },
  paidThere: { label: "Paid there", colour: "info", effect: "Pending or failed here. It is credited, or put on hold if it breaks a customer's rule." },
  refundedThere: { label: "Refunded there", colour: "info", effect: "Leaves the wallet. What is spent is the house's loss, and blocks the user." },
  differs: { label: "Differs", colour: "warning", effect: "Stays listed as a difference." },
  unknownHere: { label: "Unknown here", colour: "warning", effect: "Stays listed as a difference." },
  missingThere: { label: "Missing there", colour: "warning", effect: "Stays listed, unless a later report holds it." },
};

const OUTCOME_COLUMN = {
  title: "Outcome",
  cell: ({ outcome }: { outcome: Outcome }): ReactNode => (
    <Chip
      variant={OUTCOMES[outcome].colour === "warning" ? "filled" : "outlined"}
      label={OUTCOMES[outcome].label}
      color={OUTCOMES[outcome].colour}
    />
  ),
};

export function formatPeriod({
  startDate,
  endDate,
}: Record<"startDate" | "endDate", string | null>): string {
  if (!startDate || !endDate) return "–";
  return [...new Set([startDate, endDate])].map(formatDay).join(" to ");
}

function Readings({ files, currency }: ReportResult): ReactNode {
  return (
    <Alert severity="info">
      {files.map((file, index) => (
        <div key={index}>
          {files.length > 1 && `${file.name}: `}An amount of 500 is read as{" "}
          <b>
            {formatMoney(
              file.units === "minor" ? 500 : 500 * 10 ** minorDigits(currency),
              currency,
            )}
          </b>
          .{" "}
          {file.startDate &&
            `The period is ${formatPeriod(file)} (${file.timeZone}).`}
        </div>
      ))}
    </Alert>
  );
}

function Items({ items }: ReportResult): ReactNode {
  const shown = REPORT_OUTCOMES.flatMap((wanted) =>
    items
      .filter(({ outcome }) => outcome === wanted)
      .slice(0, SHOWN_PER_OUTCOME),
  );
  return (
    <>
      <RowTable
        label="Rows that do not agree"
        rows={shown}
        columns={[
          { title: "Row", cell: ({ row }) => row ?? "–" },
          OUTCOME_COLUMN,
          {
            title: "Reference",
            cell: ({ reference, userName, paymentId }) => (
              <>
                {reference}
                {userName && (
                  <Typography
                    variant="caption"
                    component="div"
                    color="textSecondary"
                    noWrap
                    sx={{ maxWidth: 220 }}
                  >
                    Deposit {paymentId}, {userName}
                  </Typography>
                )}
              </>
            ),
          },
          moneyColumn("Amount", "amount"),
          {
            title: "Why",
            cell: ({ summary, difference }) => (
              <Box sx={{ minWidth: 220 }}>
                {summary} {difference === "open" && <b>Already listed.</b>}
                {difference === "settled" && <b>Already settled.</b>}
              </Box>
            ),
          },
        ]}
      />
      {shown.length < items.length && (
        <Typography variant="body2">
          And {formatCount(items.length - shown.length)} more.
        </Typography>
      )}
    </>
  );
}

export function ReportPreview(result: ReportResult): ReactNode {
  const { currency, totals, notes } = result;
  const money = (amount: number): ReactNode => (
    <Money amount={amount} currency={currency} />
  );
  return (
    <>
      <Readings {...result} />
      {notes.map((note, index) => (
        <Alert key={index} severity="warning">
          {note}
        </Alert>
      ))}
      {result.changesNothing && (
        <Alert severity="success">
          All of this is already imported, so importing it changes nothing.
        </Alert>
      )}
      {result.needsSecondPerson && (
        <Alert severity="warning">
          Its credits pass the threshold, so the whole import will wait for a
          second person to confirm it.
        </Alert>
      )}
      <RowTable
        label="Totals by outcome"
        rows={totals
          .filter(({ outcome, count }) => count > 0 || outcome === "agrees")
          .map((total) => ({ ...total, currency }))}
        columns={[
          OUTCOME_COLUMN,
          countColumn("Rows", "count"),
          moneyColumn("Amount", "amount"),
          {
            title: "On import",
            cell: ({ outcome }) => (
              <Box sx={{ minWidth: 220 }}>{OUTCOMES[outcome].effect}</Box>
            ),
          },
        ]}
      />
      <Paper variant="outlined" sx={{ px: 2, py: 1.5, bgcolor: "transparent" }}>
        <Facts
          facts={{
            "Fees to book": money(result.fees),
            "Tax on fees": money(result.tax),
            "Transfers to the bank": money(result.transfers),
            "Gateway's balance afterwards": <b>{money(result.balance)}</b>,
          }}
        />
      </Paper>
      {result.items.length > 0 && <Items {...result} />}
    </>
  );
}
