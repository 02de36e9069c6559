import type { ScreenKey } from "#Modules/shared/access/menus";

export const CONFIRMATION_STATES = [
  "waiting",
  "confirmed",
  "declined",
  "withdrawn",
  "replaced",
  "overtaken",
] as const;

export type ConfirmationState = (typeof CONFIRMATION_STATES)[number];

export const SUBJECT_KINDS = [
  "deposit",
  "newDeposit",
  "newAdjustment",
  "withdrawal",
  "payout",
  "seasonEntry",
  "user",
  "customerSheet",
  "game",
  "gatewayReport",
  "bankReply",
] as const;

export type SubjectKind = (typeof SUBJECT_KINDS)[number];

/** What a request is about. One request waits on it at a time. */
export interface Subject {
  kind: SubjectKind;
  /** A row's id, or text that names what has no row yet. */
  id: number | string;
}

/** The request that a subject shows: it waits, or was declined and nothing has been done since. */
export interface StandingRequest {
  id: number;
  command: string;
  area: ScreenKey;
  status: "waiting" | "declined";
  summary: string;
  link: string;
  requestedById: number;
  requestedBy: string;
  requestReason: string | null;
  createdAt: string;
  decidedBy: string | null;
  decidedAt: string | null;
  /** Why it was declined. */
  reason: string | null;
}

export const isWaiting = (request?: StandingRequest | null): boolean =>
  request?.status === "waiting";

/** The live stream is for staff who see matches, so the count and the list ask again instead. */
export const CONFIRMATION_REFRESH_MS = 5000;
