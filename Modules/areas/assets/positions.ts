import { invalid } from "#Modules/shared/api/refusal";
import { fold } from "#Modules/shared/basics/text";
import { POSITIONS, type Position } from "#Modules/shared/dff/scoring";

// Codes, then the last word of a role: a defensive midfielder is no defender, and a wing-back no winger.
const POSITION_WORDS: Record<Position, RegExp> = {
  GK: /^(g|gkp?|goal|goalie)$|keepers?$/,
  DEF: /^(d|de?f|[clrf]b|[lr]?wb|[lr]cb|sw)$|(defender|defen[cs]e|back|sweeper)s?$/,
  MID: /^(m|mf|mid|[cdalr]m|c[da]m)$|(midfield(er)?|playmaker)s?$/,
  FWD: /^(f|fwd?|att|st|ss|cf|[lr]w)$|(forward|striker|attack(er)?|wing(er)?)s?$/,
};

/** A position by its code or spelled out. Of several, as in `M/F`, the first counts. */
export function positionOf(text: string = ""): Position | undefined {
  const [first = ""] = fold(text).split(/[/,;|(]| - /);
  const word = first.replace(/[ .-]/g, "");
  return POSITIONS.find((each) => POSITION_WORDS[each].test(word));
}

export function readPosition(text: string | undefined): Position {
  const position = positionOf(text);
  if (position) return position;
  const fault = text
    ? `"${text}" is not a position`
    : "The position is missing";
  throw invalid({ position: `${fault}. Use GK, DEF, MID or FWD.` });
}
