import type { ReactNode } from "react";
import { REASON } from "#components/common/form/ConfirmDialog";
import { FormDialog } from "#components/common/form/FormDialog";
import { HAND_MOVEMENT_NAMES } from "#Modules/shared/money/gateways";
import { MOVEMENTS } from "#Modules/shared/money/movements";
import { effectOn } from "#Modules/shared/money/reports";
import { useGatewayFields } from "./useGatewayFields";

const CHOICES = HAND_MOVEMENT_NAMES.map((value) => ({
  value,
  label: `${MOVEMENTS[value].label} (${effectOn("gateway", value) > 0 ? "lowers" : "raises"} the balance)`,
}));

export function BookingDialog({ initial }: { initial: object }): ReactNode {
  const gatewayFields = useGatewayFields();
  return (
    <FormDialog
      title="Book by hand"
      call="POST /v1/adminV2/rftBank/gatewayBookings"
      submitLabel="Book"
      success="It is booked."
      initial={initial}
      fields={(entered) => [
        {
          name: "movement",
          label: "Movement",
          kind: "choice",
          choices: CHOICES,
        },
        ...gatewayFields(entered),
        {
          name: "reference",
          label: "Reference",
          optional: true,
          span: 6,
          help: "For a transfer, the gateway's own id, so that a report does not book it again.",
        },
        {
          name: "day",
          label: "Day",
          kind: "day",
          optional: true,
          span: 6,
          help: "Today, if left empty.",
        },
        REASON,
      ]}
    >
      <div>
        For what no report gives, such as an invoiced fee, or the transfers
        before your first report. No wallet changes.
      </div>
    </FormDialog>
  );
}
