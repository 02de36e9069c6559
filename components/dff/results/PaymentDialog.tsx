import { Alert, Button, Skeleton, Typography } from "@mui/material";
import { useId, useState, type ReactNode } from "react";
import { FormDialog } from "#components/common/form/FormDialog";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Problem, RetryButton } from "#components/common/Loaded";
import { Money } from "#components/common/Values";
import { useAnswer } from "#Modules/client/useAnswer";
import {
  describePayment,
  type ContestPayment,
  type PaymentPreview,
  type Winner,
} from "#Modules/shared/dff/settlement";
import { formatCount } from "#Modules/shared/basics/text";
import { ENTRANT_COLUMNS, INSTANCE } from "./entrantColumns";
import { formatRank } from "./figures";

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

/** A payment by game contest, then each contest's winners. */
export function PaymentFigures<Item extends ContestPayment>({
  items,
  columns,
}: {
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
    </>
  );
}

interface Props<Item> {
  title: string;
  payment: "settle" | "topUp";
  gameId: number;
  columns: Column<Item>[];
  /** Follows the sum that will be paid. */
  consequence: string;
  submitLabel: string;
}

/** Previews a payment, and makes it only as it was seen. */
export function PaymentDialog<Item extends ContestPayment>({
  payment,
  gameId: id,
  columns,
  consequence,
  ...form
}: Props<Item>): ReactNode {
  const [seen, setSeen] = useState<number>();
  const { data, error } = useAnswer(
    `GET /v1/admin/game/${payment}/:id`,
    { id },
    { cacheKey: useId() },
  );
  const preview = data as PaymentPreview<ContestPayment> | undefined as
    PaymentPreview<Item> | undefined;
  if (preview && seen === undefined) setSeen(preview.version);
  const payable = preview?.blockers.length === 0;
  const changed = payable && preview.version !== seen;
  return (
    <FormDialog
      {...form}
      width="md"
      call={`POST /v1/admin/game/${payment}/:id`}
      fixed={{ id, version: seen }}
      submitDisabled={!payable || changed}
      success={({ items }) => `Paid ${describePayment(items)}.`}
    >
      {error && <Problem error={error} action={<RetryButton />} />}
      {!preview && !error && <Skeleton variant="rounded" height={160} />}
      {preview?.blockers.map(({ message }) => (
        <Alert key={message} severity="warning">
          {message}
        </Alert>
      ))}
      {changed && (
        <Alert
          severity="warning"
          action={
            <Button
              color="inherit"
              size="small"
              onClick={() => setSeen(preview.version)}
            >
              Accept
            </Button>
          }
        >
          The result changed while this was open. Check the new figures below,
          and accept them to go on.
        </Alert>
      )}
      {payable && (
        <Typography>
          This pays <b>{describePayment(preview.items)}</b>. {consequence}
        </Typography>
      )}
      {payable && preview.needsSecondPerson && (
        <Alert severity="info">
          You corrected or uploaded these statistics, so a second person must
          confirm before anything is paid.
        </Alert>
      )}
      {preview && <PaymentFigures items={preview.items} columns={columns} />}
    </FormDialog>
  );
}
