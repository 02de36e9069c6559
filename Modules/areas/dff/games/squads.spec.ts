import { expect, test } from "@jest/globals";
import fc from "fast-check";
import { POSITIONS } from "#Modules/shared/dff/scoring";
import { DEFAULT_SQUAD_RULES as squadRules } from "#Modules/shared/dff/squadRules";
import {
  cheapestSquad,
  costOf,
  faultInPicks,
  type PricedPlayer,
} from "./squads";

const SIDE = "GK DEF DEF DEF DEF MID MID MID MID FWD".split(" ");
// Ids 1 to 10 are one club's, and 11 to 20 the other's.
const PLAYERS = [...SIDE, ...SIDE].map((position, index) => ({
  playerId: index + 1,
  clubId: index < 10 ? 1 : 2,
  position,
  price: 9.1,
})) as PricedPlayer[];
const LEGAL = [1, 2, 3, 12, 13, 6, 7, 16, 17, 10, 20];

const faultIn = (changes: object, budget = 100.1) =>
  faultInPicks(
    { playerIds: LEGAL, captainId: 1, viceCaptainId: 2, ...changes },
    PLAYERS,
    { budget, squadRules },
  );

test("a squad that costs exactly the budget is legal, and a tenth more is not", () => {
  expect(faultIn({})).toBeUndefined();
  expect(faultIn({}, 100)?.body).toMatchObject({
    code: "overBudget",
    message: "These players cost 100.1 credits, and the budget is 100.",
  });
});

test.each([
  ["squadSize", { playerIds: LEGAL.slice(0, 10) }],
  ["playerRepeated", { playerIds: LEGAL.with(10, 10) }],
  ["playerNotOffered", { playerIds: LEGAL.with(10, 99) }],
  ["positionCount", { playerIds: LEGAL.with(10, 11) }],
  ["positionCount", { playerIds: LEGAL.with(9, 4).with(10, 14) }],
  ["clubLimit", { playerIds: LEGAL.with(3, 4).with(4, 5) }],
  ["clubLimit", { playerIds: LEGAL.with(2, 14).with(5, 18).with(6, 19) }],
  ["captainNotPicked", { captainId: 4 }],
  ["viceCaptainNotPicked", { viceCaptainId: 4 }],
  ["captainIsViceCaptain", { viceCaptainId: 1 }],
])("%s refuses %j", (code, changes) => {
  expect(faultIn(changes)).toMatchObject({ code, status: 400 });
});

test("the cheapest squad is the one that trying every eleven finds", () => {
  const sign = (position: fc.Arbitrary<string>) =>
    fc.record({
      position,
      clubId: fc.constantFrom(1, 2),
      price: fc.integer({ min: 40, max: 130 }).map((tenths) => tenths / 10),
    });
  const pools = fc.tuple(
    ...SIDE.map((position) => sign(fc.constant(position))),
    ...[1, 2, 3].map(() => sign(fc.constantFrom(...POSITIONS))),
  );
  fc.assert(
    fc.property(pools, (pool) => {
      const players = pool.map((player, index) => ({
        ...player,
        playerId: index + 1,
      })) as PricedPlayer[];
      const costs = players
        .flatMap((one, index) =>
          players
            .slice(0, index)
            .map((other) =>
              players.filter((kept) => kept !== one && kept !== other),
            ),
        )
        .filter((squad) => {
          const playerIds = squad.map(({ playerId }) => playerId);
          const picks = {
            playerIds,
            captainId: playerIds[0]!,
            viceCaptainId: playerIds[1]!,
          };
          return !faultInPicks(picks, players, { budget: 999, squadRules });
        })
        .map(costOf);
      const cheapest = cheapestSquad(players, squadRules);
      expect(cheapest ? costOf(cheapest) : Infinity).toBe(Math.min(...costs));
    }),
    { seed: 11, numRuns: 60 },
  );
});
