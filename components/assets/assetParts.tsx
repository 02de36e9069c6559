import { Stack } from "@mui/material";
import type { ComponentProps, ReactNode } from "react";
import { Crest } from "#components/common/Crest";
import type { Field } from "#components/common/form/fields";
import type { Filter } from "#components/common/list/FilterInput";
import type { Column } from "#components/common/list/RowTable";
import { Status } from "#components/common/Values";
import { pickList } from "#Modules/client/choices";

/** A club can be in several leagues under one name. */
export const CLUB_CHOICES = pickList({
  call: "GET /v1/admin/club/list",
  toChoice: ({ id, name, leagueName }) => ({
    value: id,
    label: `${name} (${leagueName})`,
  }),
});

export const ACTIVE_FILTER: Filter<"active"> = {
  kind: "choice",
  name: "active",
  label: "Status",
  choices: [
    { value: "true", label: "Active" },
    { value: "false", label: "Inactive" },
  ],
};

export const ACTIVE_COLUMN: Column<{ active: boolean }> = {
  title: "Status",
  cell: ({ active }) => <Status value={active ? "active" : "inactive"} />,
};

export const REFERENCE_FIELD: Field<"feedRef"> = {
  name: "feedRef",
  label: "Feed reference",
  optional: true,
  help: "The feed's own id. Without one, a sync matches by name.",
};

export function NameWithImage(crest: ComponentProps<typeof Crest>): ReactNode {
  return (
    <Stack direction="row" sx={{ gap: 1, alignItems: "center" }}>
      <Crest {...crest} />
      {crest.name}
    </Stack>
  );
}

export const formatPrice = (price?: number | null): string =>
  price?.toFixed(1) ?? "Default";
