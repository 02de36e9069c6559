import { MINUTE } from "#Modules/shared/basics/time";
import { isUnplayed } from "#Modules/shared/dff/matchFacts";
import { STATISTICS } from "#Modules/shared/dff/scoring";
import { SIDES, type Feed, type Report, type ReportRequest } from "#store/feed";
import { addOpenPlay } from "./openPlay";
import { NORMAL_TIME, scoreAfter, writeScript } from "./script";
import { awardBonus, tally } from "./tally";

const HALF = NORMAL_TIME / 2;
const INTERVAL = 15;
const KNOCKOUT_ROUND = /final|round of|play-?off|knockout/i;

/** An invented match, as far as `minutesPlayed` says that it has got, given its whole length. */
export function playSeeded(
  request: ReportRequest,
  seed: number,
  minutesPlayed: (length: number) => number,
): Report {
  const { squads, clubIds, round, filed } = request;
  const script = writeScript(seed, squads, KNOCKOUT_ROUND.test(round ?? ""));
  const played = Math.max(0, minutesPlayed(script.length));
  const over = played >= script.length;
  const minute = over ? script.length : Math.floor(played) + 1;
  const moments = script.moments.filter((moment) => moment.minute <= minute);
  const lines = tally(script.starters, moments, minute);
  addOpenPlay(lines, squads.flat(), seed);
  if (over) awardBonus(lines, squads.flat());
  return {
    ...filed,
    source: "seeded",
    status: over ? "finished" : "live",
    minute,
    score: scoreAfter(moments),
    shootOut: over ? script.shootOut : null,
    statisticsFinal: over,
    players: SIDES.flatMap((side) =>
      squads[side].map((player) => ({
        playerId: player.id,
        clubId: clubIds[side],
        starter: script.starters[side].includes(player),
        statistics: lines.get(player.id),
      })),
    ),
    timeline: moments.flatMap(({ kind, side, ...moment }) =>
      kind === "save" ? [] : [{ ...moment, kind, clubId: clubIds[side] }],
    ),
  };
}

/** Plays each scheduled fixture in real time from its kick-off. It never replaces what a file has reported. */
export const seeded: Feed = {
  label: "Seeded",
  statistics: STATISTICS,
  invents: true,
  report(request) {
    const { fixtureId, kickoff, status, filed, now } = request;
    const toBePlayed =
      isUnplayed(filed.status) && [filed.status, status].includes("scheduled");
    if (!toBePlayed || !kickoff || now < kickoff) return filed;
    const elapsed = (Date.parse(now) - Date.parse(kickoff)) / MINUTE;
    // Through the interval the clock rests in the last minute of the first half.
    const played =
      elapsed < HALF ? elapsed : Math.max(HALF - 1, elapsed - INTERVAL);
    return playSeeded(request, fixtureId, () => played);
  },
};
