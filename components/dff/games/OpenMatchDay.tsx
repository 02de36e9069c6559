import { Alert, Button, Skeleton, Stack, Typography } from "@mui/material";
import type { ReactNode } from "react";
import { useFormContext, useWatch } from "react-hook-form";
import { DialogButton } from "#components/common/DialogButton";
import { BulkDialog } from "#components/common/form/ConfirmDialog";
import { FieldGrid } from "#components/common/form/FieldInput";
import { readFields, type Field } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import { countColumn, moneyColumn } from "#components/common/list/columns";
import { RowTable, type Column } from "#components/common/list/RowTable";
import { Money } from "#components/common/Values";
import { usePageContext } from "#Modules/client/pageContext";
import { useAnswer } from "#Modules/client/useAnswer";
import { wordsOf } from "#Modules/client/wording";
import type { DataOf, ItemOf } from "#Modules/shared/api/calls";
import { matchNameOf } from "#Modules/shared/api/liveEvents";
import { countOf } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { BudgetAdvice, USE_SUGGESTED } from "./BudgetAdvice";
import { useContestChoices, useOfferCaution } from "./contestChoices";

type Outlook = DataOf<"GET /v1/admin/game/matchDay">;

type OpeningField = Field<"budget" | "contestIds" | "useSuggestedBudget">;

const COLUMNS: Column<ItemOf<"GET /v1/admin/game/matchDay">>[] = [
  { title: "Currency", cell: (row) => row.currency },
  {
    title: "Guaranteed",
    align: "right",
    cell: (row) => (
      <strong>
        <Money amount={row.guaranteed} currency={row.currency} />
      </strong>
    ),
  },
  countColumn("Contests", "contests"),
  moneyColumn("Their fees when full", "feesWhenFull"),
];

function useOpeningFields(): OpeningField[] {
  return [
    {
      name: "budget",
      label: "Squad budget",
      kind: "number",
      optional: true,
      help: "In credits. Leave it empty for the season's.",
    },
    {
      name: "contestIds",
      label: "Contests",
      kind: "choice",
      multiple: true,
      optional: true,
      ...useContestChoices(),
    },
    USE_SUGGESTED,
  ];
}

function Problems({
  outlook,
  opens,
}: {
  outlook: Outlook;
  opens: boolean;
}): ReactNode {
  const fixtures = outlook.fixtures.filter(
    (fixture) => fixture.problem && fixture.opens === opens,
  );
  return (
    fixtures.length > 0 && (
      <Alert severity={opens ? "warning" : "info"}>
        <strong>
          {opens ? "Opened, but taking no entries yet" : "Left out"}
        </strong>
        {fixtures.map(({ id, matchName, problem }) => (
          <div key={id}>
            {matchName}: {problem}
          </div>
        ))}
      </Alert>
    )
  );
}

function Preview({
  ids,
  fields,
}: {
  ids: number[];
  fields: OpeningField[];
}): ReactNode {
  const { values } = readFields(fields, useWatch(), usePageContext().timeZone);
  const { data, error } = useAnswer(
    "GET /v1/admin/game/matchDay",
    { ...values, ids },
    { keepPreviousData: true },
  );
  if (error) return <Alert severity="warning">{wordsOf(error.body)}</Alert>;
  if (!data) return <Skeleton variant="rounded" height={120} />;
  const opening = data.fixtures.filter(({ opens }) => opens);
  const uncarried = new Set(
    opening.flatMap(({ statisticsWarning }) => statisticsWarning ?? []),
  );
  return (
    <>
      {[...uncarried].map((warning) => (
        <Alert key={warning} severity="warning">
          {warning}
        </Alert>
      ))}

      <Typography variant="h3">
        Prize money guaranteed over {countOf(data.games, "game")}
      </Typography>
      <RowTable
        label="Guaranteed prize money"
        rows={data.items}
        columns={COLUMNS}
        empty="Nothing. A guaranteed contest pays its pool however few enter, and none is chosen."
      />
      <Problems outlook={data} opens />
      <Problems outlook={data} opens={false} />
      <BudgetAdvice fixtures={opening} />
    </>
  );
}

function OpeningForm({
  ids,
  fields,
}: {
  ids: number[];
  fields: OpeningField[];
}): ReactNode {
  const { setValue } = useFormContext();
  const everyContest = useContestChoices().choices.map(({ value }) => value);
  return (
    <Stack spacing={2}>
      <FieldGrid
        fields={fields.filter((field) => field !== USE_SUGGESTED)}
        autoFocus
      />
      {everyContest.length > 1 && (
        <Button
          size="small"
          sx={{ alignSelf: "start", mt: -1 }}
          onClick={() => setValue("contestIds", everyContest)}
        >
          Choose all {everyContest.length} contests
        </Button>
      )}
      <Preview ids={ids} fields={fields} />
    </Stack>
  );
}

interface SelectionProps {
  matches: Match[];
  onDone(): void;
}

function MatchDayDialog({ matches, onDone }: SelectionProps): ReactNode {
  const fields = useOpeningFields();
  return (
    <BulkDialog
      title="Open match day"
      call="POST /v1/admin/game/matchDay"
      ownLayout
      fields={fields}
      rows={matches}
      describe={(match) => matchNameOf(match)}
      caution={useOfferCaution()}
      submitLabel="Open games"
      onDone={onDone}
    >
      <OpeningForm ids={matches.map(({ id }) => id)} fields={fields} />
    </BulkDialog>
  );
}

export function OpenMatchDayButton(selection: SelectionProps): ReactNode {
  return (
    <DialogButton
      variant="contained"
      dialog={<MatchDayDialog {...selection} />}
    >
      Open match day
    </DialogButton>
  );
}

export function OpenGameDialog({
  fixtureId,
}: {
  fixtureId: number;
}): ReactNode {
  const fields = useOpeningFields();
  return (
    <FormDialog
      title="Open game"
      call="POST /v1/admin/game/create"
      ownLayout
      fields={fields}
      fixed={{ fixtureId }}
      caution={useOfferCaution()}
      submitLabel="Open game"
      success="The game is open."
    >
      <OpeningForm ids={[fixtureId]} fields={fields} />
    </FormDialog>
  );
}
