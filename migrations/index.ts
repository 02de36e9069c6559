import staff from "./001_staff";
import operations from "./002_operations";
import settings from "./003_settings";
import users from "./004_users";
import fixtures from "./005_fixtures";
import games from "./006_games";
import results from "./007_results";
import seasonLong from "./008_seasonLong";
import engagement from "./009_engagement";
import accounts from "./010_accounts";
import ledger from "./011_ledger";
import namedChecks from "./012_namedChecks";
import sheets from "./013_sheets";
import sources from "./014_sources";
import lastingIds from "./017_lastingIds";
import movingMatches from "./018_movingMatches";
import jobs from "./019_jobs";
import settling from "./020_settling";
import requestSubjects from "./021_requestSubjects";
import refundsAndBankFiles from "./022_refundsAndBankFiles";
import sessions from "./023_sessions";
import authenticators from "./024_authenticators";
import keptWords from "./026_keptWords";
import expiry from "./027_expiry";
import destinationsAndDifferences from "./029_destinationsAndDifferences";
import bankAccounts from "./030_bankAccounts";
import gatewayBalances from "./031_gatewayBalances";
import gatewayReports from "./032_gatewayReports";
import protection from "./033_protection";
import erasure from "./034_erasure";
import adjustments from "./035_adjustments";
import monthClose from "./036_monthClose";
import notesAndHistory from "./037_notesAndHistory";
import openingBalances from "./038_openingBalances";
import auditCounts from "./039_auditCounts";
import ledgerByUser from "./040_ledgerByUser";
import coveredSubjects from "./044_coveredSubjects";

/** Each migration is a SQL script. They run in the order of their names, and a released one never changes. */
export const MIGRATIONS: Record<string, string> = {
  "001_staff": staff,
  "002_operations": operations,
  "003_settings": settings,
  "004_users": users,
  "005_fixtures": fixtures,
  "006_games": games,
  "007_results": results,
  "008_seasonLong": seasonLong,
  "009_engagement": engagement,
  "010_accounts": accounts,
  "011_ledger": ledger,
  "012_namedChecks": namedChecks,
  "013_sheets": sheets,
  "014_sources": sources,
  "017_lastingIds": lastingIds,
  "018_movingMatches": movingMatches,
  "019_jobs": jobs,
  "020_settling": settling,
  "021_requestSubjects": requestSubjects,
  "022_refundsAndBankFiles": refundsAndBankFiles,
  "023_sessions": sessions,
  "024_authenticators": authenticators,
  "026_keptWords": keptWords,
  "027_expiry": expiry,
  "029_destinationsAndDifferences": destinationsAndDifferences,
  "030_bankAccounts": bankAccounts,
  "031_gatewayBalances": gatewayBalances,
  "032_gatewayReports": gatewayReports,
  "033_protection": protection,
  "034_erasure": erasure,
  "035_adjustments": adjustments,
  "036_monthClose": monthClose,
  "037_notesAndHistory": notesAndHistory,
  "038_openingBalances": openingBalances,
  "039_auditCounts": auditCounts,
  "040_ledgerByUser": ledgerByUser,
  "044_coveredSubjects": coveredSubjects,
};
