import AddIcon from "@mui/icons-material/Add";
import { Typography } from "@mui/material";
import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import { FieldGrid } from "#components/common/form/FieldInput";
import type { Field } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { FormProps } from "#components/common/form/formProps";
import { DataList } from "#components/common/list/DataList";
import type { Column } from "#components/common/list/RowTable";
import { Section } from "#components/common/Screen";
import { Status } from "#components/common/Values";
import { useLocalState } from "#Modules/client/listState";
import { useAllowed } from "#Modules/client/pageContext";
import type { ItemOf } from "#Modules/shared/api/calls";
import { DEFAULT_SCORING, POSITIONS } from "#Modules/shared/dff/scoring";
import { DEFAULT_SQUAD_RULES } from "#Modules/shared/dff/squadRules";
import { ScoringEditor } from "./ScoringEditor";
import {
  NAME_FIELDS,
  SCORING_LABELS,
  SQUAD_FIELDS,
  presetOf,
  scoringFields,
  type SeasonCall,
} from "./seasonFields";

export type Season = ItemOf<"GET /v1/admin/dffSeason/list">;

const ACCESS = { edit: "dff.core" } as const;

function describeShape({ squadRules: { positions } }: Season): string {
  const range = ({ min, max }: { min: number; max: number }): string =>
    min === max ? `${min}` : `${min}–${max}`;
  return POSITIONS.map(
    (position) => `${range(positions[position])} ${position}`,
  ).join(", ");
}

const COLUMNS: Column<Season>[] = [
  { title: "Year", sort: "year", cell: (row) => row.year },
  {
    title: "Name",
    sort: "name",
    place: "lead",
    cell: (row) => (
      <>
        {row.name} {row.current && <Status value="current" />}
      </>
    ),
  },
  { title: "Scoring", cell: (row) => SCORING_LABELS[presetOf(row)] },
  { title: "Budget", align: "right", cell: (row) => row.squadRules.budget },
  { title: "Squad", cell: describeShape },
  {
    title: "Captains",
    cell: ({ squadRules }) =>
      `×${squadRules.captainMultiplier} and ×${squadRules.viceCaptainMultiplier}`,
  },
];

function SeasonDialog(
  form: Pick<FormProps<SeasonCall>, "title" | "call" | "fixed" | "initial">,
): ReactNode {
  const disabled = !useAllowed(ACCESS);
  const shown = (fields: Field[]): Field[] =>
    fields.map((field) => ({ ...field, disabled }));
  return (
    <FormDialog
      {...form}
      ownLayout
      width="md"
      submitDisabled={disabled}
      fields={(entered) => [
        ...NAME_FIELDS,
        ...SQUAD_FIELDS,
        ...scoringFields(entered),
      ]}
    >
      <FieldGrid fields={shown(NAME_FIELDS)} autoFocus />
      <Typography variant="h3">Squad rules</Typography>
      <FieldGrid fields={shown(SQUAD_FIELDS)} />
      <ScoringEditor disabled={disabled} />
      <Typography variant="body2" color="textSecondary">
        A game keeps the rules that it had at its first entry.
      </Typography>
    </FormDialog>
  );
}

const EDIT = "PUT /v1/admin/dffSeason/:id";

function makeCurrentButton(season: Season): ReactNode {
  const makeCurrent = (
    <ConfirmDialog
      call={EDIT}
      title={`Make ${season.name} current`}
      fixed={{ id: season.id, current: true }}
      submitLabel="Make current"
    >
      It takes the place of the current season. Matches stay in the seasons that
      they have.
    </ConfirmDialog>
  );
  return (
    !season.current && (
      <DialogButton dialog={makeCurrent}>Make current</DialogButton>
    )
  );
}

function RulesButton({ season }: { season: Season }): ReactNode {
  return (
    <DialogButton
      dialog={
        <SeasonDialog
          call={EDIT}
          fixed={{ id: season.id }}
          title={season.name}
          initial={season}
        />
      }
    >
      {useAllowed(ACCESS) ? "Edit" : "Rules"}
    </DialogButton>
  );
}

export function SeasonList(): ReactNode {
  const state = useLocalState();
  const editable = useAllowed(ACCESS);
  const dialog = (
    <SeasonDialog
      title="Add season"
      call="POST /v1/admin/dffSeason"
      initial={{ squadRules: DEFAULT_SQUAD_RULES, scoring: DEFAULT_SCORING }}
    />
  );
  return (
    <Section
      title="Seasons"
      subtitle="Each has its own squad rules and scoring table."
      actions={
        <DialogButton
          access={ACCESS}
          variant="outlined"
          startIcon={<AddIcon />}
          dialog={dialog}
        >
          Add season
        </DialogButton>
      }
    >
      <DataList
        label="Seasons"
        call="GET /v1/admin/dffSeason/list"
        state={state}
        columns={COLUMNS}
        rowActions={(season) => <RulesButton season={season} />}
        rareActions={editable ? makeCurrentButton : undefined}
      />
    </Section>
  );
}
