import type { Statistic } from "#Modules/shared/dff/scoring";
import { bySide, type IncidentKind, type Pair } from "./feed";
import { isGoal } from "#Modules/shared/dff/matchFacts";
import type { ListedAppearance, ListedIncident } from "./listing";

export type Figures = Partial<Record<Statistic, number | null>>;

// A change made during an interval is filed under the first minute after it.
const FIRST_MINUTES = [46, 91, 106];

/** By minute and added time, then as filed. */
export const inOrderOfPlay = <
  Moment extends Pick<ListedIncident, "minute" | "addedTime">,
>(
  moments: Moment[],
): Moment[] =>
  moments.toSorted(
    (one, other) =>
      one.minute - other.minute ||
      (one.addedTime ?? 0) - (other.addedTime ?? 0),
  );

export const scoreOf = (timeline: ListedIncident[]): Pair =>
  bySide(
    (gainer) =>
      timeline.filter(
        ({ kind, side }) =>
          isGoal(kind) && (side === gainer) !== (kind === "ownGoal"),
      ).length,
  );

/** A sending-off costs the red card alone, whatever bookings led to it. */
export const cardsOf = (yellow: number, red: number): Figures =>
  red > 0 || yellow > 1
    ? { yellowCards: 0, redCards: 1 }
    : { yellowCards: yellow, redCards: 0 };

/** What the events show of one player, once `length` minutes have been played. */
export function figuresFromEvents(
  player: ListedAppearance,
  timeline: ListedIncident[],
  length: number,
): Figures {
  const his = (
    role: "player" | "otherPlayer",
    ...kinds: IncidentKind[]
  ): ListedIncident[] =>
    timeline.filter(
      (each) => each[role] === player && kinds.includes(each.kind),
    );
  const playedBy = ({ minute }: ListedIncident): number =>
    minute - Number(FIRST_MINUTES.includes(minute));
  const [on] = his("player", "substitution");
  const [card] = his("player", "redCard");
  const [off = card] = his("otherPlayer", "substitution");
  const span = (off ? playedBy(off) : length) - (on ? playedBy(on) : 0);
  return {
    minutes: player.starter || on ? Math.max(1, span) : 0,
    goals: his("player", "goal", "penaltyGoal").length,
    assists: his("otherPlayer", "goal").length,
    ownGoals: his("player", "ownGoal").length,
    penaltiesMissed: his("player", "penaltyMissed").length,
    ...cardsOf(his("player", "yellowCard").length, card ? 1 : 0),
  };
}
