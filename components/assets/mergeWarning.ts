export const MERGE_WARNING =
  "A merge cannot be undone, and you will need a second person to settle the games that it touches.";
