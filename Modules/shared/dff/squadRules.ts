import type { Position } from "./scoring";

export const SQUAD_SIZE = 11;

/** Budgets and prices are in credits, with at most one decimal; multipliers have at most two. */
export interface SquadRules {
  budget: number;
  defaultPrice: number;
  maxPerClub: number;
  positions: Record<Position, { min: number; max: number }>;
  captainMultiplier: number;
  viceCaptainMultiplier: number;
}

export const DEFAULT_SQUAD_RULES: SquadRules = {
  budget: 100,
  defaultPrice: 8.5,
  maxPerClub: 7,
  positions: {
    GK: { min: 1, max: 1 },
    DEF: { min: 3, max: 5 },
    MID: { min: 3, max: 5 },
    FWD: { min: 1, max: 3 },
  },
  captainMultiplier: 2,
  viceCaptainMultiplier: 1.5,
};
