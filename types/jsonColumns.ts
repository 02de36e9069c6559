import type { Actor } from "#Modules/platform/operations/context";
import type { PrizeBand } from "#Modules/shared/dff/prizeBands";
import type { ScoringTable, StatisticsLine } from "#Modules/shared/dff/scoring";
import type { ContestSettlement } from "#Modules/shared/dff/settlement";
import type { SquadRules } from "#Modules/shared/dff/squadRules";
import type { CsvLayout } from "#Modules/shared/money/bankFormats";
import type { ZonePrice } from "#Modules/shared/money/zonePrice";
import type { Report } from "#store/feed";

/** What each JSON_TEXT column holds. The generated table types refer to these. */
interface JsonColumns {
  "askedQuestions.options": string[];
  "auditLog.after": object;
  "auditLog.before": object;
  "bankAccounts.csvLayout": CsvLayout;
  "contests.prizeBands": PrizeBand[];
  "corrections.content": {
    value: unknown;
    /** It gives way to news of play that differs from what the feed said when it was made. */
    untilPlay?: boolean;
    feedSaid?: { status: Report["status"]; start: string };
  };
  "dffSeasons.scoring": ScoringTable;
  "dffSeasons.squadRules": SquadRules;
  "entryBlocks.playerIds": number[];
  "fixtureReports.applied": Report;
  "fixtureReports.filed": Report;
  "gameContests.prizeBands": PrizeBand[];
  "games.scoring": ScoringTable;
  "games.squadRules": SquadRules;
  "heldActions.input": object;
  "keptParts.content": object;
  "jobs.actor": Actor;
  "jobSlices.input": object;
  "playerLines.statistics": StatisticsLine;
  "prizeZones.countries": string[];
  "packs.prices": ZonePrice[];
  "questionnaires.questionIds": number[];
  "questions.options": string[];
  "sffSeasons.entryFees": ZonePrice[];
  "roles.permissions": string[];
  "settlements.contests": ContestSettlement[];
  "userTeams.playerIds": number[];
}

export type JsonColumn<Name extends keyof JsonColumns> = JsonColumns[Name];
