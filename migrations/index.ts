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
import lastingIds from "./015_lastingIds";
import movingMatches from "./016_movingMatches";
import jobs from "./017_jobs";
import settling from "./018_settling";
import requestSubjects from "./019_requestSubjects";
import refundsAndBankFiles from "./020_refundsAndBankFiles";
import sessions from "./021_sessions";
import authenticators from "./022_authenticators";
import keptWords from "./023_keptWords";
import expiry from "./024_expiry";
import destinationsAndDifferences from "./025_destinationsAndDifferences";
import bankAccounts from "./026_bankAccounts";
import gatewayBalances from "./027_gatewayBalances";
import gatewayReports from "./028_gatewayReports";
import protection from "./029_protection";
import erasure from "./030_erasure";
import adjustments from "./031_adjustments";
import monthClose from "./032_monthClose";
import notesAndHistory from "./033_notesAndHistory";
import openingBalances from "./034_openingBalances";
import auditCounts from "./035_auditCounts";
import ledgerByUser from "./036_ledgerByUser";
import coveredSubjects from "./037_coveredSubjects";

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
  "015_lastingIds": lastingIds,
  "016_movingMatches": movingMatches,
  "017_jobs": jobs,
  "018_settling": settling,
  "019_requestSubjects": requestSubjects,
  "020_refundsAndBankFiles": refundsAndBankFiles,
  "021_sessions": sessions,
  "022_authenticators": authenticators,
  "023_keptWords": keptWords,
  "024_expiry": expiry,
  "025_destinationsAndDifferences": destinationsAndDifferences,
  "026_bankAccounts": bankAccounts,
  "027_gatewayBalances": gatewayBalances,
  "028_gatewayReports": gatewayReports,
  "029_protection": protection,
  "030_erasure": erasure,
  "031_adjustments": adjustments,
  "032_monthClose": monthClose,
  "033_notesAndHistory": notesAndHistory,
  "034_openingBalances": openingBalances,
  "035_auditCounts": auditCounts,
  "036_ledgerByUser": ledgerByUser,
  "037_coveredSubjects": coveredSubjects,
};
