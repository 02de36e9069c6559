import {
  correctMatch,
  dismissDoubt,
  readFeedState,
  withdrawCorrections,
} from "#Modules/areas/dff/fixtures/operations";
import { readMatch } from "#Modules/areas/dff/matches/match";
import { HOUR, shiftTime } from "#Modules/shared/basics/time";
import type { Report } from "#store/feed";
import { finishFixture, reportFixture } from "./fixtures";
import { stageGame } from "./games";

/** `stageGame`, with the ways in which its feed and staff move its match. */
export async function stageMovingMatch(terms = {}) {
  const stage = await stageGame({ minEntries: 1, ...terms });
  const { bench, fixture } = stage;
  const named = { id: fixture.id, reason: "The league's word" };
  const feedState = () => bench.one(readFeedState, named);
  return {
    ...stage,
    feedState,
    /** So many hours from the first kick-off, which is 24 ahead. */
    hour: (hours: number) => shiftTime(fixture.kickoff, hours * HOUR),
    match: () => bench.one(readMatch, named),
    report: (news: Partial<Report>) => reportFixture(bench, fixture, news),
    finish: (news: Partial<Report> = {}) =>
      finishFixture(bench, fixture, { [fixture.home.players[0].id]: {} }, news),
    correct: (facts: object) => bench.one(correctMatch, { ...named, ...facts }),
    async withdraw(fact: string, consent = {}) {
      const correctionIds = (await bench.rows("corrections"))
        .filter(({ field }) => field === fact)
        .map(({ id }) => id);
      return bench.one(withdrawCorrections, {
        ...named,
        correctionIds,
        ...consent,
      });
    },
    async dismiss() {
      for (const { key } of (await feedState()).doubts)
        await bench.call(dismissDoubt, { ...named, key });
    },
  };
}
