import { sql } from "kysely";
import { isAmong } from "#Modules/platform/database/conditions";
import { toLabel, joinFacts } from "#Modules/shared/basics/text";
import { formatDay, formatTime } from "#Modules/shared/basics/time";
import {
  LIMIT_PERIODS,
  untilWords,
  PERIOD_NAMES,
} from "#Modules/shared/customers/protection";
import { formatMoney } from "#Modules/shared/money/amounts";
import type { HistorySource } from "./source";

type Values = Record<string, unknown>;

/** These record the whole account, which the page already shows. */
const BEGINNINGS: Record<string, string | undefined> = {
  "user.create": "Account opened",
  "users.import": "Moved in from a sheet",
};

const FIELD_LABELS: Record<string, string> = {
  externalId: "Own id",
  kycStatus: "KYC",
  prizeZoneId: "Prize zone",
};

/** Changes that a title tells by itself. The first that applies gives it. */
const HEADLINES: Record<string, (value: unknown) => string> = {
  erasedAt: () => "Account erased",
  exportedAt: () => "Data exported",
  closedAt: (time) => (time ? "Account closed" : "Account reopened"),
  excludedUntil: (day) => `Self-excluded ${untilWords(String(day))}`,
  restrictedUntil: (day) =>
    day ? `Restricted ${untilWords(String(day))}` : "Restriction lifted",
  blocked: (blocked) => (blocked ? "Account blocked" : "Account unblocked"),
  removedNote: () => "Note removed",
};
const UNLISTED = new Set([
  ...Object.keys(HEADLINES),
  "foldedName",
  "blockedReason",
  "currency",
]);

interface Setting {
  currency: string;
  timeZone: string;
  zones: { id: number; name: string }[];
}

function wordsFor(
  name: string,
  value: unknown,
  { currency, timeZone, zones }: Setting,
): string {
  if (value === null || value === undefined) return "none";
  if (name === "prizeZoneId")
    return zones.find(({ id }) => id === value)?.name ?? "";
  if (name in LIMIT_PERIODS) return formatMoney(Number(value), currency);
  const text = String(value);
  if (name === "appliesAt") return formatTime(text, timeZone);
  return /^\d{4}-\d\d-\d\d$/.test(text) ? formatDay(text) : text;
}

export const changes: HistorySource = {
  records: (_context, userId) => sql`
    select id, createdAt, concat_ws(' ', actorName, before, after, reason) as words
    from auditLog where entity = 'users' and entityId = ${userId}`,
  async describe({ db, timeZone }, ids, { zone: { currency } }) {
    const zones = await db
      .selectFrom("prizeZones")
      .select(["id", "name"])
      .execute();
    const rows = await db
      .selectFrom("auditLog")
      .selectAll()
      .where(isAmong("id", ids))
      .execute();
    return rows.map(({ id, action, actorName, reason, note, ...row }) => {
      const before = (row.before ?? {}) as Values;
      const after = (row.after ?? {}) as Values;
      const beginning = BEGINNINGS[action];
      if (beginning) return { recordId: id, title: beginning, actorName };

      const subject = PERIOD_NAMES.some((name) => name in after)
        ? "Deposit limit"
        : "Details";
      const [title = `${subject} changed`] = Object.entries(HEADLINES)
        .filter(([name]) => name in after)
        .map(([name, headline]) => headline(after[name]));
      const differences = Object.keys(after)
        .filter((name) => !UNLISTED.has(name))
        .map((name) => {
          const sides = name in before ? [before, after] : [after];
          const values = sides.map((side) =>
            wordsFor(name, side[name], { currency, timeZone, zones }),
          );
          return `${FIELD_LABELS[name] ?? toLabel(name)}: ${values.join(" → ")}`;
        });
      return {
        recordId: id,
        title,
        detail: joinFacts(...differences, reason, note),
        actorName,
      };
    });
  },
};
