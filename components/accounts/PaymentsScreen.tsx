import AddIcon from "@mui/icons-material/Add";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { PICK_LISTS } from "#Modules/client/choices";
import { ACCOUNT_LISTS } from "#Modules/shared/money/accountLists";
import { depositActions } from "./depositActions";
import { AccountListScreen } from "./list/AccountListScreen";
import { amountColumn, stateColumn } from "./list/columns";
import { RecordDepositDialog } from "./RecordDepositDialog";

export function PaymentsScreen(): ReactNode {
  return (
    <AccountListScreen
      list="payments"
      title="Fiat Payments"
      empty="No deposits yet. They appear here as the customer app reports them."
      actions={
        <DialogButton
          access={{ edit: ACCOUNT_LISTS.payments.area }}
          variant="contained"
          startIcon={<AddIcon />}
          dialog={<RecordDepositDialog />}
        >
          Record deposit
        </DialogButton>
      }
      filters={[
        {
          kind: "choice",
          name: "gatewayId",
          label: "Gateway",
          choices: PICK_LISTS.gateways,
        },
      ]}
      columns={[
        { title: "Gateway", cell: (row) => row.gatewayName },
        { title: "Reference", cell: (row) => row.reference },
        amountColumn("payments"),
        stateColumn("payments"),
      ]}
      facts={(row) => ({ Gateway: row.gatewayName, Reference: row.reference })}
      rowActions={depositActions}
    />
  );
}
