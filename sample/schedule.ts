import {
  DAY,
  MINUTE,
  addDays,
  dayOf,
  fromWallClock,
} from "#Modules/shared/basics/time";
import type { Plan } from "./plan";

const DAYS_AHEAD = 63;
// Leaves time to open a game and take entries before the first kick-off.
const QUIET_DAYS = 4;
const KICKOFF_TIMES = ["15:00", "19:30"];
const KICKOFF_STEP = 5 * MINUTE;

type Mishap = "postponed" | "abandoned" | "cancelled";

export interface Calendar {
  timeZone: string;
  roundName: string;
  daysApart: number;
  /** One round is set around the present, in minutes from it, so that every state shows at any hour. */
  today: { minutes: number; mishap?: Mishap }[];
}

export interface Meeting {
  round: string;
  homeClubId: number;
  awayClubId: number;
  kickoff: string;
  mishap?: Mishap;
}

/** The circle method: one club stays put while the others turn around it. */
function pairings(
  clubIds: number[],
  round: number,
): Pick<Meeting, "homeClubId" | "awayClubId">[] {
  const turn = 1 + (round % (clubIds.length - 1));
  const circle = [
    ...clubIds.slice(0, 1),
    ...clubIds.slice(turn),
    ...clubIds.slice(1, turn),
  ];
  if (round % 2 === 1) circle.reverse();
  return circle.slice(0, circle.length / 2).map((homeClubId, index) => ({
    homeClubId,
    awayClubId: circle.at(-1 - index) as number,
  }));
}

export function scheduleOf(
  { timeZone, roundName, daysApart, today }: Calendar,
  clubIds: number[],
  { start, end }: Plan,
): Meeting[] {
  const present = Math.floor(Date.parse(end) / KICKOFF_STEP) * KICKOFF_STEP;
  const roundsPlayed = Math.floor(
    ((Date.parse(end) - Date.parse(start)) / DAY - QUIET_DAYS) / daysApart,
  );
  const length = roundsPlayed + 1 + Math.floor(DAYS_AHEAD / daysApart);
  return Array.from({ length }, (_, round) =>
    pairings(clubIds, round).map((clubs, index) => {
      const staged = round === roundsPlayed ? today[index] : undefined;
      const day = addDays(
        dayOf(end, timeZone),
        (round - roundsPlayed) * daysApart + Math.floor(index / 2),
      );
      return {
        ...clubs,
        round: `${roundName} ${round + 1}`,
        mishap: staged?.mishap,
        kickoff: staged
          ? new Date(present + staged.minutes * MINUTE).toISOString()
          : fromWallClock(`${day}T${KICKOFF_TIMES[index % 2]}`, timeZone),
      };
    }),
  ).flat();
}
