import { Alert, Skeleton, Typography } from "@mui/material";
import { useId, type ReactNode } from "react";
import { FormDialog } from "#components/common/form/FormDialog";
import { SubmitProgress } from "#components/common/JobProgress";
import type { Column } from "#components/common/list/RowTable";
import { Problem, RetryButton } from "#components/common/Loaded";
import { useAnswer } from "#Modules/client/useAnswer";
import {
  describePayment,
  jobSubjectOf,
  type ContestPayment,
  type PaymentPreview,
} from "#Modules/shared/dff/settlement";
import { PaymentFigures } from "./PaymentFigures";
import { useSeenVersion } from "./useSeenVersion";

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
  const { data, error } = useAnswer(
    `GET /v1/admin/game/${payment}/:id`,
    { id },
    { cacheKey: useId() },
  );
  const preview = data as PaymentPreview<ContestPayment> | undefined as
    PaymentPreview<Item> | undefined;

  const payable = preview?.blockers.length === 0;
  const { version, change } = useSeenVersion(
    payable ? preview.version : undefined,
  );
  return (
    <FormDialog
      {...form}
      width="md"
      call={`POST /v1/admin/game/${payment}/:id`}
      fixed={{ id, version }}
      submitDisabled={!payable || Boolean(change)}
      success={({ items }) => `Paid ${describePayment(items)}.`}
    >
      {error && <Problem error={error} action={<RetryButton />} />}
      {!preview && !error && <Skeleton variant="rounded" height={160} />}
      <SubmitProgress subjects={[jobSubjectOf(id)]}>
        {preview?.blockers.map(({ message }) => (
          <Alert key={message} severity="warning">
            {message}
          </Alert>
        ))}
        {change}
        {payable && (
          <Typography>
            This pays <b>{describePayment(preview.items)}</b>. {consequence}
          </Typography>
        )}
        {payable && preview.needsSecondPerson && (
          <Alert severity="info">
            You had a hand in these statistics, so a second person must confirm
            before anything is paid.
          </Alert>
        )}
      </SubmitProgress>
      {preview && (
        <PaymentFigures gameId={id} items={preview.items} columns={columns} />
      )}
    </FormDialog>
  );
}
