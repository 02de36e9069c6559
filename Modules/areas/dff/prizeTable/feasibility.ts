import { formatMoney, MAX_AMOUNT } from "#Modules/shared/money/amounts";
import {
  MAX_WINNERS,
  type PrizeTableInputs,
} from "#Modules/shared/dff/prizeCurve";
import { invalid, type FieldErrors } from "#Modules/shared/api/refusal";

type Field = Exclude<keyof PrizeTableInputs, "currency">;
type Range = [least: number, most: number];
/** Fields to change together; any choice within the ranges works. */
type Remedy = Partial<Record<Field, Range>>;

const NAMES: Record<Field, string> = {
  pool: "pool",
  topPrize: "top prize",
  minPrize: "least prize",
  winners: "number of winners",
  maxBands: "number of bands",
};

const BOUNDS: Record<Field, Range> = {
  pool: [1, MAX_AMOUNT],
  topPrize: [1, MAX_AMOUNT],
  minPrize: [1, MAX_AMOUNT],
  winners: [1, MAX_WINNERS],
  maxBands: [1, Infinity],
};

// The top prize and two amounts a minor unit apart can add up to any pool in range.
const BANDS_FOR_ANY_POOL = 3;

function entriesOf(remedy: Remedy): [Field, Range][] {
  return Object.entries(remedy) as [Field, Range][];
}

function describeRange(
  field: Field,
  [least, most]: Range,
  currency: string,
): string {
  const show = (value: number): string =>
    field === "winners" || field === "maxBands"
      ? value.toLocaleString("en")
      : formatMoney(value, currency);
  if (most === Infinity) return `${show(least)} or more`;
  return least === most
    ? show(least)
    : `between ${show(least)} and ${show(most)}`;
}

function refuse(reason: string, remedy: Remedy, currency: string): Error {
  const fields: FieldErrors = {};
  for (const [field, range] of entriesOf(remedy)) {
    fields[field] =
      `Set the ${NAMES[field]} to ${describeRange(field, range, currency)}.`;
  }
  return invalid(fields, [reason, ...Object.values(fields)].join(" "));
}

function topPrizeRange(pool: number, minPrize: number, winners: number): Range {
  return [
    Math.max(minPrize, Math.ceil(pool / winners)),
    pool - (winners - 1) * minPrize,
  ];
}

/** Changes one number if that is enough, and the prizes sooner than the pool. */
function amountsRemedy({
  pool,
  topPrize,
  minPrize,
  winners,
}: PrizeTableInputs): Remedy {
  if (winners * minPrize <= pool)
    return { topPrize: topPrizeRange(pool, minPrize, winners) };
  const afterTop = pool - topPrize;
  if (winners * topPrize >= pool && afterTop >= winners - 1) {
    return {
      minPrize: [
        1,
        winners === 1 ? pool : Math.floor(afterTop / (winners - 1)),
      ],
    };
  }
  const leastPool = topPrize + (winners - 1) * minPrize;
  if (minPrize <= topPrize && leastPool <= MAX_AMOUNT) {
    return { pool: [leastPool, Math.min(winners * topPrize, MAX_AMOUNT)] };
  }
  const payable = Math.min(winners, pool);
  const evenShare = Math.floor(pool / payable);
  return {
    ...(payable < winners && { winners: [payable, payable] }),
    minPrize: [1, evenShare],
    topPrize: topPrizeRange(pool, evenShare, payable),
  };
}

function bandsRemedy({ winners, maxBands }: PrizeTableInputs): Remedy {
  const enough = Math.min(winners, BANDS_FOR_ANY_POOL);
  return maxBands < enough ? { maxBands: [enough, Infinity] } : {};
}

function isWithin(value: number, [least, most]: Range): boolean {
  return Number.isInteger(value) && value >= least && value <= most;
}

/** Refuses inputs that no table fits, however many bands it has. */
export function assertPayable(inputs: PrizeTableInputs): void {
  const { pool, topPrize, minPrize, winners, currency } = inputs;
  const outOfBounds = entriesOf(BOUNDS).filter(
    ([field, range]) => !isWithin(inputs[field], range),
  );
  if (outOfBounds.length > 0) {
    throw refuse(
      "A number is out of range or not whole.",
      Object.fromEntries(outOfBounds),
      currency,
    );
  }
  if (!isWithin(topPrize, topPrizeRange(pool, minPrize, winners))) {
    throw refuse(
      "These prizes cannot add up to the pool.",
      { ...amountsRemedy(inputs), ...bandsRemedy(inputs) },
      currency,
    );
  }
}

export function tooFewBands(inputs: PrizeTableInputs): Error {
  return refuse(
    "So few bands cannot add up to the pool.",
    bandsRemedy(inputs),
    inputs.currency,
  );
}
