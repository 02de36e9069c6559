/** The product's coin. It is counted in whole coins. */
export const COIN = "RFTC";

/** Keeps sums of many amounts within the integers that JavaScript holds exactly. */
export const MAX_AMOUNT = 1_000_000_000_000;

// ISO 4217's exceptions to two decimals. Intl's own figures vary by browser and release, and a stored amount must not.
const WHOLE_UNITS = new Set(
  `${COIN} BIF CLP DJF GNF ISK JPY KMF KRW PYG RWF UGX VND VUV XAF XOF XPF`.split(
    " ",
  ),
);
const THOUSANDTHS = new Set("BHD IQD JOD KWD LYD OMR TND".split(" "));

export function minorDigits(currency: string): number {
  if (WHOLE_UNITS.has(currency)) return 0;
  return THOUSANDTHS.has(currency) ? 3 : 2;
}

/** Minor units as a bare decimal, such as `-49.50`, without passing through a fraction. */
export function toDecimal(amount: number, currency: string): string {
  const digits = minorDigits(currency);
  if (digits === 0) return String(amount);
  const padded = String(Math.abs(amount)).padStart(digits + 1, "0");
  return `${amount < 0 ? "-" : ""}${padded.slice(0, -digits)}.${padded.slice(-digits)}`;
}

const formats = new Map<string, Intl.NumberFormat>();

function formatOf(currency: string): Intl.NumberFormat {
  const digits = minorDigits(currency);
  const format =
    formats.get(currency) ??
    new Intl.NumberFormat(currency === "INR" ? "en-IN" : "en", {
      ...(currency !== COIN && { style: "currency", currency }),
      minimumFractionDigits: digits,
      maximumFractionDigits: digits,
    });
  formats.set(currency, format);
  return format;
}

export function currencySymbol(currency: string): string {
  const parts = formatOf(currency).formatToParts(0);
  return parts.find((part) => part.type === "currency")?.value ?? currency;
}

export function formatMoney(amount: number, currency: string): string {
  const text = formatOf(currency).format(
    toDecimal(amount, currency) as `${number}`,
  );
  return currency === COIN ? `${text} ${COIN}` : text;
}

/** Sums by currency, such as `₹900.00 and £40.00`. */
export function formatSums(sums: Map<string, number>): string {
  return [...sums]
    .map(([currency, sum]) => formatMoney(sum, currency))
    .join(" and ");
}

// Plain digits, thousands (1,000,000 or 1 000 000) or lakhs (10,00,000), then decimals.
const TYPED_AMOUNT =
  /^(\d*|[1-9]\d{0,2}(?:[, ]\d{3})+|[1-9]\d?(?:,\d{2})+,\d{3})(?:\.(\d*))?$/;

const marks = new Map<string, string[]>();

/** What people write beside an amount in the currency, in capitals. */
export function currencyMarks(currency: string): string[] {
  if (!marks.has(currency)) {
    const symbol = currencySymbol(currency);
    marks.set(currency, [
      currency,
      symbol,
      symbol.replace(/^[A-Z]+/, ""),
      ...(currency === "INR" ? ["RS.", "RS", "/-"] : []),
    ]);
  }
  return marks.get(currency) as string[];
}

type ParsedAmount = { amount: number } | { problem: string };

/** Reads an amount as people type it. Whatever could mean two things gets a message instead. */
export function parseAmount(typed: string, currency: string): ParsedAmount {
  const bare = currencyMarks(currency)
    .reduce(
      (text, mark) => text.replace(mark, " "),
      typed.normalize("NFKC").toUpperCase(),
    )
    .trim();
  return parseBareAmount(bare, currency);
}

/** As `parseAmount`, for a figure with no currency's mark beside it. */
export function parseBareAmount(bare: string, currency: string): ParsedAmount {
  const digits = minorDigits(currency);
  const match = TYPED_AMOUNT.exec(bare);
  if (!match || !/\d/.test(bare)) {
    return {
      problem: /^[\d.]+,\d+$/.test(bare)
        ? "Use a point for decimals; a comma only groups thousands."
        : `Enter an amount in ${currency}, such as ${toDecimal(1250 * 10 ** digits, currency)}.`,
    };
  }
  const [, whole = "", decimals = ""] = match;
  // 100.00 is a whole amount in any currency, whereas 100.000 may mean thousands.
  const fraction = decimals.replace(/^00?$/, "");
  if (fraction.length > digits) {
    return { problem: `${currency} has ${digits || "no"} decimal places.` };
  }
  const amount = Number(
    whole.replace(/\D/g, "") + fraction.padEnd(digits, "0"),
  );
  return amount > MAX_AMOUNT
    ? { problem: `Enter at most ${formatMoney(MAX_AMOUNT, currency)}.` }
    : { amount };
}
