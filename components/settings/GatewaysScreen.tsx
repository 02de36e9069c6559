import type { ReactNode } from "react";
import { moneyColumn } from "#components/common/list/columns";
import { RecordScreen } from "#components/common/RecordScreen";
import { Status } from "#components/common/Values";
import { currencyChoices } from "#Modules/client/choices";

export function GatewaysScreen(): ReactNode {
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
        moneyColumn("Least deposit", "minDeposit"),
        moneyColumn("Most deposit", "maxDeposit"),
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
            label: "Least deposit",
            kind: "amount",
            currency,
            span: 6,
          },
          {
            name: "maxDeposit",
            label: "Most deposit",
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
