import { z } from "zod";
import { fixtureOf } from "#Modules/areas/dff/games/game";
import { defineBulk } from "#Modules/platform/operations/bulk";
import { defineQuery } from "#Modules/platform/operations/define";
import { requireRow } from "#Modules/platform/operations/rows";
import * as field from "#Modules/shared/api/schemas";
import type { GameSettlement } from "#Modules/shared/dff/settlement";
import { previewSettlement, settleGame } from "./settle";
import { unknownStatisticsOf } from "./unknownStatistics";

export const previewSettlements = defineQuery({
  name: "game.previewSettlements",
  summary:
    "Shows for each of the games what settling it would pay, and what still blocks it.",
  heavy: true,
  input: z.object({
    ids: field
      .listOf(field.id)
      .refine((ids) => ids.length > 0, "Choose at least one game."),
  }),
  async run(context, { ids }) {
    const games: GameSettlement[] = [];
    for (const id of new Set(ids)) {
      const game = await requireRow(context, "games", id, "ids");
      const { fixtureId } = game;
      const unknown = await unknownStatisticsOf(context.db, game);
      const { matchName } = await fixtureOf(context.db, fixtureId);
      const { items, ...preview } = await previewSettlement.run(context, {
        id,
      });
      games.push({
        id,
        fixtureId,
        matchName,
        ...preview,
        contests: items,
        unknownStatistics: unknown.map(({ statistic }) => statistic),
      });
    }
    return games;
  },
});

export const settleGames = defineBulk(settleGame, {
  fields: {
    versions: z
      .record(z.string(), field.version)
      .optional()
      .describe("The previews' versions, by game id."),
  },
  toInput(given) {
    const { versions } = given as { versions?: Record<number, number> };
    return { id: given.id, version: versions?.[given.id] ?? given.version };
  },
});
