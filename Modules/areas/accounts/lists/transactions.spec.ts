import { expect, test } from "@jest/globals";
import { post } from "#Modules/platform/ledger/post";
import { openAccounts } from "#testing/accounts";
import { addFixture } from "#testing/fixtures";
import { enterTeam, offerContest, openGame } from "#testing/games";
import { pickGames } from "./pickLists";
import { listDffTransactions, readDffTransaction } from "./transactions";

test("a match's transactions name it and their contest, and open to the rest of their entry", async () => {
  const { bench, zone, user } = await openAccounts({ balance: 100_00 });
  async function enterNewGame() {
    const fixture = await addFixture(bench);
    const contest = await offerContest(
      bench,
      await openGame(bench, fixture.id),
      zone,
    );
    return { fixture, contest, entry: await enterTeam(bench, contest, user) };
  }
  await enterNewGame();
  const { fixture, contest, entry } = await enterNewGame();
  const links = {
    userId: user.id,
    sourceId: entry.id,
    gameContestId: contest.id,
  };
  await bench.write((context) =>
    post(context, "topUp", { ...links, amount: 3_00, currency: "INR" }),
  );

  const matchName = `${fixture.home.name} v ${fixture.away.name}`;
  const { id: gameId } = await bench.one(pickGames, { search: matchName });
  const { items, totals } = await bench.call(listDffTransactions, {
    gameId,
    sortBy: "amount",
    sortType: "asc",
  });
  const movements = [
    { kind: "entryFee", amount: -10_00 },
    { kind: "topUp", amount: 3_00 },
  ];
  expect([items, totals]).toMatchObject([movements, movements]);
  expect(
    await bench.one(readDffTransaction, { id: items[0].id }),
  ).toMatchObject({
    matchName,
    fixtureId: fixture.id,
    contestName: contest.name,
    ledgerLines: [{ label: "Entry fee" }, { label: "Top-up" }],
  });
});
