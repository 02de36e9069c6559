import {
  FIXTURE_STATUSES,
  type FixtureStatus,
} from "#Modules/shared/dff/matchFacts";

const SPELLINGS = new Map<string, FixtureStatus>([
  ...FIXTURE_STATUSES.map((status) => [status, status] as const),
  ["awd", "awarded"],
  ["abd", "abandoned"],
  ["ppd", "postponed"],
  ["p-p", "postponed"],
  ["not started", "scheduled"],
  ["canc", "cancelled"],
  ["canceled", "cancelled"],
  ["annulled", "cancelled"],
  ["void", "cancelled"],
]);

/** Words that leave it to the score to say whether the match was played. */
const ORDINARY = new Set(["", "replay", "played", "ft", "aet"]);

/** Our status for a file's word, unless the word is unknown. */
export function statusOf(
  text: string,
  hasScore: boolean,
): FixtureStatus | undefined {
  const word = text.toLowerCase().replaceAll(".", "");
  if (ORDINARY.has(word)) return hasScore ? "finished" : "scheduled";
  // Only a score shows that play began, which locks a game for good.
  if (word === "suspended" || word === "susp")
    return hasScore ? "abandoned" : "postponed";
  return SPELLINGS.get(word);
}
