import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog, REASON } from "#components/common/form/ConfirmDialog";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Loaded } from "#components/common/Loaded";
import { Section } from "#components/common/Screen";
import { Time } from "#components/common/Values";
import {
  LIMIT_PERIODS,
  PERIOD_NAMES,
  FOR_GOOD,
} from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";
import { CHANGE_USERS, type Protection, type User } from "./useProtection";

type Limit = Protection["limits"][number];

const limitWords = (amount: number | null, currency: string): string =>
  amount === null ? "None" : formatMoney(amount, currency);

const amountColumn = (
  title: string,
  name: "ofZone" | "limit" | "deposited",
): Column<Limit> => ({
  title,
  align: "right",
  cell: (row) => limitWords(row[name], row.currency),
});

const COLUMNS: Column<Limit>[] = [
  {
    title: "Deposit limit",
    cell: ({ period }) => `Per ${LIMIT_PERIODS[period].noun}`,
  },
  amountColumn("Zone's", "ofZone"),
  {
    title: "Their own",
    align: "right",
    cell: ({ own, raise, currency }) => (
      <>
        {limitWords(own, currency)}
        {raise && (
          <Typography component="div" variant="caption" color="textSecondary">
            {limitWords(raise.to, currency)} from <Time value={raise.at} />
          </Typography>
        )}
      </>
    ),
  },
  amountColumn("In force", "limit"),
  amountColumn("Used", "deposited"),
];

function ExcludeDialog({ user }: { user: User }): ReactNode {
  return (
    <ConfirmDialog
      title={`Exclude ${user.name}`}
      call="POST /v1/admin/user/:id/exclude"
      fixed={{ id: user.id }}
      submitLabel="Exclude"
      success="The exclusion is set."
      destructive
      fields={({ form }) => [
        {
          name: "until",
          label: "Last day",
          kind: "day",
          disabled: (form as { forGood?: boolean } | undefined)?.forGood,
        },
        { name: "form.forGood", label: "For good", kind: "switch" },
        REASON,
      ]}
      toInput={(values) => ({ until: null, ...values })}
    >
      This stops deposits, entries, purchases and global notifications, also on
      other accounts with their details. They can still withdraw.{" "}
      <strong>Nobody can shorten or undo it.</strong>
    </ConfirmDialog>
  );
}

function LimitsDialog({
  user,
  limits,
}: {
  user: User;
  limits: Limit[];
}): ReactNode {
  return (
    <ConfirmDialog
      title="Set deposit limits"
      call="PUT /v1/admin/user/:id/limits"
      fixed={{ id: user.id }}
      submitLabel="Save"
      success="Saved."
      initial={Object.fromEntries(
        limits.map(({ period, own, raise }) => [
          period,
          raise ? raise.to : own,
        ]),
      )}
      fields={PERIOD_NAMES.map((name) => ({
        name,
        label: `Per ${LIMIT_PERIODS[name].noun}`,
        kind: "amount",
        currency: user.wallet.currency,
        optional: true,
      }))}
    >
      A lower limit applies at once. A higher one, or none, applies after 24
      hours.
    </ConfirmDialog>
  );
}

export function ProtectionSection({ user }: { user: User }): ReactNode {
  if (user.erasedAt) return null;
  return (
    <Loaded call="GET /v1/admin/user/:id/protection" input={{ id: user.id }}>
      {({ limits, excludedUntil }) => (
        <Section
          title="Protection"
          actions={
            <>
              <DialogButton
                access={CHANGE_USERS}
                dialog={<LimitsDialog user={user} limits={limits} />}
              >
                Set limits
              </DialogButton>
              {excludedUntil !== FOR_GOOD && (
                <DialogButton
                  access={CHANGE_USERS}
                  color="error"
                  dialog={<ExcludeDialog user={user} />}
                >
                  {excludedUntil ? "Lengthen exclusion" : "Exclude"}
                </DialogButton>
              )}
            </>
          }
        >
          <RowTable label="Deposit limits" rows={limits} columns={COLUMNS} />
        </Section>
      )}
    </Loaded>
  );
}
