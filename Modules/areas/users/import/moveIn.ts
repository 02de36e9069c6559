import {
  setExclusions,
  type Exclusion,
} from "#Modules/areas/users/protection/exclusions";
import { matchExclusions } from "#Modules/areas/users/protection/matches";
import { insertMany, lastIdOf } from "#Modules/platform/database/insertMany";
import { defineSlice } from "#Modules/platform/jobs/slices";
import { post } from "#Modules/platform/ledger/post";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import { requireRow, updateRow } from "#Modules/platform/operations/rows";
import { conflict } from "#Modules/shared/api/refusal";
import { fold } from "#Modules/shared/basics/text";
import { formatMoney } from "#Modules/shared/money/amounts";
import { additionsTo, findKnown, leavesBalance, type KnownUser } from "./known";
import { arrivalsIn } from "./parcels";
import type { Arrival } from "./readArrival";

interface Move {
  prizeZoneId: number;
  /** That in which the balances were read. */
  currency: string;
}

type Housed = Arrival & { userId: number };

export async function requireSameCurrency(
  context: ReadContext,
  { prizeZoneId, currency }: Move,
): Promise<void> {
  const zone = await requireRow(context, "prizeZones", prizeZoneId);
  if (zone.currency !== currency)
    throw conflict(
      "previewOutdated",
      `The sheet was read in ${currency}, but ${zone.name} now uses ${zone.currency}.`,
    );
}

export async function postOpeningBalances(
  context: WriteContext,
  balances: { userId: number; amount: number; currency: string }[],
): Promise<void> {
  await insertMany(context.db, "openingBalances", balances);
  await post(
    context,
    "openingBalance",
    balances.map((balance) => ({ ...balance, sourceId: balance.userId })),
  );
}

async function openAccounts(
  context: WriteContext,
  { prizeZoneId, currency }: Move,
  arrivals: Arrival[],
): Promise<Housed[]> {
  const { db, now } = context;
  const firstId = (await lastIdOf(db, "users")) + 1;
  const housed = arrivals.map((arrival, index) => ({
    ...arrival,
    userId: firstId + index,
  }));
  await insertMany(
    db,
    "users",
    housed.map((user) => ({
      id: user.userId,
      externalId: user.externalId,
      name: user.name,
      foldedName: fold(user.name),
      email: user.email,
      phone: user.phone,
      dateOfBirth: user.dateOfBirth,
      prizeZoneId,
      kycStatus: user.kycStatus,
      blocked: Boolean(user.blocked),
      blockedReason: user.blocked && "Blocked in the former system.",
      createdAt: user.createdAt ?? now,
    })),
  );
  for (const { userId, kycStatus, blocked } of housed)
    await context.audit({
      action: "users.import",
      entity: "users",
      entityId: userId,
      after: { prizeZoneId, kycStatus, blocked },
    });
  await postOpeningBalances(
    context,
    housed
      .filter(({ balance }) => balance > 0)
      .map(({ userId, balance }) => ({ userId, amount: balance, currency })),
  );
  return housed;
}

async function completeAccount(
  context: WriteContext,
  user: KnownUser,
  arrival: Arrival,
  currency: string,
): Promise<Housed> {
  const { excludedUntil, ...details } = additionsTo(user, arrival);
  await updateRow(context, "users", { id: user.id, ...details });
  // They may have signed up after the preview, and then nothing else would tell of their money.
  if (leavesBalance(user, arrival) && !user.erasedAt)
    await context.db
      .insertInto("userNotes")
      .values({
        userId: user.id,
        text: `An imported sheet gives a balance of ${formatMoney(arrival.balance, currency)}. It was not posted, because this account was already here.`,
        authorName: context.actor.name,
        createdAt: context.now,
      })
      .execute();
  return { ...arrival, userId: user.id, excludedUntil };
}

export const moveInSome = defineSlice<Move & { parcel: string }>({
  name: "users.moveIn",
  summary:
    "Opens the accounts of some of a sheet's customers, and completes those that are already here.",
  area: "dff.users.list",
  async run(context, move) {
    await requireSameCurrency(context, move);
    const arrivals = arrivalsIn(move.parcel);
    const known = await findKnown(context, arrivals);
    const housed = await openAccounts(
      context,
      move,
      arrivals.filter((arrival) => !known.has(arrival)),
    );
    for (const [arrival, user] of known)
      housed.push(await completeAccount(context, user, arrival, move.currency));
    await matchExclusions(
      context,
      housed.map(({ userId }) => userId),
    );
    await setExclusions(
      context,
      housed.flatMap(({ userId, excludedUntil: until }): Exclusion[] =>
        until ? [{ userId, until }] : [],
      ),
    );
    return { done: arrivals.length };
  },
});
