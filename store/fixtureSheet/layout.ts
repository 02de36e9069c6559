import type { SheetLayout } from "#Modules/platform/files/sheet/readSheet";
import { LIMITS } from "#Modules/shared/api/limits";

export const LAYOUT = {
  kind: "fixtureSheet",
  maxRows: LIMITS.importRows,
  columns: {
    home: {
      label: "Home club",
      headings: [
        "home",
        "home team",
        "home club",
        "home side",
        "team 1",
        "host",
        "hosts",
      ],
      required: true,
    },
    away: {
      label: "Away club",
      headings: [
        "away",
        "away team",
        "away club",
        "away side",
        "team 2",
        "visitor",
        "visitors",
      ],
      required: true,
    },
    date: {
      label: "Date",
      headings: ["date", "match date", "date utc", "date time", "start date"],
      required: true,
    },
    time: {
      label: "Time",
      headings: ["time", "time utc"],
      fallbacks: ["kick-off", "kick-off time", "ko", "start time"],
    },
    round: {
      label: "Round",
      headings: ["round", "round number"],
      fallbacks: [
        "matchday",
        "gameweek",
        "matchweek",
        "week",
        "wk",
        "gw",
        "stage",
      ],
    },
    score: {
      label: "Score",
      headings: ["score", "ft", "full time"],
      fallbacks: ["result"],
    },
    homeGoals: {
      label: "Home goals",
      headings: ["home goals", "home score", "fthg", "hg"],
    },
    awayGoals: {
      label: "Away goals",
      headings: ["away goals", "away score", "ftag", "ag"],
    },
    status: { label: "Status", headings: ["status"] },
    league: { label: "League", headings: ["league", "competition"] },
  },
} satisfies SheetLayout;

export type Cells = Partial<Record<keyof typeof LAYOUT.columns, string>>;
