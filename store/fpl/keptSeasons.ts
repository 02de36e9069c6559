import type { Keep } from "#store/listing";
import type { Season } from "./season";

export interface Seasons {
  of(year: number): Promise<Season>;
  /** Those that this upload has touched, then the others from the latest back. */
  all(): Promise<Season[]>;
  save(): Promise<void>;
}

export function keptSeasons(keep: Keep): Seasons {
  const opened = new Map<number, Season>();
  async function of(year: number): Promise<Season> {
    const season = opened.get(year) ??
      (await keep.get<Season>(String(year))) ?? {
        year,
        teams: {},
        players: {},
        fixtures: {},
        pending: {},
      };
    opened.set(year, season);
    return season;
  }
  return {
    of,
    async all() {
      for (const name of (await keep.names()).sort().reverse())
        await of(Number(name));
      return [...opened.values()];
    },
    async save() {
      for (const [year, season] of opened) await keep.set(String(year), season);
    },
  };
}
