import { Alert } from "@mui/material";
import type { ReactNode } from "react";
import { get, useWatch } from "react-hook-form";
import { FieldGrid } from "#components/common/form/FieldInput";
import type { FormValues, FieldOf } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { Caution } from "#components/common/form/formProps";
import { Problem } from "#components/common/Loaded";
import { ZONE_CHOICE } from "#components/common/pickers";
import { useAnswer } from "#Modules/client/useAnswer";
import { countOf } from "#Modules/shared/basics/text";

const TO_EVERYONE: Caution = {
  warnings: [
    "No prize zone is chosen, and a sent notification cannot be taken back.",
  ],
  consent: "Send it to all users",
};

// A half-typed time reads as empty, so an empty time must never mean "send now".
const fieldsFor = (
  entered: FormValues,
): FieldOf<"POST /v1/admin/notification">[] => [
  { name: "title", label: "Title" },
  { name: "body", label: "Message", kind: "multiline" },
  {
    ...ZONE_CHOICE,
    help: "Empty for all users.",
    optional: true,
  },
  { name: "form.later", label: "Send later", kind: "switch", span: 6 },
  ...(get(entered, "form.later")
    ? [{ name: "sendAt", label: "Send at", kind: "time", span: 6 } as const]
    : []),
];

function Reach({
  prizeZoneId,
  later,
}: {
  prizeZoneId?: number;
  later?: boolean;
}): ReactNode {
  const { data, error } = useAnswer("GET /v1/admin/notification/reach", {
    prizeZoneId,
  });
  if (error) return <Problem error={error} />;
  const reach = data?.items[0]?.reach;
  const when = later
    ? "at that time, as they stand today"
    : "as soon as you send it";
  return (
    <Alert severity="info">
      {reach === undefined
        ? "Counting users…"
        : `This reaches ${countOf(reach, "user")} ${when}.`}
    </Alert>
  );
}

function FieldsAndReach(): ReactNode {
  const entered = useWatch();
  return (
    <>
      <FieldGrid fields={fieldsFor(entered)} autoFocus />
      <Reach prizeZoneId={entered.prizeZoneId} later={entered.form?.later} />
    </>
  );
}

export function NotificationDialog(): ReactNode {
  return (
    <FormDialog
      title="Write notification"
      call="POST /v1/admin/notification"
      fields={fieldsFor}
      ownLayout
      caution={({ prizeZoneId }) => (prizeZoneId ? undefined : TO_EVERYONE)}
      submitLabel="Send"
      success={({ items: [saved] }) =>
        typeof saved?.reach === "number"
          ? `Sent to ${countOf(saved.reach, "user")}.`
          : "It waits until its time."
      }
    >
      <FieldsAndReach />
    </FormDialog>
  );
}
