// The ids that go to the bank and come back: two letters for the kind, five from the row's time, and the row's id.
// The five keep another installation's ids, or those given out again after a restore, from matching.

interface Stamped {
  id: number;
  createdAt: string;
}

const CONSONANTS = "BCDFGHJKLMNPQRSTVWXZ";
const PLACES = [0, 1, 2, 3, 4].map((place) => CONSONANTS.length ** place);
const OUR_ID = new RegExp(`F[FBM][${CONSONANTS}]{5}(\\d{1,15})`, "i");

const idMaker =
  (prefix: string) =>
  ({ id, createdAt }: Stamped): string => {
    const time = Date.parse(createdAt);
    const letters = PLACES.map(
      (place) => CONSONANTS[Math.floor(time / place) % CONSONANTS.length],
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
