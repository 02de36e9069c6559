import { Skeleton, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { useWatch } from "react-hook-form";
import useSWRImmutable from "swr/immutable";
import { FieldGrid } from "#components/common/form/FieldInput";
import type { FieldOf } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import { Problem } from "#components/common/Loaded";
import { LEAGUE_CHOICE } from "#components/common/pickers";
import { request } from "#Modules/client/api";
import type { InputOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { CLUB_CHOICES } from "./assetParts";
import { SquadListPreview } from "./SquadListPreview";

const FIELDS: FieldOf<"POST /v1/admin/player/import">[] = [
  { name: "file", label: "CSV file", kind: "file", accept: ".csv,.tsv,.txt" },
  {
    ...LEAGUE_CHOICE,
    optional: true,
    span: 6,
    help: "Needed where leagues share a club's name.",
  },
  {
    name: "clubId",
    label: "Club",
    kind: "choice",
    choices: CLUB_CHOICES,
    optional: true,
    span: 6,
    help: "For rows that name no club.",
  },
];

function ChosenFile(): ReactNode {
  const entered = useWatch() as InputOf<"POST /v1/admin/player/import">;
  const { data, error, isLoading } = useSWRImmutable(
    entered.file ? entered : null,
    async (input) =>
      (await request("POST /v1/admin/player/import/preview", input)).data,
    { shouldRetryOnError: false },
  );
  if (error) return <Problem error={error} />;
  if (isLoading) return <Skeleton variant="rounded" height={120} />;
  return data && <SquadListPreview {...data} />;
}

export function SquadListDialog(): ReactNode {
  return (
    <FormDialog
      title="Import squad list"
      width="md"
      call="POST /v1/admin/player/import"
      fields={FIELDS}
      ownLayout
      submitLabel="Import"
      success={({ items: [counts] }) =>
        `Added ${countOf(counts?.added ?? 0, "player")} and changed ${counts?.changed}.`
      }
    >
      <Typography variant="body2">
        The list needs the columns Name and Position, and may have Price, Club,
        League, Reference and Active. Known players are updated, and those who
        are not listed stay as they are.
      </Typography>
      <FieldGrid fields={FIELDS} />
      <ChosenFile />
    </FormDialog>
  );
}
