import { Paper, type ButtonProps } from "@mui/material";
import { useEffect, useState, type ReactNode } from "react";
import { useWatch } from "react-hook-form";
import { userChoice } from "#components/accounts/userChoice";
import { DialogButton } from "#components/common/DialogButton";
import { Facts } from "#components/common/Facts";
import { REASON } from "#components/common/form/ConfirmDialog";
import type { FieldOf, FormValues } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import { FieldGrid } from "#components/common/form/FieldInput";
import { Money } from "#components/common/Values";
import { choicesOf } from "#Modules/client/choices";
import { useAnswer } from "#Modules/client/useAnswer";
import type { ItemOf } from "#Modules/shared/api/calls";
import {
  ADJUSTMENTS_AREA,
  ADJUSTMENT_CATEGORIES,
  ADJUSTMENT_USES,
  type AdjustmentCategory,
} from "#Modules/shared/money/adjustments";
import { parseAmount } from "#Modules/shared/money/amounts";

const ADJUST = "POST /v1/adminV2/rftBank/adjustments";
const WALLETS = "GET /v1/adminV2/rftBank/adjustments/wallet/:id";
const USER = userChoice("GET /v1/adminV2/rftBank/adjustments/users");

type Wallet = ItemOf<typeof WALLETS>;
type NamedUser = { id: number; name: string };

/** The wallet that the form is about, and 1 for a credit, -1 for a debit or 0 until one is chosen. */
function targetOf(
  entered: FormValues,
  [money, coins]: Wallet[],
): { wallet?: Wallet; sign: number } {
  const { direction, unit } = entered.form as Record<string, string>;
  return {
    wallet: unit === "coins" ? coins : money,
    sign: Number(direction === "credit") - Number(direction === "debit"),
  };
}

function termsOf(
  entered: FormValues,
  wallets: Wallet[],
): FieldOf<typeof ADJUST>[] {
  return [
    {
      name: "form.direction",
      label: "Direction",
      kind: "choice",
      span: 4,
      choices: choicesOf(["credit", "debit"]),
    },
    {
      name: "form.unit",
      label: "In",
      kind: "choice",
      span: 4,
      choices: choicesOf(["money", "coins"]),
    },
    {
      name: "amount",
      label: "Amount",
      kind: "amount",
      span: 4,
      currency: targetOf(entered, wallets).wallet?.currency,
    },
    {
      name: "category",
      label: "Category",
      kind: "choice",
      choices: choicesOf(ADJUSTMENT_CATEGORIES),
      help: ADJUSTMENT_USES[entered.category as AdjustmentCategory],
    },
    { ...REASON, help: "It shows on the user's statement." },
  ];
}

function Outcome({
  wallet,
  sign,
  typed,
}: {
  wallet: Wallet;
  sign: number;
  typed: string;
}): ReactNode {
  const { available, currency } = wallet;
  const parsed = parseAmount(typed, currency);
  const after =
    sign !== 0 && "amount" in parsed && available + sign * parsed.amount;
  return (
    <Paper variant="outlined" role="status" sx={{ px: 2, py: 1.5 }}>
      <Facts
        facts={{
          "Available now": <Money amount={available} currency={currency} />,
          Afterwards: after !== false && (
            <b>
              {after < 0 ? (
                "Too little for this debit"
              ) : (
                <Money amount={after} currency={currency} />
              )}
            </b>
          ),
        }}
      />
    </Paper>
  );
}

interface BodyProps {
  fieldsOf(entered: FormValues): FieldOf<typeof ADJUST>[];
  wallets: Wallet[];
  onUser(userId?: number): void;
}

function Body({ fieldsOf, wallets, onUser }: BodyProps): ReactNode {
  const entered = useWatch();
  const { userId, amount = "" } = entered;
  const { wallet, sign } = targetOf(entered, wallets);
  useEffect(() => onUser(userId), [onUser, userId]);
  return (
    <>
      <FieldGrid fields={fieldsOf(entered)} autoFocus />
      {wallet && <Outcome wallet={wallet} sign={sign} typed={amount} />}
    </>
  );
}

function AdjustDialog({ user }: { user?: NamedUser }): ReactNode {
  const [chosenId, setChosenId] = useState<number>();
  const id = user?.id ?? chosenId;
  const wallets = useAnswer(WALLETS, id ? { id } : null).data?.items ?? [];
  const fieldsOf: BodyProps["fieldsOf"] = (entered) => [
    ...(user ? [] : [USER]),
    ...termsOf(entered, wallets),
  ];
  return (
    <FormDialog
      ownLayout
      title={user ? `Adjust the wallet of ${user.name}` : "Adjust a wallet"}
      call={ADJUST}
      fixed={user && { userId: user.id }}
      initial={{ form: { unit: "money" } }}
      fields={fieldsOf}
      toInput={(values) => {
        const { wallet, sign } = targetOf(values, wallets);
        return {
          ...values,
          amount: sign * Number(values.amount),
          currency: wallet?.currency,
        };
      }}
      submitLabel="Adjust"
      success="The wallet is adjusted."
    >
      <div>
        The house pays a credit and receives a debit. Neither is a deposit, and
        the user gets a notice.
      </div>
      <Body fieldsOf={fieldsOf} wallets={wallets} onUser={setChosenId} />
    </FormDialog>
  );
}

/** Without a user, its dialog asks for one. */
export function AdjustButton({
  user,
  ...button
}: ButtonProps & { user?: NamedUser }): ReactNode {
  return (
    <DialogButton
      {...button}
      access={{ edit: ADJUSTMENTS_AREA }}
      dialog={<AdjustDialog user={user} />}
    >
      Adjust wallet
    </DialogButton>
  );
}
