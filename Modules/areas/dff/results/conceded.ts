import type { Row } from "#Modules/platform/operations/rows";
import { sumOf } from "#Modules/shared/basics/sums";
import { isGoal } from "#Modules/shared/dff/matchFacts";
import { SQUAD_SIZE } from "#Modules/shared/dff/squadRules";
import type { Incident, Report } from "#store/feed";
import { inOrderOfPlay } from "#store/fromEvents";

const FULL_TIME = 90;
const WITH_EXTRA_TIME = 120;
const MOST_ADDED_TIME = 15;

type Line = Pick<Row<"playerLines">, "playerId" | "clubId" | "statistics">;

/** A match's result and lines as they are in force, with the sources that they came from. */
export interface Sheet extends Pick<Report, "status" | "minute" | "score"> {
  homeClubId: number;
  lines: Line[];
  feed: Pick<Report, "players" | "timeline">;
  corrections: Pick<Row<"corrections">, "playerId" | "field">[];
}

export const goalsAgainst = (sheet: Sheet, { clubId }: Line): number =>
  sheet.score?.[clubId === sheet.homeClubId ? 1 : 0] ?? 0;

/** The feed's lines that give goals conceded. */
export const statedLines = ({ feed }: Sheet): Report["players"] =>
  feed.players.filter((each) => each.statistics && !each.concededUnstated);

export const statesConceded = (sheet: Sheet, { playerId }: Line): boolean =>
  [
    ...statedLines(sheet),
    ...sheet.corrections.filter(({ field }) => field === "goalsConceded"),
  ].some((each) => each.playerId === playerId);

function lengthOf({ status, minute, lines, feed }: Sheet): number {
  const longest = Math.max(...lines.map((line) => line.statistics.minutes));
  if (status !== "finished") return longest;
  const extraTime = [{ minute }, ...feed.timeline].some(
    (moment) => (moment.minute ?? 0) > FULL_TIME + MOST_ADDED_TIME,
  );
  return Math.max(longest, extraTime ? WITH_EXTRA_TIME : FULL_TIME);
}

/** Where the timeline has him come on, be replaced, and be sent off. */
function changesOf(
  { feed: { timeline } }: Sheet,
  line: Line,
): { on?: Incident; off?: Incident; card?: Incident } {
  return {
    on: timeline.find(
      ({ kind, playerId }) =>
        kind === "substitution" && playerId === line.playerId,
    ),
    off: timeline.find(
      ({ kind, otherPlayerId }) =>
        kind === "substitution" && otherPlayerId === line.playerId,
    ),
    card: timeline.find(
      ({ kind, playerId }) => kind === "redCard" && playerId === line.playerId,
    ),
  };
}

function playedThroughout(sheet: Sheet, line: Line): boolean {
  const { minutes, redCards } = line.statistics;
  const { on, off } = changesOf(sheet, line);
  return minutes >= lengthOf(sheet) && !redCards && !on && !off;
}

function concededByTimeline(sheet: Sheet, line: Line): number | undefined {
  const timeline = inOrderOfPlay(sheet.feed.timeline);
  const goals = timeline.filter(
    ({ kind, clubId }) =>
      isGoal(kind) && (clubId === line.clubId) === (kind === "ownGoal"),
  );
  const listed = sheet.feed.players.find(
    ({ playerId }) => playerId === line.playerId,
  );
  if (!listed || goals.length !== goalsAgainst(sheet, line)) return undefined;

  // Where the timeline has no change for him, his minutes say when he played.
  const { minutes, redCards } = line.statistics;
  const { on, off, card } = changesOf(sheet, line);
  const cameOnUnseen = !on && !listed.starter;
  if (cameOnUnseen && redCards && !off && !card) return undefined;
  const length = lengthOf(sheet);
  const from = cameOnUnseen
    ? ((off ?? card)?.minute ?? length) - minutes
    : (on?.minute ?? 0);
  const until = from + minutes;
  // Sources differ by a minute in how they count a substitute's time.
  // One who is sent off is charged with the later goals too.
  const leftUnseen = !off && !redCards && until < length - (on ? 1 : 0);
  const unseen = [cameOnUnseen && from, leftUnseen && until];
  if (goals.some(({ minute }) => unseen.includes(minute))) return undefined;
  return timeline
    .slice(on && timeline.indexOf(on), off && timeline.indexOf(off))
    .filter(
      (each) =>
        goals.includes(each) &&
        each.minute >= from &&
        !(leftUnseen && each.minute > until),
    ).length;
}

/** The goals conceded while he played or after he was sent off, where the score or the timeline settles it. */
export function deriveConceded(sheet: Sheet, line: Line): number | undefined {
  const against = goalsAgainst(sheet, line);
  if (against === 0 || line.statistics.minutes === 0) return 0;
  return playedThroughout(sheet, line)
    ? against
    : concededByTimeline(sheet, line);
}

export function contradictsScore(sheet: Sheet, line: Line): boolean {
  const against = goalsAgainst(sheet, line);
  const missing = against - line.statistics.goalsConceded;
  if (missing <= 0) return missing < 0;
  const club = sheet.lines
    .filter(({ clubId }) => clubId === line.clubId)
    .map(({ statistics }) => statistics);
  // One who is replaced in added time has full minutes, and his substitute has the later goals.
  const replacedLate =
    club.some(
      (each) =>
        each.minutes <= MOST_ADDED_TIME && each.goalsConceded >= missing,
    ) &&
    sumOf(club, (each) => each.goalsConceded) >=
      against * (SQUAD_SIZE - sumOf(club, (each) => each.redCards));
  return playedThroughout(sheet, line) && !replacedLate;
}
