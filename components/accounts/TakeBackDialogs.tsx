import { Alert, Skeleton, Stack, Typography } from "@mui/material";
import { useId, type ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { Facts } from "#components/common/Facts";
import { REASON } from "#components/common/form/ConfirmDialog";
import type { FormValues } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { Caution } from "#components/common/form/formProps";
import { Problem, RetryButton } from "#components/common/Loaded";
import { useAnswer } from "#Modules/client/useAnswer";
import type { ItemOf, InputOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { formatMoney, COIN, parseAmount } from "#Modules/shared/money/amounts";
import { planTakeBack } from "#Modules/shared/money/takeBack";

export type Deposit = ItemOf<"GET /v1/adminV2/rftBank/payments/list">;

const PREVIEW = "GET /v1/adminV2/rftBank/payments/:id/refund";
type Preview = ItemOf<typeof PREVIEW>;

function usePreview({ id }: Deposit): {
  preview?: Preview;
  placeholder: ReactNode;
} {
  const { data, error } = useAnswer(PREVIEW, { id }, { cacheKey: useId() });
  return {
    preview: data?.items[0],
    placeholder: error ? (
      <Problem error={error} action={<RetryButton />} />
    ) : (
      <Skeleton variant="rounded" height={44} />
    ),
  };
}

/** What the dialog shows goes with the call, and the server does that or nothing. */
function shownFor(
  amount: number,
  preview: Preview,
): InputOf<"POST /v1/adminV2/rftBank/payments/:id/void">["shown"] {
  const { rejected, loss } = planTakeBack(amount, preview);
  return { refundedAmount: preview.refundedAmount, rejected, loss };
}

interface EffectsProps {
  deposit: Deposit;
  preview: Preview;
  amount: number;
  /** What a loss brings with it. */
  onLoss: string;
}

function Effects({
  deposit,
  preview,
  amount,
  onLoss,
}: EffectsProps): ReactNode {
  const { available, refundedAmount, pendingPayouts, referralReward } = preview;
  const { rejected, rejectedIds, loss } = planTakeBack(amount, preview);
  const money = (sum: number): string => formatMoney(sum, deposit.currency);
  const warnings = [
    rejected > 0 &&
      `${countOf(rejectedIds.length, "withdrawal request")} for ${money(rejected)} will be rejected to cover it.`,
    loss > 0 &&
      `${money(loss)} is no longer in the wallet, and will be the house's loss. ${onLoss}`,
    loss > 0 &&
      pendingPayouts > 0 &&
      `Pending payouts of ${money(pendingPayouts)} will be stopped. Mark them failed to repay the loss.`,
    referralReward > 0 &&
      refundedAmount + amount === deposit.amount &&
      `The referrer's reward of ${formatMoney(referralReward, COIN)} will be taken back.`,
  ].filter((warning) => warning !== false);
  return (
    <>
      <Facts
        facts={{
          "Refunded so far": refundedAmount > 0 && money(refundedAmount),
          "Wallet now": money(available),
          "Wallet afterwards": money(available + rejected + loss - amount),
        }}
      />
      {warnings.length > 0 && (
        <Alert severity={loss > 0 ? "error" : "warning"}>
          <Stack spacing={0.5}>
            {warnings.map((warning) => (
              <div key={warning}>{warning}</div>
            ))}
          </Stack>
        </Alert>
      )}
    </>
  );
}

function RefundEffects({
  left,
  ...props
}: Pick<EffectsProps, "deposit" | "preview"> & { left: number }): ReactNode {
  const entered: string | number = useWatch({ name: "amount" });
  const read =
    typeof entered === "number"
      ? { amount: entered }
      : parseAmount(entered, props.deposit.currency);
  const amount = "amount" in read && read.amount <= left ? read.amount : 0;
  return (
    <Effects {...props} amount={amount} onLoss="The user will be blocked." />
  );
}

function Opening({
  deposit,
  children,
}: {
  deposit: Deposit;
  children: ReactNode;
}): ReactNode {
  const { userName, amount, currency } = deposit;
  return (
    <Typography>
      <strong>
        {userName}, {formatMoney(amount, currency)}.
      </strong>{" "}
      {children}
    </Typography>
  );
}

export function RefundDialog({ deposit }: { deposit: Deposit }): ReactNode {
  const { id, currency, gatewayName, userName } = deposit;
  const { preview, placeholder } = usePreview(deposit);
  const left = deposit.amount - (preview ?? deposit).refundedAmount;

  function caution({ amount }: FormValues): Caution | undefined {
    if (!preview || Number(amount) > left) return undefined;
    const { loss } = planTakeBack(Number(amount), preview);
    if (loss === 0) return undefined;
    return {
      warnings: [`This refund costs the house ${formatMoney(loss, currency)}.`],
      consent: `Book the loss, and block ${userName}`,
    };
  }

  return (
    <FormDialog
      title={`Refund: deposit ${id}`}
      call="POST /v1/adminV2/rftBank/payments/:id/refund"
      fixed={{ id }}
      initial={{ amount: left }}
      fields={[
        {
          name: "amount",
          label: "Amount",
          kind: "amount",
          currency,
          help: `All of ${formatMoney(left, currency)}, or a part.`,
        },
        REASON,
      ]}
      toInput={(values) => ({
        ...values,
        shown: preview && shownFor(Number(values.amount), preview),
      })}
      caution={caution}
      destructive
      submitLabel="Refund"
      submitDisabled={!preview}
      success="The refund is recorded."
    >
      <Opening deposit={deposit}>
        The amount leaves the wallet. Make the refund itself at {gatewayName}:
        the console calls no gateway.
        {deposit.restsOn === "staff" &&
          " If it was recorded by mistake, void it instead."}
      </Opening>
      {preview ? (
        <RefundEffects deposit={deposit} preview={preview} left={left} />
      ) : (
        placeholder
      )}
    </FormDialog>
  );
}

export function VoidDialog({ deposit }: { deposit: Deposit }): ReactNode {
  const { id, reference } = deposit;
  const { preview, placeholder } = usePreview(deposit);
  const amount = deposit.amount - (preview ?? deposit).refundedAmount;
  return (
    <FormDialog
      title={`Void: deposit ${id}`}
      call="POST /v1/adminV2/rftBank/payments/:id/void"
      fixed={{ id, shown: preview && shownFor(amount, preview) }}
      fields={[REASON]}
      destructive
      submitLabel="Void"
      submitDisabled={!preview}
      success="The deposit is voided, and its reference is free."
    >
      <Opening deposit={deposit}>
        For a deposit recorded by mistake. Its money is taken back, {reference}{" "}
        can be recorded again, and nobody is blocked.
      </Opening>
      {preview
        ? deposit.status !== "onHold" && (
            <Effects
              deposit={deposit}
              preview={preview}
              amount={amount}
              onLoss="That needs a second person."
            />
          )
        : placeholder}
    </FormDialog>
  );
}
