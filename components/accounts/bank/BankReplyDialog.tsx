import { Alert, Tab, Tabs, Typography } from "@mui/material";
import { useState, type ReactNode } from "react";
import { SubmitProgress } from "#components/common/JobProgress";
import { ListPagination } from "#components/common/list/ListPagination";
import { RowTable, type Column } from "#components/common/list/RowTable";
import {
  SHEET_FILES,
  UploadDialog,
} from "#components/common/upload/UploadDialog";
import { Money } from "#components/common/Values";
import { useLocalState } from "#Modules/client/listState";
import type { DataOf } from "#Modules/shared/api/calls";
import { sumOf } from "#Modules/shared/basics/sums";
import { countOf, formatCount } from "#Modules/shared/basics/text";
import { formatMoney } from "#Modules/shared/money/amounts";
import { BANK_REPLY_JOB } from "#Modules/shared/money/bankFormats";
import {
  REPLY_OUTCOMES,
  type ReplyOutcome,
} from "#Modules/shared/money/bankReplies";

type Reply = DataOf<"POST /v1/adminV2/rftBank/bankReplies">;
type Line = Reply["items"][number];

const EFFECTS: Record<ReplyOutcome, string> = {
  differs:
    "These move no money, and stay listed as differences until someone settles them.",
  failed: "The bank did not pay these. Their money goes back to the wallets.",
  returned:
    "These came back after they were paid. They are reversed, and their money goes back to the wallets.",
  paid: "These are marked as paid, each with its reference, and the users are told.",
  waiting: "The bank has not paid these yet, so nothing changes.",
  known: "The console already has these, so nothing changes.",
  unmatched: "These carry none of the console's ids, so nothing changes.",
};

const COLUMNS: Column<Line>[] = [
  { title: "Row", cell: ({ row }) => row },
  { title: "Payout", cell: ({ payoutId }) => payoutId },
  { title: "Reference", cell: ({ reference }) => reference },
  {
    title: "Amount",
    align: "right",
    cell: ({ amount, currency }) =>
      amount !== null &&
      currency && <Money amount={amount} currency={currency} />,
  },
  {
    title: "Reason",
    cell: ({ reason }) =>
      reason && <div style={{ minWidth: 200 }}>{reason}</div>,
  },
];

const countIn = ({ totals }: Reply, ...outcomes: ReplyOutcome[]): number =>
  sumOf(
    totals.filter(({ outcome }) => outcomes.includes(outcome)),
    ({ count }) => count,
  );

function Lines({ lines }: { lines: Line[] }): ReactNode {
  const state = useLocalState({ limit: 10 });
  const limit = Number(state.values.limit);
  const pageNo = Number(state.values.pageNo ?? 1);
  const items = lines.slice((pageNo - 1) * limit, pageNo * limit);
  return (
    <div>
      <RowTable label="Lines of the reply" rows={items} columns={COLUMNS} />
      {lines.length > 10 && (
        <ListPagination
          state={state}
          data={{
            items,
            pageNo,
            limit,
            total: lines.length,
            sortBy: "row",
            sortType: "asc",
          }}
        />
      )}
    </div>
  );
}

function tabLabel(reply: Reply, outcome: ReplyOutcome): ReactNode {
  return (
    <>
      {REPLY_OUTCOMES[outcome]} ({formatCount(countIn(reply, outcome))})
      {reply.totals.map(
        ({ currency, amount, ...total }) =>
          total.outcome === outcome &&
          currency && (
            <Typography key={currency} variant="caption">
              {formatMoney(amount, currency)}
            </Typography>
          ),
      )}
    </>
  );
}

function Outcomes({ reply }: { reply: Reply }): ReactNode {
  const [chosen, setChosen] = useState<ReplyOutcome>();
  const outcomes = (Object.keys(REPLY_OUTCOMES) as ReplyOutcome[]).filter(
    (outcome) => countIn(reply, outcome) > 0,
  );
  const shown = outcomes.find((outcome) => outcome === chosen) ?? outcomes[0];
  if (!shown)
    return (
      <Alert severity="info">
        This reply has no booked line, so nothing changes.
      </Alert>
    );
  return (
    <>
      {reply.needsSecondPerson && (
        <Alert severity="warning">
          What goes back to the wallets is above the threshold, so the whole
          reply will wait for a second person.
        </Alert>
      )}
      <Tabs
        aria-label="Outcomes"
        variant="scrollable"
        allowScrollButtonsMobile
        sx={{ borderBottom: 1, borderColor: "divider" }}
        value={shown}
        onChange={(_event, outcome) => setChosen(outcome)}
      >
        {outcomes.map((outcome) => (
          <Tab
            key={outcome}
            value={outcome}
            sx={{ justifyContent: "start" }}
            label={tabLabel(reply, outcome)}
          />
        ))}
      </Tabs>
      <Typography variant="body2">{EFFECTS[shown]}</Typography>
      <Lines
        key={shown}
        lines={reply.items.filter(({ outcome }) => outcome === shown)}
      />
    </>
  );
}

function summaryOf(reply: Reply): string {
  const parts = (["paid", "failed", "returned", "differs"] as const).flatMap(
    (outcome) => {
      const count = countIn(reply, outcome);
      if (count === 0) return [];
      return outcome === "differs"
        ? countOf(count, "line differs", "lines differ")
        : `${formatCount(count)} ${outcome}`;
    },
  );
  return parts.length > 0
    ? `The reply is applied: ${parts.join(", ")}.`
    : "The reply changed nothing.";
}

export function BankReplyDialog(): ReactNode {
  return (
    <UploadDialog
      title="Read the bank's reply"
      call="POST /v1/adminV2/rftBank/bankReplies"
      accept={`.xml,${SHEET_FILES}`}
      hint="Status reports (pain.002), statements (camt.053 or camt.054), or sheets with each payout's end-to-end id. Reading one again changes nothing twice."
      submitLabel="Apply"
      preview={(reply) =>
        reply.questions.length === 0 && <Outcomes reply={reply} />
      }
      success={summaryOf}
    >
      <SubmitProgress subjects={[BANK_REPLY_JOB]} />
    </UploadDialog>
  );
}
