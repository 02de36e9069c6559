import type { z } from "zod";
import { invalid } from "#Modules/shared/api/refusal";
import { parseInput } from "#Modules/shared/api/schemas";
import { POSITIONS, type Position } from "#Modules/shared/dff/scoring";
import { fold } from "#Modules/shared/basics/text";
import { playerFields } from "#Modules/areas/assets/players";
import type { SheetRow } from "./readRows";

export type ListedPlayer = z.output<typeof playerFields>;

const POSITION_WORDS: Record<Position, RegExp> = {
  GK: /^(g|gkp?|goalie|(goal)?keepers?)$/,
  DEF: /^(d|de?f|defenders?|defen[cs]e|(centre|center|left|right|full|wing)back)$/,
  MID: /^(m|mf|mid|midfield(ers?)?)$/,
  FWD: /^(f|fwd?|st|(centre|center)?forwards?|strikers?|attack(ers?)?)$/,
};

function readPosition(cell?: string): Position {
  const word = fold(cell ?? "").replace(/[ .-]/g, "");
  const position = POSITIONS.find((each) => POSITION_WORDS[each].test(word));
  if (position) return position;
  const fault = cell
    ? `"${cell}" is not a position`
    : "The position is missing";
  throw invalid({ position: `${fault}. Use GK, DEF, MID or FWD.` });
}

function readPrice(cell: string): number {
  const bare = fold(cell).replace(/^\p{Sc} ?| ?\p{Sc}$/gu, "");
  if (/^[1-9]\d{0,2}[.,]\d{3}$/.test(bare)) {
    throw invalid({
      price: `The price "${cell}" could be in thousands or have decimals. Write it with at most one decimal place.`,
    });
  }
  if (!/^(\d+|\d*[.,]\d+)$/.test(bare))
    throw invalid({
      price: `"${cell}" is not a price. Write credits, such as 8.5.`,
    });
  // A spreadsheet's formula can leave 8.499999999999999 for 8.5.
  return Number(Number(bare.replace(",", ".")).toFixed(6));
}

/** A row's player, under the same rules as the form. Throws a Refusal that names the fault. */
export function readPlayer({ cells }: SheetRow, clubId: number): ListedPlayer {
  if (!cells.name) throw invalid({ name: "The name is missing." });
  return parseInput(playerFields, {
    ...cells,
    clubId,
    position: readPosition(cells.position),
    ...(cells.price && { price: readPrice(cells.price) }),
  });
}
