import type { ReactNode } from "react";
import { REASON } from "#components/common/form/ConfirmDialog";
import type { FormValues, FieldOf } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import type { PlayerPoints } from "#Modules/areas/dff/results/playerPoints";
import { toLabel } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { COUNTED_STATISTICS } from "#Modules/shared/dff/matchFacts";
import { EMPTY_LINE } from "#Modules/shared/dff/scoring";

const FIELDS = COUNTED_STATISTICS.map(
  (statistic): FieldOf<"POST /v1/admin/dffGameFixture/:id/correct"> => ({
    name: `players.0.statistics.${statistic}`,
    label: toLabel(statistic),
    kind: "number",
    span: 4,
  }),
);

type Typed = FormValues & { players: [{ statistics: Record<string, number> }] };

export function CorrectLineDialog({
  match,
  player,
}: {
  match: Match;
  player: PlayerPoints;
}): ReactNode {
  const statistics = player.statistics ?? EMPTY_LINE;

  // Only what was changed becomes a correction; the rest keeps following the feed.
  function toInput(values: FormValues): object {
    const typed = (values as Typed).players[0].statistics;
    const changes = COUNTED_STATISTICS.filter(
      (name) => typed[name] !== statistics[name],
    ).map((name) => [name, typed[name]]);
    return {
      ...values,
      players: [
        { playerId: player.id, statistics: Object.fromEntries(changes) },
      ],
    };
  }

  return (
    <FormDialog
      title={`Correct ${player.name}`}
      call="POST /v1/admin/dffGameFixture/:id/correct"
      fixed={{ id: match.id }}
      initial={{ version: match.version, players: [{ statistics }] }}
      fields={[...FIELDS, REASON]}
      toInput={toInput}
      success="The correction is in force, and points and ranks have followed."
    />
  );
}
