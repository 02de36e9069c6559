import { Alert, Button } from "@mui/material";
import NextLink from "next/link";
import { useRouter } from "next/router";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { Facts } from "#components/common/Facts";
import { REASON } from "#components/common/form/ConfirmDialog";
import { FormDialog } from "#components/common/form/FormDialog";
import { Loaded } from "#components/common/Loaded";
import { Screen, Section } from "#components/common/Screen";
import { Money, Status, Time } from "#components/common/Values";
import { UserPurchases } from "#components/subscription/UserPurchases";
import { LeavingSection } from "#components/users/protection/LeavingSection";
import { ProtectionNotices } from "#components/users/protection/ProtectionNotices";
import { ProtectionSection } from "#components/users/protection/ProtectionSection";
import { useAllowed } from "#Modules/client/pageContext";
import { PATHS, statementPath } from "#Modules/shared/access/menus";
import type { ItemOf } from "#Modules/shared/api/calls";
import { formatDay } from "#Modules/shared/basics/time";
import { COIN } from "#Modules/shared/money/amounts";
import { STATEMENT_ACCESS } from "#Modules/shared/money/reports";
import { BlockButton } from "./BlockButton";
import { KYC_CHOICE, USER_FIELDS } from "./userFields";
import { UserTeams } from "./UserTeams";
import { UserTransactions } from "./UserTransactions";

type User = ItemOf<"GET /v1/admin/user/:id">;

const back = { href: PATHS["dff.users.list"], label: "Users list" };

function UserActions({ user }: { user: User }): ReactNode {
  const access = { edit: "dff.users.list" } as const;
  const form = {
    call: "PUT /v1/admin/user/:id",
    fixed: { id: user.id },
    initial: user,
  } as const;
  return (
    <>
      <BlockButton user={user} variant="outlined" />
      <DialogButton
        access={access}
        variant="outlined"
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
        access={access}
        variant="contained"
        dialog={<FormDialog {...form} title="Edit user" fields={USER_FIELDS} />}
      >
        Edit user
      </DialogButton>
    </>
  );
}

function WalletSection({ id, wallet, coins }: User): ReactNode {
  const { available, held, currency } = wallet;
  return (
    <Section
      title="Wallet"
      actions={
        useAllowed(STATEMENT_ACCESS) && (
          <Button
            component={NextLink}
            prefetch={false}
            href={statementPath(id)}
          >
            Statement
          </Button>
        )
      }
    >
      <Facts
        facts={{
          Available: <Money amount={available} currency={currency} />,
          "Held for withdrawals": <Money amount={held} currency={currency} />,
          Coins: <Money amount={coins} currency={COIN} />,
        }}
      />
      <UserTransactions userId={id} />
    </Section>
  );
}

export function UserScreen(): ReactNode {
  const id = Number(useRouter().query.id);
  return (
    <Loaded call="GET /v1/admin/user/:id" input={{ id }} back={back}>
      {(user) => (
        <Screen
          title={user.name}
          subtitle={`User ${user.id}`}
          back={back}
          actions={!user.erasedAt && <UserActions user={user} />}
        >
          {user.blocked && (
            <Alert severity="error">Blocked: {user.blockedReason}</Alert>
          )}
          <ProtectionNotices user={user} />
          {user.phoneAtHome && (
            <Alert severity="warning">
              This phone has a calling code from outside {user.zoneName}. Check
              whether {user.phoneAtHome} was meant.
            </Alert>
          )}
          <Facts
            facts={{
              Email: !user.erasedAt && user.email,
              Phone: user.phone,
              "Date of birth": user.dateOfBirth && formatDay(user.dateOfBirth),
              "Own id": user.externalId,
              "Prize zone": user.zoneName,
              KYC: <Status value={user.kycStatus} />,
              Joined: <Time value={user.createdAt} />,
            }}
          />
          <WalletSection {...user} />
          <ProtectionSection user={user} />
          <Section title="Teams">
            <UserTeams userId={user.id} />
          </Section>
          <Section title="Purchases">
            <UserPurchases userId={user.id} />
          </Section>
          <LeavingSection user={user} />
        </Screen>
      )}
    </Loaded>
  );
}
