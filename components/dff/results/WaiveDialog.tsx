import type { ReactNode } from "react";
import {
  BulkDialog,
  ConfirmDialog,
  REASON,
} from "#components/common/form/ConfirmDialog";
import type { Field } from "#components/common/form/fields";
import { choicesOf } from "#Modules/client/choices";
import { countOf } from "#Modules/shared/basics/text";
import type { GameSettlement } from "#Modules/shared/dff/settlement";

type LackingGame = Pick<
  GameSettlement,
  "id" | "matchName" | "unknownStatistics"
>;

export function WaiveDialog({ games }: { games: LackingGame[] }): ReactNode {
  const statistics = [
    ...new Set(games.flatMap((game) => game.unknownStatistics)),
  ];
  const chosen: Field<"statistics"> = {
    name: "statistics",
    label: "Statistics",
    kind: "choice",
    choices: choicesOf(statistics),
    multiple: true,
  };
  const form = {
    initial: { statistics },
    fields: [chosen, REASON],
    submitLabel: "Waive for everyone",
    children:
      "A waived statistic scores for nobody in the game, not even a player whose figure is known. As after a correction, you then need a second person to settle.",
  };
  const [only] = games;
  return only && games.length === 1 ? (
    <ConfirmDialog
      {...form}
      title={`Waive statistics in ${only.matchName}`}
      call="POST /v1/admin/game/waive/:id"
      fixed={{ id: only.id }}
      success="The statistics are waived."
    />
  ) : (
    <BulkDialog
      {...form}
      title={`Waive statistics in ${countOf(games.length, "game")}`}
      call="POST /v1/admin/game/waive"
      rows={games}
      describe={({ matchName }) => matchName}
    />
  );
}
