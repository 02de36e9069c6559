import { sql } from "kysely";
import { z } from "zod";
import {
  refuseIfErased,
  requireCustomer,
  type Customer,
} from "#Modules/areas/users/customer";
import { prepared } from "#Modules/platform/database/prepared";
import type {
  ReadContext,
  WriteContext,
} from "#Modules/platform/operations/context";
import {
  defineCommand,
  defineQuery,
} from "#Modules/platform/operations/define";
import { conflict, type Refusal } from "#Modules/shared/api/refusal";
import * as field from "#Modules/shared/api/schemas";
import { sumOf } from "#Modules/shared/basics/sums";
import { DAY, shiftTime } from "#Modules/shared/basics/time";
import {
  LIMIT_PERIODS,
  PERIOD_NAMES,
  type LimitPeriod,
} from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";

const RAISE_WAITS = DAY;
export const PENDING_COUNTS_FOR = DAY;

/** Null is no limit. */
interface OwnLimit {
  own: number | null;
  /** A raise that still waits. */
  raise: { to: number | null; at: string } | null;
}

interface Limit extends OwnLimit {
  period: LimitPeriod;
  ofZone: number | null;
  /** The lower of the two. */
  limit: number | null;
}

/** `at` is the time from which it counts. */
export interface CountedDeposit {
  id?: number;
  amount: number;
  at: string;
}

const storedLimits = prepared((db, { userId }: { userId: number }) =>
  db.selectFrom("depositLimits").selectAll().where("userId", "=", userId),
);

async function limitsOf(
  { db, now }: ReadContext,
  user: Customer,
): Promise<Limit[]> {
  const stored = await storedLimits(db, { userId: user.id });
  function ownLimit(period: LimitPeriod): OwnLimit {
    const row = stored.find((each) => each.period === period);
    if (!row?.raisedAt) return { own: row?.amount ?? null, raise: null };
    return row.raisedAt <= now
      ? { own: row.raisedTo, raise: null }
      : { own: row.amount, raise: { to: row.raisedTo, at: row.raisedAt } };
  }
  return PERIOD_NAMES.map((period) => {
    const { own, raise } = ownLimit(period);
    const ofZone = user.zone[LIMIT_PERIODS[period].ofZone];
    const limit = own === null ? ofZone : Math.min(own, ofZone ?? own);
    return { period, limit, ofZone, own, raise };
  });
}

function countedDeposits(
  { db, now }: ReadContext,
  userId: number,
): Promise<CountedDeposit[]> {
  return (
    db
      .selectFrom("payments")
      .leftJoin("lateCredits", "paymentId", "id")
      .select(["id", sql<number>`amount - refundedAmount`.as("amount")])
      .select((eb) => eb.fn.coalesce("creditedAt", "createdAt").as("at"))
      .where("userId", "=", userId)
      // The plus signs keep SQLite to the user's rows.
      .where(
        sql<boolean>`(+status = 'succeeded' or +status = 'pending' and createdAt > ${shiftTime(now, -PENDING_COUNTS_FOR)})`,
      )
      .execute()
  );
}

function depositedUpTo(
  end: string,
  period: LimitPeriod,
  deposits: CountedDeposit[],
): number {
  const start = shiftTime(end, -LIMIT_PERIODS[period].length);
  return sumOf(deposits, ({ at, amount }) =>
    at > start && at <= end ? amount : 0,
  );
}

/** The limit that the deposit would pass, if any. */
export async function limitObstacle(
  context: ReadContext,
  user: Customer,
  { id, amount, at }: CountedDeposit,
): Promise<Refusal | undefined> {
  const limits = await limitsOf(context, user);
  if (limits.every(({ limit }) => limit === null)) return;
  const others = (await countedDeposits(context, user.id)).filter(
    (other) => other.id !== id,
  );
  const money = (sum: number): string => formatMoney(sum, user.zone.currency);
  for (const { period, limit } of limits) {
    if (limit === null) continue;
    const { noun, length } = LIMIT_PERIODS[period];
    // A deposit that is reported late also falls into the periods of those that came after it.
    const last = shiftTime(at, length);
    const ends = others
      .map((other) => other.at)
      .filter((end) => end > at && end < last);
    const used = Math.max(
      ...[at, ...ends].map((end) => depositedUpTo(end, period, others)),
    );
    if (used + amount <= limit) continue;
    const left = Math.max(0, limit - used);
    return conflict(
      "depositLimit",
      `${user.name} may deposit ${money(limit)} a ${noun}, and has ${money(left)} of that left.`,
      { period, limit, left },
    );
  }
}

export const readLimits = defineQuery({
  name: "user.readLimits",
  summary:
    "Gives a customer's deposit limits for a day, a week and a month, with what counts towards each now.",
  input: z.object({ id: field.id }),
  async run(context, { id }) {
    const user = await requireCustomer(context, id);
    const deposits = await countedDeposits(context, id);
    return (await limitsOf(context, user)).map((limit) => ({
      ...limit,
      deposited: depositedUpTo(context.now, limit.period, deposits),
      currency: user.zone.currency,
    }));
  },
});

function afterAsking(
  asked: number | null,
  { own, raise }: OwnLimit,
  now: string,
): OwnLimit {
  if ((asked ?? Infinity) <= (own ?? Infinity))
    return { own: asked, raise: null };
  return {
    own,
    raise:
      raise?.to === asked
        ? raise
        : { to: asked, at: shiftTime(now, RAISE_WAITS) },
  };
}

async function storeLimit(
  { db }: WriteContext,
  key: { userId: number; period: LimitPeriod },
  { own, raise }: OwnLimit,
): Promise<void> {
  await db
    .deleteFrom("depositLimits")
    .where((eb) => eb.and(key))
    .execute();
  if (own !== null)
    await db
      .insertInto("depositLimits")
      .values({ ...key, amount: own, raisedTo: raise?.to, raisedAt: raise?.at })
      .execute();
}

const limitField = field.amount
  .nullish()
  .describe("Null takes the limit away, which counts as a raise.");

export const setLimits = defineCommand({
  name: "user.setLimits",
  summary:
    "Sets a customer's own deposit limits. A lowering applies at once, and a raise after 24 hours.",
  area: "dff.users.list",
  input: z.strictObject({
    id: field.id,
    perDay: limitField,
    perWeek: limitField,
    perMonth: limitField,
  }),
  async run(context, { id, ...input }) {
    const user = await requireCustomer(context, id);
    refuseIfErased(user);
    for (const { period, own, raise } of await limitsOf(context, user)) {
      const asked = input[period];
      if (asked === undefined) continue;
      const changed = afterAsking(asked, { own, raise }, context.now);
      await storeLimit(context, { userId: id, period }, changed);
      if (changed.own !== own || changed.raise !== raise)
        await context.audit({
          entity: "users",
          entityId: id,
          before: { [period]: own },
          after: {
            [period]: asked,
            currency: user.zone.currency,
            appliesAt: changed.raise?.at,
          },
        });
    }
    return readLimits.run(context, { id });
  },
});
