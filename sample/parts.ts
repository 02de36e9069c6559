import type { ScreenKey } from "#Modules/shared/access/menus";
import { inventAdjustments } from "./adjustments";
import { inventGames } from "./games";
import { inventGatewayReports } from "./gatewayReports";
import { inventLeagues } from "./leagues";
import { inventMistakes } from "./mistakes";
import { inventMovingIn } from "./movingIn";
import { inventNotifications } from "./notifications";
import { inventPacks } from "./packs";
import { inventPayments } from "./payments";
import type { SamplePart } from "./plan";
import { inventProtection } from "./protection";
import { inventReferrals } from "./referrals";
import { inventSffSeasons } from "./seasonLong";
import { inventStaff } from "./staff";
import { inventSurveys } from "./surveys";
import { inventUsers } from "./users";
import { inventWithdrawals } from "./withdrawals";
import { inventZones } from "./zones";

/** Each part builds on those before it. Its audit rows go to its area. */
export const PARTS: { area: ScreenKey; part: SamplePart }[] = [
  { area: "dff.users.staff", part: inventStaff },
  { area: "settings.core.prizone", part: inventZones },
  { area: "dff.users.list", part: inventUsers },
  { area: "dff.users.list", part: inventMovingIn },
  { area: "dff.accounts.payments", part: inventPayments },
  { area: "dff.matches", part: inventLeagues },
  { area: "dff.matches", part: inventGames },
  { area: "dff.accounts.withdrawals", part: inventWithdrawals },
  { area: "dff.sff.seasons", part: inventSffSeasons },
  { area: "dff.subscription.rftc", part: inventPacks },
  { area: "dff.survey.questionnaire", part: inventSurveys },
  { area: "dff.refer.list", part: inventReferrals },
  { area: "dff.notification.global", part: inventNotifications },
  { area: "dff.accounts.payments", part: inventMistakes },
  { area: "dff.accounts.adjustments", part: inventAdjustments },
  { area: "dff.accounts.payments", part: inventGatewayReports },
  { area: "dff.accounts.payments", part: inventProtection },
];
