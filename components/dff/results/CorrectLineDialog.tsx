import type { ReactNode } from "react";
import { REASON } from "#components/common/form/ConfirmDialog";
import type { FormValues, FieldOf } from "#components/common/form/fields";
import { FormDialog } from "#components/common/form/FormDialog";
import { useScoredStatistics } from "#components/dff/fixtures/lineups";
import {
  cellKey,
  changedLines,
  shownIn,
} from "#components/dff/fixtures/typedLines";
import type { PlayerPoints } from "#Modules/areas/dff/results/playerPoints";
import { toLabel } from "#Modules/shared/basics/text";
import type { Match } from "#Modules/shared/dff/match";
import { COUNTED_STATISTICS } from "#Modules/shared/dff/matchFacts";
import type { Statistic } from "#Modules/shared/dff/scoring";

const fieldFor = (
  statistic: Statistic,
): FieldOf<"POST /v1/admin/dffGameFixture/:id/correct"> => ({
  name: `players.0.statistics.${statistic}`,
  label: toLabel(statistic),
  optional: true,
  span: 4,
});

type Typed = FormValues & {
  players: [{ statistics: Record<string, string | null> }];
};

export function CorrectLineDialog({
  match,
  player,
}: {
  match: Match;
  player: PlayerPoints;
}): ReactNode {
  const scored = useScoredStatistics(match);
  const line = { ...player, playerId: player.id };
  const statistics = Object.fromEntries(
    COUNTED_STATISTICS.map((name) => [name, shownIn(line, name)]),
  );

  // Only what was changed becomes a correction; the rest keeps following the feed.
  function toInput(values: FormValues): object {
    const typed = (values as Typed).players[0].statistics;
    const cells = Object.entries(typed).map(([name, text]) => [
      cellKey(line, name as Statistic),
      text ?? "",
    ]);
    return {
      ...values,
      players: changedLines([line], Object.fromEntries(cells)),
    };
  }

  return (
    <FormDialog
      title={`Correct ${player.name}`}
      call="POST /v1/admin/dffGameFixture/:id/correct"
      fixed={{ id: match.id }}
      initial={{ players: [{ statistics }] }}
      fields={[...scored.map(fieldFor), REASON]}
      toInput={toInput}
      success="The correction is in force, and points and ranks have followed."
    />
  );
}
