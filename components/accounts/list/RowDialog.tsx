import { Divider, Skeleton, Stack, Typography, Link } from "@mui/material";
import type { ReactNode } from "react";
import { Facts } from "#components/common/Facts";
import { Problem, RetryButton } from "#components/common/Loaded";
import { Person } from "#components/common/Person";
import { TitledDialog } from "#components/common/TitledDialog";
import { Money, Status, Time } from "#components/common/Values";
import { RequestNotice } from "#components/confirmations/RequestNotice";
import type {
  AccountRow,
  Detailed,
} from "#Modules/areas/accounts/lists/defineAccountList";
import { useAnswer } from "#Modules/client/useAnswer";
import { statementPath } from "#Modules/shared/access/menus";
import type { ItemOf } from "#Modules/shared/api/calls";
import { isWaiting } from "#Modules/shared/api/confirmations";
import { toLabel } from "#Modules/shared/basics/text";
import {
  ACCOUNT_LISTS,
  type AccountList,
} from "#Modules/shared/money/accountLists";
import { amountColumn } from "./columns";
import { RowTrail } from "./RowTrail";

export type AccountListCall<List extends AccountList = AccountList> =
  `GET /v1/adminV2/rftBank/${List}/list`;
export type RowIn<List extends AccountList> = ItemOf<AccountListCall<List>>;

export interface RowDetails<Row> {
  list: AccountList;
  /** What the row's dialog shows beyond its amount, state, time and user. */
  facts(row: Row): Record<string, ReactNode>;
  rowActions?(row: Row): ReactNode;
  rareActions?(row: Row): ReactNode;
}

function UserFacts({
  userId,
  userName,
  user,
}: Detailed<AccountRow>): ReactNode {
  const { email, phone, kycStatus, blocked, available, held, currency } = user;
  return (
    <Facts
      facts={{
        User: (
          <Stack direction="row" spacing={0.5}>
            <Person name={userName} userId={userId} />
            {blocked && <Status value="blocked" />}
          </Stack>
        ),
        Email: email,
        Phone: phone,
        KYC: <Status value={kycStatus} />,
        Balance: (
          <>
            <Money amount={available} currency={currency} />
            {" · "}
            <Link href={statementPath(userId)}>Statement</Link>
          </>
        ),
        "Held for withdrawals": held > 0 && (
          <Money amount={held} currency={currency} />
        ),
      }}
    />
  );
}

/** One row in full: its facts and links, its user, its history and its ledger lines. */
export function RowDialog<Row extends AccountRow>({
  list,
  id,
  facts,
  rowActions,
  rareActions,
}: RowDetails<Row> & { id: string }): ReactNode {
  const { noun, state } = ACCOUNT_LISTS[list];
  const { data, error } = useAnswer(`GET /v1/adminV2/rftBank/${list}/:id`, {
    id: Number(id),
  });
  const row = data?.items[0] as Detailed<AccountRow> | undefined as
    Detailed<Row> | undefined;

  function body(): ReactNode {
    if (error?.status === 404 || error?.fields)
      return (
        <Typography>
          There is no such {noun}. Close this to search the list.
        </Typography>
      );
    if (error) return <Problem error={error} action={<RetryButton />} />;
    if (!row) return <Skeleton variant="rounded" height={320} />;
    return (
      <>
        <RequestNotice request={row.request} />
        <Facts
          facts={{
            Amount: <strong>{amountColumn(list).cell(row)}</strong>,
            [toLabel(state)]: <Status value={String(row[state])} />,
            Time: <Time value={row.createdAt} />,
            ...facts(row),
          }}
        />
        <Divider />
        <UserFacts {...row} />
        <RowTrail history={row.history} ledgerLines={row.ledgerLines} />
      </>
    );
  }

  const [rare, next] = [rareActions, rowActions].map(
    (actionsOf) => row && !isWaiting(row.request) && actionsOf?.(row),
  );
  return (
    <TitledDialog
      title={`${toLabel(noun)} ${id}`}
      width="md"
      actions={
        (rare || next) && (
          <>
            {rare}
            {next}
          </>
        )
      }
    >
      {body()}
    </TitledDialog>
  );
}
