import { balanceOf } from "#Modules/platform/ledger/balances";
import { addLeague } from "./fixtures";
import { addUser, addZone } from "./records";
import { openWorkbench } from "./workbench";

/** A league, and two zones with a funded user in each. */
export async function openMarket() {
  const bench = await openWorkbench();
  const india = await addZone(bench);
  const britain = await addZone(bench, { currency: "GBP" });
  return {
    bench,
    india,
    britain,
    league: await addLeague(bench, { name: "Coast League" }),
    asha: await addUser(bench, india, { name: "Asha Rao", balance: 500_00 }),
    ben: await addUser(bench, britain, { name: "Ben Müller", balance: 20_00 }),
    prices: [
      { prizeZoneId: india.id, amount: 200_00 },
      { prizeZoneId: britain.id, amount: 3_00 },
    ],
    wallet: (user: { id: number }, currency = "INR") =>
      balanceOf(bench.db, "wallet", user.id, currency),
  };
}
