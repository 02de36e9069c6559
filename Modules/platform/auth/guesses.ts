import { RateLimiterMemory, type RateLimiterRes } from "rate-limiter-flexible";
import { singleton } from "#Modules/platform/runtime/runtime";
import { LIMITS } from "#Modules/shared/api/limits";
import { refusal } from "#Modules/shared/api/refusal";
import { countOf } from "#Modules/shared/basics/text";

const ALLOWED = {
  passwords: { points: LIMITS.wrongPasswordsPerMinute, duration: 60 },
  // There are only a million codes.
  codes: { points: 5, duration: 15 * 60 },
};

export interface Guesser {
  email: string;
  /** Has signed in to the account before. Their guesses are counted apart, so that a stranger's cannot lock them out. */
  known: boolean;
}

const inWords = (seconds: number): string =>
  seconds > 60
    ? countOf(Math.ceil(seconds / 60), "minute")
    : countOf(seconds, "second");

/** Whether a guess is right. After too many wrong ones, it refuses to look. */
export async function judgeGuess(
  kind: keyof typeof ALLOWED,
  { email, known }: Guesser,
  isRight: () => Promise<boolean>,
): Promise<boolean> {
  const guesses = singleton(
    `wrong ${kind}`,
    () => new RateLimiterMemory(ALLOWED[kind]),
  );
  const key = `${known} ${email}`;
  // Counted before the check, so that guesses sent together count too.
  await guesses.consume(key).catch(({ msBeforeNext }: RateLimiterRes) => {
    const wait = inWords(Math.ceil(msBeforeNext / 1000));
    throw refusal(
      429,
      "tooManyAttempts",
      `Too many wrong ${kind}. Try again in ${wait}.`,
    );
  });
  if (!(await isRight())) return false;
  await guesses.delete(key);
  return true;
}
