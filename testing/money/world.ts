import { seededRandom } from "#Modules/shared/basics/random";
import { addFixture } from "../fixtures";
import { addGateway, addUser, addZone } from "../records";
import { openWorkbench } from "../workbench";
import { TERMS, type ModelUser, type Awaitable } from "./model";

/** One call, whether the model expects it to succeed, and what the model then does. */
export interface Move {
  command: string;
  input: object;
  allowed: boolean;
  apply(item: any): unknown;
  /** The row on which staff act. A request that waits there refuses the move, unless the move restates it. */
  subject?: Awaitable;
  /** Whether it could still be confirmed, after other moves. By default it can. */
  confirmable?(): boolean;
}

/** Chooses what to act on. What it returns judges that same action afresh, so that it can be repeated. */
export type Chooser = () =>
  (() => Move) | undefined | Promise<(() => Move) | undefined>;

export const modelUser = (id: number, zone: any): ModelUser => ({
  id,
  zone,
  verified: true,
  blocked: false,
  wallet: 0,
  held: 0,
  coins: 0,
  loss: 0,
  deposits: [],
  withdrawals: [],
  payouts: [],
});

/** Two zones with four users each, of whom the last is not verified and was referred by the first. */
export async function openWorld(seed: number) {
  const bench = await openWorkbench();
  const random = seededRandom(seed);
  const zones: any[] = [];
  const users: ModelUser[] = [];
  for (const currency of ["INR", "JPY"]) {
    const zone = await addZone(bench, {
      currency,
      minWithdrawal: TERMS.minWithdrawal,
      secondPersonThreshold: 900,
    });
    zones.push(
      Object.assign(zone, { gateway: await addGateway(bench, { currency }) }),
    );
    for (const verified of [true, true, true, false]) {
      const { id } = await addUser(bench, zone, {
        kycStatus: verified ? "verified" : "pending",
      });
      const referrer = verified ? undefined : users.at(-3)!;
      if (referrer)
        await bench.insert("referrals", {
          referrerId: referrer.id,
          referredId: id,
          createdAt: bench.now,
        });
      users.push({ ...modelUser(id, zone), verified, referrer });
    }
  }
  const { league, home, away } = await addFixture(bench, { kickoff: null });
  return {
    bench,
    random,
    zones,
    users,
    clubs: { league, home, away },
    /** The moves that were left waiting, by their requests' ids. */
    undecided: new Map<number, Move>(),
    /** The commands that have posted to the ledger. */
    posters: new Set<string>(),
    colleague: await bench.addStaff("SUPER_ADMIN"),
    pricesOf: (amount: number) =>
      zones.map(({ id, currency }) => ({ prizeZoneId: id, currency, amount })),
    /** Acts on one of the latest of these rows, if there is one. */
    on<Row>(rows: Row[], move: (row: Row) => Move, latest = 3): Chooser {
      return () => {
        const row = random.pick(rows.slice(-latest));
        return row ? () => move(row) : undefined;
      };
    },
  };
}

export type World = Awaited<ReturnType<typeof openWorld>>;
