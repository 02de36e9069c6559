import { Link } from "@mui/material";
import type { ReactNode } from "react";
import { moneyColumn } from "#components/common/list/columns";
import type { Column } from "#components/common/list/RowTable";
import { RecordScreen } from "#components/common/RecordScreen";
import { Money, Status } from "#components/common/Values";
import { currencyChoices } from "#Modules/client/choices";
import { useAllowed } from "#Modules/client/pageContext";
import { useAnswer } from "#Modules/client/useAnswer";
import { withQuery } from "#Modules/shared/api/address";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { RECONCILIATION_PATH } from "#Modules/shared/money/gateways";

/** For staff who may see deposits. */
function useBalanceColumn(): Column<{ id: number }>[] {
  const allowed = useAllowed({ view: ACCOUNT_LISTS.payments.area });
  const { data } = useAnswer(
    "GET /v1/adminV2/rftBank/gatewayBookings/balances",
    allowed ? {} : null,
  );
  function balanceOf({ id }: { id: number }): ReactNode {
    const found = data?.items.find((balance) => balance.id === id);
    return (
      found && (
        <Link href={withQuery(RECONCILIATION_PATH, { gatewayId: id })}>
          <Money amount={found.closing} currency={found.currency} />
        </Link>
      )
    );
  }
  return allowed ? [{ title: "Balance", align: "right", cell: balanceOf }] : [];
}

export function GatewaysScreen(): ReactNode {
  const balanceColumn = useBalanceColumn();
  return (
    <RecordScreen
      title="Gateways"
      noun="gateway"
      area="settings.gateways"
      calls={{
        list: "GET /v1/admin/gateway/list",
        add: "POST /v1/admin/gateway",
        edit: "PUT /v1/admin/gateway/:id",
      }}
      filters={[{ kind: "search", label: "Search by name or currency" }]}
      columns={[
        { title: "Name", sort: "name", cell: (row) => row.name },
        { title: "Currency", sort: "currency", cell: (row) => row.currency },
        moneyColumn("Minimum deposit", "minDeposit"),
        moneyColumn("Maximum deposit", "maxDeposit"),
        ...balanceColumn,
        {
          title: "Status",
          cell: (row) => (
            <Status value={row.enabled ? "enabled" : "disabled"} />
          ),
        },
      ]}
      defaults={{ enabled: true }}
      fields={(entered) => {
        const currency = entered.currency as string | undefined;
        return [
          { name: "name", label: "Name" },
          {
            name: "currency",
            label: "Currency",
            kind: "choice",
            choices: currencyChoices(),
          },
          {
            name: "minDeposit",
            label: "Minimum deposit",
            kind: "amount",
            currency,
            span: 6,
          },
          {
            name: "maxDeposit",
            label: "Maximum deposit",
            kind: "amount",
            currency,
            span: 6,
          },
          {
            name: "enabled",
            label: "Enabled",
            kind: "switch",
            help: "A disabled gateway takes no new deposit. Its pending ones can still finish.",
          },
        ];
      }}
    />
  );
}
