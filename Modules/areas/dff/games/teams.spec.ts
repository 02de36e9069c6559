import { expect, test } from "@jest/globals";
import { addTeam, stageGame } from "#testing/games";
import { refusalOf } from "#testing/workbench";
import { listUserTeams } from "./teamList";
import { editTeam } from "./teams";

test("a team is edited within the rules, by a user who is not blocked, until the lock", async () => {
  const { bench, fixture, game, newUser, alter } = await stageGame();
  const user = await newUser();
  const { id, playerIds } = await addTeam(bench, game.id, user);
  const captain = (captainId: number) => bench.one(editTeam, { id, captainId });
  expect(await captain(playerIds[4])).toMatchObject({
    playerIds,
    captainId: playerIds[4],
  });
  expect((await refusalOf(captain(playerIds[1]))).code).toBe(
    "captainIsViceCaptain",
  );
  bench.now = fixture.kickoff;
  expect((await refusalOf(captain(playerIds[5]))).code).toBe("gameLocked");
  await alter("users", user, { blocked: true });
  expect((await refusalOf(captain(playerIds[5]))).code).toBe("userBlocked");
});

test("staff see picks only after the lock: not in the list, its export or the audit log", async () => {
  const { bench, fixture, game, enter, rows } = await stageGame();
  const { teamId } = await enter();
  await bench.call(editTeam, { id: teamId, name: "Renamed" });
  const filter = { gameId: game.id };
  expect(await bench.one(listUserTeams, filter)).toMatchObject({
    entries: 1,
    playerIds: null,
    captainId: null,
  });
  const exported = await bench.csv(listUserTeams, filter);
  expect(JSON.stringify(await rows("auditLog"))).not.toMatch(
    /playerIds|captainId/,
  );

  bench.now = fixture.kickoff;
  const { playerIds, captainName } = await bench.one(listUserTeams, filter);
  expect(playerIds).toHaveLength(11);
  expect(exported).not.toContain(captainName);
  expect(await bench.csv(listUserTeams, filter)).toContain(captainName);
});

test("teams are found by their name or their user's, and never by an email", async () => {
  const { bench, game, newUser } = await stageGame();
  await addTeam(bench, game.id, await newUser({ name: "Jan Müller" }), {
    name: "Kickers",
  });
  const { id } = await addTeam(bench, game.id, await newUser(), {
    name: "100% Galácticos",
  });
  const found = async (search: string) =>
    (await bench.call(listUserTeams, { gameId: game.id, search })).items.map(
      ({ name }: any) => name,
    );
  expect(await found("muller")).toEqual(["Kickers"]);
  expect(await found("% galac")).toEqual(["100% Galácticos"]);
  expect(await found("example.com")).toEqual([]);
  await bench.call(editTeam, { id, name: "Olé" });
  expect([await found("galac"), await found("OLE")]).toEqual([[], ["Olé"]]);
});

test("staff who see only the Users list read one user's teams, and not a game's", async () => {
  const { bench, fixture, game, enter } = await stageGame();
  const { userId } = await enter();
  await enter();
  const finance = await bench.addStaff("FINANCE");
  expect(
    (await bench.call(listUserTeams, { userId }, finance)).items,
  ).toMatchObject([{ userId, fixtureId: fixture.id }]);
  expect(
    (await refusalOf(bench.call(listUserTeams, { gameId: game.id }, finance)))
      .status,
  ).toBe(403);
});
