export const CONFIRMATION_STATES = [
  "waiting",
  "confirmed",
  "declined",
  "withdrawn",
  "replaced",
] as const;

export type ConfirmationState = (typeof CONFIRMATION_STATES)[number];

/** The live stream is for staff who see matches, so the count and the list ask again instead. */
export const CONFIRMATION_REFRESH_MS = 5000;
