import { PATHS } from "#Modules/shared/access/menus";
import type { Clue, RecordKind } from "./hit";

const MOST_CLUES = 8;

const NOUNS: Record<RecordKind, string> = {
  customer: "customer|user|player",
  deposit: "deposit|payment",
  withdrawal: "withdrawal request|withdrawal|request",
  payout: "payout",
  match: "match|fixture",
};
const NUMBER_SIGN = String.raw`(?: (?:id|no|number|ref|reference)\b)?[ .:#]+`;

// Each ends just before the record's id.
const ADDRESSES: Record<RecordKind, string> = {
  customer: `${PATHS["dff.users.list"]}/|/accounts/statement/|[?&]userId=`,
  deposit: String.raw`${PATHS["dff.accounts.payments"]}\?(?:\S*&)?open=`,
  withdrawal: String.raw`${PATHS["dff.accounts.withdrawals"]}\?(?:\S*&)?open=`,
  payout: String.raw`${PATHS["dff.accounts.payouts"]}\?(?:\S*&)?open=`,
  match: `${PATHS["dff.matches"]}/`,
};

const KINDS = (Object.keys(NOUNS) as RecordKind[]).map((kind) => ({
  kind,
  address: new RegExp(String.raw`(?:${ADDRESSES[kind]})(\d{1,15})\b`, "gi"),
  opening: new RegExp(`^(?:${NOUNS[kind]})${NUMBER_SIGN}(.+)`, "i"),
  mention: new RegExp(
    String.raw`\b(?:${NOUNS[kind]})${NUMBER_SIGN}([\w-]*\d[\w-]*)`,
    "gi",
  ),
}));

const LABEL = new RegExp(
  `^(?:e-?mail|phone|mobile|name|id|(?:bank |transaction )?ref(?:erence)?|utr|rrn|txn|transaction|order|account|a/c)${NUMBER_SIGN}(.+)`,
  "i",
);
const EMAIL = /[\w.%+'-]+@[\w.-]+/g;
// A phone, an IBAN or a reference, perhaps printed in groups.
const GROUPED =
  /(?:\b[A-Z]{2}\d\d(?: [A-Z\d]{4})+(?: [A-Z\d]{1,3})?\b)|\+?\(?\b[A-Z]*\d[\d ().-]{5,}\d/g;
const CODE = /(?=[\w-]*\d)[\w-]{6,}/g;

/** Without the invisible marks, quotes and punctuation that come along when text is copied. */
export function tidyPaste(pasted: string): string {
  return pasted
    .normalize("NFKC")
    .replace(/\p{Cf}|\b(mailto|tel):/giu, "")
    .replace(/[\s\p{Cc}]+/gu, " ")
    .replace(/^[ "'`“‘<[*]+|[ "'`”’>\]*.,;:!?]+$/g, "")
    .replace(/^\(([^()]*)\)$/, "$1");
}

const clueOf = (text: string, kind?: RecordKind): Clue => ({
  text: text.replace(/^# ?/, ""),
  id: Number(/^#? ?([1-9]\d{0,14})$/.exec(text)?.[1] ?? 0),
  kind,
});

/** The records that links to the console name. */
export function linkedRecords(text: string): Clue[] {
  return KINDS.toReversed()
    .flatMap(({ kind, address }) =>
      [...text.matchAll(address)].map(([, id]) => ({
        text: "",
        id: Number(id),
        kind,
      })),
    )
    .slice(0, MOST_CLUES);
}

/** The text as one thing: as it stands, and after any word that says what it is. */
export function wholeClues(text: string): Clue[] {
  const named = KINDS.flatMap(({ kind, opening }) => {
    const rest = opening.exec(text)?.[1];
    return rest ? clueOf(rest, kind) : [];
  });
  const labelled = LABEL.exec(text)?.[1];
  return [...named, clueOf(text), ...(labelled ? [clueOf(labelled)] : [])];
}

/** What stands out in a sentence, a signature or a row from a spreadsheet. */
export function cluesWithin(text: string): Clue[] {
  const mentioned = KINDS.flatMap(({ kind, mention }) =>
    [...text.matchAll(mention)].map(([, name = ""]) => clueOf(name, kind)),
  );
  const rest = text.replace(EMAIL, "|");
  const parts = [
    text.match(EMAIL),
    rest.match(GROUPED),
    rest.match(CODE),
  ].flatMap((found) => found ?? []);
  return [
    ...mentioned,
    ...[...new Set(parts.map(tidyPaste))]
      .filter((part) => part !== text)
      .map((part) => ({ text: part, id: 0 })),
  ].slice(0, MOST_CLUES);
}
