import { Box, Paper } from "@mui/material";
import type { ReactNode } from "react";
import { AdjustButton } from "#components/accounts/adjustments/AdjustButton";
import { DialogButton } from "#components/common/DialogButton";
import { Facts } from "#components/common/Facts";
import { REASON } from "#components/common/form/ConfirmDialog";
import { FormDialog } from "#components/common/form/FormDialog";
import { LinkButton } from "#components/common/LinkButton";
import { Section } from "#components/common/Screen";
import { Money, Status } from "#components/common/Values";
import { statementPath } from "#Modules/shared/access/menus";
import { formatDay } from "#Modules/shared/basics/time";
import { COIN } from "#Modules/shared/money/amounts";
import { STATEMENT_ACCESS } from "#Modules/shared/money/reports";
import { CHANGE_USERS, type User } from "./protection/useProtection";
import { KYC_CHOICE, USER_FIELDS } from "./userFields";

function EditButtons({ user }: { user: User }): ReactNode {
  const form = {
    call: "PUT /v1/admin/user/:id",
    fixed: { id: user.id },
    initial: user,
  } as const;
  return (
    <>
      <DialogButton
        access={CHANGE_USERS}
        size="medium"
        dialog={
          <FormDialog
            {...form}
            title="Set KYC"
            fields={[KYC_CHOICE, { ...REASON, optional: true }]}
          />
        }
      >
        Set KYC
      </DialogButton>
      <DialogButton
        access={CHANGE_USERS}
        size="medium"
        dialog={<FormDialog {...form} title="Edit user" fields={USER_FIELDS} />}
      >
        Edit user
      </DialogButton>
    </>
  );
}

function DetailsSection({ user }: { user: User }): ReactNode {
  return (
    <Section
      title="Details"
      actions={!user.erasedAt && <EditButtons user={user} />}
    >
      <Facts
        facts={{
          Email: !user.erasedAt && user.email,
          Phone: user.phone,
          "Date of birth": user.dateOfBirth && formatDay(user.dateOfBirth),
          KYC: <Status value={user.kycStatus} />,
        }}
      />
    </Section>
  );
}

function WalletSection({ user }: { user: User }): ReactNode {
  const { available, held, currency } = user.wallet;

  return (
    <Section
      title="Wallet"
      actions={
        <>
          <AdjustButton user={user} size="medium" />
          <LinkButton href={statementPath(user.id)} access={STATEMENT_ACCESS}>
            Statement
          </LinkButton>
        </>
      }
    >
      <Facts
        facts={{
          Available: (
            <b>
              <Money amount={available} currency={currency} />
            </b>
          ),
          "Held for withdrawals": <Money amount={held} currency={currency} />,
          Coins: <Money amount={user.coins} currency={COIN} />,
        }}
      />
    </Section>
  );
}

/** Who the customer is and what they have, side by side where there is room. */
export function UserPanels({ user }: { user: User }): ReactNode {
  return (
    <Box
      sx={{
        display: "flex",
        flexWrap: "wrap",
        gap: 2,
        "& > *": { px: 2, pb: 1.5, minWidth: 0 },
      }}
    >
      <Paper variant="outlined" sx={{ flex: "3 1 460px" }}>
        <DetailsSection user={user} />
      </Paper>
      <Paper variant="outlined" sx={{ flex: "1 1 380px" }}>
        <WalletSection user={user} />
      </Paper>
    </Box>
  );
}
