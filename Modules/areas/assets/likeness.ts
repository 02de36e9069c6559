import { LRUCache } from "lru-cache";
import { fold } from "#Modules/shared/basics/text";
import { analyseName } from "./clubNames";

interface Known {
  /** Its name, and every other that it has gone by. */
  names: string[];
}

/** From 0, for two that are not the same, to 1. */
type Likeness<Value> = (one: Value, other: Value) => number;

// Every new name is held against every known one.
function wordSplitter(
  plain: (name: string) => string,
): (name: string) => string[] {
  const cache = new LRUCache<string, string[]>({
    max: 30_000,
    memoMethod: (name) =>
      plain(name)
        .replaceAll("'", "")
        .match(/[\p{L}\p{M}\d]+/gu) ?? [name],
  });
  return (name) => cache.memo(name);
}

const clubWords = wordSplitter((name) => analyseName(name).core);
const playerWords = wordSplitter(fold);

const shorterFirst = <Value extends { length: number }>(
  one: Value,
  other: Value,
): [Value, Value] => (one.length <= other.length ? [one, other] : [other, one]);

/** As `utd` is of `united`. */
function isContraction(short: string, long: string): boolean {
  let at = 0;
  return (
    short[0] === long[0] &&
    [...short].every((letter) => (at = long.indexOf(letter, at) + 1) > 0)
  );
}

/** Each word of the shorter name must stand for a word of its own in the longer. */
function wordByWord(
  one: string[],
  other: string[],
  likeness: Likeness<string>,
): number {
  const [few, many] = shorterFirst(one, other);
  const free = [...many];
  let total = 0;
  for (const word of few) {
    const scores = free.map((each) =>
      each === word ? 1 : likeness(...shorterFirst(word, each)),
    );
    const best = Math.max(...scores);
    if (best === 0) return 0;
    free.splice(scores.indexOf(best), 1);
    total += best;
  }
  return total / (few.length + free.length / 4);
}

const clubWordLikeness: Likeness<string> = (short, long) => {
  if (/\d/.test(short)) return 0;
  if (long.startsWith(short)) return 0.8;
  // A nickname, as Wolves and Spurs are.
  const stem = short.replace(/s$/, "");
  if (stem.length > 3 && long.includes(stem)) return 0.6;
  return isContraction(short, long) ? 0.4 : 0;
};

const clubLikeness: Likeness<string[]> = (one, other) => {
  const [[word = "", ...more], many] = shorterFirst(one, other);
  const isCode =
    more.length === 0 && word.length <= 4 && isContraction(word, many.join(""));
  // MCI, and PSG: a code tends to take the first letters of words.
  const initials = isCode
    ? many.filter((each) => word.includes(each.charAt(0))).length
    : 0;
  const asCode =
    initials * 0.2 +
    Number(isCode && many.some((each) => each.startsWith(word.slice(1)))) * 0.1;
  return Math.max(wordByWord(one, other, clubWordLikeness), asCode);
};

const playerLikeness: Likeness<string[]> = (one, other) =>
  one.some((word) => word.length > 1 && other.includes(word))
    ? wordByWord(one, other, (short, long) =>
        long.startsWith(short) && !/\d/.test(long) ? 0.6 : 0,
      )
    : 0;

function ranker(
  wordsOf: (name: string) => string[],
  likeness: Likeness<string[]>,
): <Record extends Known>(name: string, known: Record[]) => Record[] {
  return (name, known) => {
    const words = wordsOf(name);
    const joined = words.join("");
    const scoreOf = (other: string[]): number =>
      other.join("") === joined ? 1 : likeness(words, other);
    return known
      .map((record) => ({
        record,
        score: Math.max(...record.names.map((each) => scoreOf(wordsOf(each)))),
      }))
      .filter(({ score }) => score > 0)
      .sort((one, other) => other.score - one.score)
      .map(({ record }) => record);
  };
}

/** The known clubs that the name may well stand for, the likeliest first. */
export const likelyClubs = ranker(clubWords, clubLikeness);

/** The known players that the name may well stand for, the likeliest first. */
export const likelyPlayers = ranker(playerWords, playerLikeness);

/** Whether the player has gone by the very same words, in any order. */
export function goesBy({ names }: Known, name: string): boolean {
  const words = playerWords(name);
  return names.some((each) => {
    const other = playerWords(each);
    return (
      other.length === words.length &&
      words.every((word) => other.includes(word))
    );
  });
}
