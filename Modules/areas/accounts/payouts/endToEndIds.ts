// The ids that go to the bank and come back: two letters for the kind, five check letters, and the row's id.
// The five come from the row's time and id, so that an id cut short, or another installation's, matches nothing.

interface Stamped {
  id: number;
  createdAt: string;
}

const CONSONANTS = "BCDFGHJKLMNPQRSTVWXZ";
const LARGE_PRIME = 1_299_709;
const PLACES = [0, 1, 2, 3, 4].map((place) => CONSONANTS.length ** place);
const OUR_ID = new RegExp(`F[FBM][${CONSONANTS}]{5}(\\d{1,15})`, "i");

const idMaker =
  (prefix: string) =>
  ({ id, createdAt }: Stamped): string => {
    const stamp = Date.parse(createdAt) + id * LARGE_PRIME;
    const letters = PLACES.map(
      (place) => CONSONANTS[Math.floor(stamp / place) % CONSONANTS.length],
    );
    return prefix + letters.join("") + id;
  };

export const endToEndIdOf = idMaker("FF");
/** A bank file is one message with one batch. */
export const messageIdOf = idMaker("FM");
export const batchIdOf = idMaker("FB");

/** What has the form of one of these ids, perhaps amid a statement's other words. */
export const ourIdIn = (text: string = ""): string | undefined =>
  OUR_ID.exec(text)?.[0].toUpperCase();

/** The row that the id would belong to, or 0. Only making that row's id again proves it. */
export const rowIdIn = (text: string = ""): number =>
  Number(OUR_ID.exec(text)?.[1] ?? 0);
