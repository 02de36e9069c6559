import type { ReactNode } from "react";
import { DialogButton } from "#components/common/DialogButton";
import { ConfirmDialog } from "#components/common/form/ConfirmDialog";
import type { FormValues, FieldOf } from "#components/common/form/fields";
import { SFF_SEASON_CHOICE } from "#components/common/pickers";
import { RecordScreen } from "#components/common/RecordScreen";
import { Time } from "#components/common/Values";
import { pickList } from "#Modules/client/choices";
import type { ItemOf } from "#Modules/shared/api/calls";
import { countOf } from "#Modules/shared/basics/text";
import { formatDay } from "#Modules/shared/basics/time";
import { isUnfinished } from "./seasonTotals";

type MatchDay = ItemOf<"GET /v1/admin/matchDay/list">;

const area = "dff.sff.matchdays";

const canChange = (row: MatchDay): boolean => isUnfinished(row.seasonStatus);

const isLate = (row: MatchDay): boolean =>
  canChange(row) &&
  row.fixtures.some(({ earliestStart }) => earliestStart < row.deadline);

function fieldsFor({
  id,
  sffSeasonId,
}: FormValues): FieldOf<"POST /v1/admin/matchDay">[] {
  const fixtures = pickList({
    call: "GET /v1/admin/matchDay/fixtures",
    input: { sffSeasonId: Number(sffSeasonId) },
    toChoice: (fixture) => ({
      value: fixture.id,
      label: `${fixture.name}, ${formatDay(fixture.date)}`,
    }),
  });
  return [
    { ...SFF_SEASON_CHOICE, disabled: id !== undefined },
    { name: "name", label: "Name", span: 6 },
    { name: "deadline", label: "Deadline", kind: "time", span: 6 },
    {
      name: "fixtureIds",
      label: "Fixtures",
      help: "A fixture is in one match day per season.",
      kind: "choice",
      multiple: true,
      optional: true,
      choices: sffSeasonId ? fixtures : [],
    },
  ];
}

const fromRoundsDialog = (
  <ConfirmDialog
    title="Make match days from rounds"
    call="POST /v1/admin/matchDay/fromRounds"
    initial={{ minutesBefore: 90 }}
    fields={[
      SFF_SEASON_CHOICE,
      {
        name: "minutesBefore",
        label: "Minutes before the first kick-off",
        help: "Sets each deadline.",
        kind: "number",
      },
    ]}
    submitLabel="Make match days"
    success={({ items }) => `Made ${countOf(items.length, "match day")}.`}
  >
    Each round that the league plays within the season becomes a match day.
    Existing match days stay as they are, and the list shows what they leave out
    of their rounds.
  </ConfirmDialog>
);

function removeButton(row: MatchDay): ReactNode {
  return (
    canChange(row) && (
      <DialogButton
        color="error"
        dialog={
          <ConfirmDialog
            title={`Remove ${row.name}?`}
            call="DELETE /v1/admin/matchDay/:id"
            fixed={{ id: row.id }}
            submitLabel="Remove"
            destructive
          >
            Its fixtures become free for other match days.
          </ConfirmDialog>
        }
      >
        Remove
      </DialogButton>
    )
  );
}

export function MatchDaysScreen(): ReactNode {
  return (
    <RecordScreen
      title="RFT Match Days"
      noun="match day"
      area={area}
      calls={{
        list: "GET /v1/admin/matchDay/list",
        add: "POST /v1/admin/matchDay",
        edit: "PUT /v1/admin/matchDay/:id",
      }}
      actions={
        <DialogButton
          access={{ edit: area }}
          variant="outlined"
          dialog={fromRoundsDialog}
        >
          Make from rounds
        </DialogButton>
      }
      filters={[
        { kind: "search", label: "Search by name" },
        SFF_SEASON_CHOICE,
        { kind: "dates", ahead: true },
      ]}
      columns={[
        {
          title: "Name",
          cell: (row) => row.name,
        },
        { title: "Season", sort: "season", cell: (row) => row.seasonName },
        {
          title: "Deadline",
          sort: "deadline",
          cell: (row) => (
            <>
              <Time value={row.deadline} />
              {isLate(row) && <div>A fixture may start earlier.</div>}
            </>
          ),
        },
        {
          title: "Fixtures",
          cell: ({ fixtures, leftOut }) => (
            <details style={{ width: 280 }}>
              <summary>
                {countOf(fixtures.length, "fixture")}
                {leftOut.length > 0 && <b>, {leftOut.length} left out</b>}
              </summary>
              {fixtures.map(({ id, name }) => (
                <div key={id}>{name}</div>
              ))}
              {leftOut.map(({ id, name, date }) => (
                <div key={id}>
                  <b>Left out:</b> {name}, {formatDay(date)}
                </div>
              ))}
            </details>
          ),
        },
      ]}
      tint={(row) =>
        isLate(row) || (canChange(row) && row.leftOut.length > 0)
          ? "warning"
          : undefined
      }
      rareActions={removeButton}
      canChange={canChange}
      fields={fieldsFor}
      toInitial={(row) => ({
        ...row,
        fixtureIds: row.fixtures.map(({ id }) => id),
      })}
    />
  );
}
