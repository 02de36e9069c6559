import { recordExport } from "#Modules/platform/lists/recordExport";
import type { Operation } from "#Modules/platform/operations/define";
import { expireAnswers } from "#Modules/platform/operations/storedAnswers";
import * as accounts from "#Modules/areas/accounts/operations";
import * as assets from "#Modules/areas/assets/operations";
import * as auth from "#Modules/platform/auth/operations";
import * as jobs from "#Modules/platform/jobs/operations";
import * as books from "#Modules/areas/reports/operations";
import * as confirmations from "#Modules/areas/confirmations/operations";
import * as dashboard from "#Modules/areas/dashboard/operations";
import * as contests from "#Modules/areas/dff/contests/operations";
import * as fixtures from "#Modules/areas/dff/fixtures/operations";
import * as games from "#Modules/areas/dff/games/operations";
import * as matches from "#Modules/areas/dff/matches/operations";
import * as results from "#Modules/areas/dff/results/operations";
import * as seasons from "#Modules/areas/dff/seasons/operations";
import * as gateways from "#Modules/areas/gateways/operations";
import * as notification from "#Modules/areas/notification/operations";
import * as referrals from "#Modules/areas/referrals/operations";
import * as search from "#Modules/areas/search/operations";
import * as settings from "#Modules/areas/settings/operations";
import * as sff from "#Modules/areas/sff/operations";
import * as staff from "#Modules/areas/staff/operations";
import * as subscription from "#Modules/areas/subscription/operations";
import * as survey from "#Modules/areas/survey/operations";
import * as userHistory from "#Modules/areas/users/history/operations";
import * as userImport from "#Modules/areas/users/import/operations";
import * as users from "#Modules/areas/users/operations";

const AREAS: Record<string, Operation>[] = [
  { recordExport, expireAnswers },
  jobs,

  accounts,
  assets,
  auth,
  books,
  confirmations,
  dashboard,
  contests,
  fixtures,
  games,
  matches,
  results,
  seasons,
  gateways,
  notification,
  referrals,
  search,
  settings,
  sff,
  staff,
  subscription,
  survey,
  userHistory,
  userImport,
  users,
];

/** Every operation by name, for the threads that are asked to run one. */
export const OPERATIONS = new Map<string, Operation>();

for (const operation of AREAS.flatMap((area) => Object.values(area))) {
  if (OPERATIONS.has(operation.name))
    throw new Error(`Two operations are named ${operation.name}.`);
  OPERATIONS.set(operation.name, operation);
}
