import { expect, test } from "@jest/globals";
import { likelyClubs, likelyPlayers } from "./likeness";
import { positionOf } from "./positions";

const known = (names: string) =>
  names.split(", ").map((name) => ({ names: [name] }));
const CLUBS = known(
  "Manchester City FC, Manchester United FC, Newcastle United FC, Nottingham Forest FC, Tottenham Hotspur FC, Wolverhampton Wanderers FC, Paris Saint-Germain, Brighton & Hove Albion, Northampton Town",
);
const PLAYERS = known(
  "Ciro Immobile, Bruno Borges Fernandes, Son Heung-min, Benjamin White, Player 10",
);

test.each([
  ["Man City", "Manchester City FC"],
  ["Man Utd", "Manchester United FC"],
  ["MCI", "Manchester City FC"],
  ["MUN", "Manchester United FC"],
  ["Newcastle", "Newcastle United FC"],
  ["Nott'm Forest", "Nottingham Forest FC"],
  ["Spurs", "Tottenham Hotspur FC"],
  ["Wolves", "Wolverhampton Wanderers FC"],
  ["PSG", "Paris Saint-Germain"],
  ["Brighton", "Brighton & Hove Albion"],
  ["Leeds United", undefined],
  ["Northfield", undefined],
  ["Manchester Rovers", undefined],
])("the club %s is likeliest %s", (name, likeliest) => {
  expect(likelyClubs(name, CLUBS)[0]?.names[0]).toBe(likeliest);
});

test.each([
  ["C. Immobile", "Ciro Immobile"],
  ["Bruno Fernandes", "Bruno Borges Fernandes"],
  ["Heung-Min Son", "Son Heung-min"],
  ["Ben White", "Benjamin White"],
  ["Bruno Guimarães", undefined],
  ["A. White", undefined],
  ["Player 1", undefined],
])("the player %s is likeliest %s", (name, likeliest) => {
  expect(likelyPlayers(name, PLAYERS)[0]?.names[0]).toBe(likeliest);
});

test("a role goes by its last word, and of two positions the first counts", () => {
  const roles = [
    "Defensive Midfield",
    "Left Wing-Back",
    "Left Winger",
    "M/F",
    "FW,MF",
    "Sweeper keeper",
    "Coach",
  ];
  expect(roles.map((role) => positionOf(role))).toEqual([
    "MID",
    "DEF",
    "FWD",
    "MID",
    "FWD",
    "GK",
    undefined,
  ]);
});
