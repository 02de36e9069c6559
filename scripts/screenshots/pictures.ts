import type { Page } from "@playwright/test";
import type { ItemOf } from "#Modules/shared/api/calls";
import { toDecimal } from "#Modules/shared/money/amounts";
import {
  choose,
  inTurn,
  itemsAt,
  ofFirst,
  press,
  pressInMenu,
  type,
  upload,
  type Picture,
  type TokenOf,
} from "./staging";

const BANK = "/v1/adminV2/rftBank";
const MATCHES = "/dff/match-management";
const PAYMENTS = "/accounts/payment";
const PAYOUTS = "/accounts/payout";
const NEXT_YEAR = new Date().getFullYear() + 1;

const match = (filter: string, tab: string = "lineups"): Picture["address"] =>
  ofFirst(
    `/v1/admin/dffGameFixture/list?${filter}`,
    `${MATCHES}/{id}?tab=${tab}`,
  );
const OPEN = "type=upcoming&match=assigned";
const FINISHED = "type=toSettle";
const SETTLED = "type=completed&match=assigned&sortType=desc";

/** A page about a customer who has a history to show, and no warnings above it. */
const winner =
  (address: string) =>
  async (page: Page): Promise<string> => {
    const queue = await itemsAt<ItemOf<`GET ${typeof BANK}/withdrawals/list`>>(
      page,
      `${BANK}/withdrawals/list?status=requested&currency=INR`,
    );
    const plain = queue.find(
      ({ winnings, duplicates, kycStatus }) =>
        winnings > 0 && duplicates.length === 0 && kycStatus === "verified",
    );
    return address.replace("{id}", String(plain?.userId));
  };

/** The sample's staff are disabled, so one is enabled to ask for a second person. */
async function waitingRequest(page: Page, tokenOf: TokenOf): Promise<string> {
  const email = "farah.siddiqui@sample.example";
  const [farah] = await itemsAt(page, `/v1/admin/staff/list?search=${email}`);
  await page.request.put(`/v1/admin/staff/${farah?.id}`, {
    data: { active: true },
  });
  const [user] = await itemsAt(page, "/v1/admin/user/list?prizeZoneId=1");
  await page.request.post(`${BANK}/adjustments`, {
    failOnStatusCode: true,
    headers: { Authorization: `Bearer ${await tokenOf(email)}` },
    data: {
      userId: user?.id,
      amount: 12_000_00,
      currency: "INR",
      category: "correction",
      reason: "The balance was left out when we moved systems.",
    },
  });
  return "/dashboard/confirmations";
}

async function uploadReply(page: Page): Promise<void> {
  const sent = await itemsAt<{ endToEndId: string; amount: number }>(
    page,
    `${BANK}/payouts/list?status=sent&currency=INR`,
  );
  const rows = sent.map(({ endToEndId, amount }, index) =>
    [
      endToEndId,
      toDecimal(amount, "INR"),
      index === 0 ? "Rejected,,The account is closed" : `Paid,UTR4100${index},`,
    ].join(),
  );
  await upload("reply.csv", [
    "End-to-end id,Amount,Status,UTR,Reason",
    ...rows,
  ])(page);
}

/** By the name of each one's file in `public/screenshots`. */
export const PICTURES: Record<string, Picture> = {
  MatchesDark: { address: MATCHES, whole: true, dark: true },
  PaymentsLight: { address: PAYMENTS, whole: true, stage: press("Chart") },

  Basics: {
    address: `${PAYMENTS}?status=failed`,
    whole: true,
    stage: press("Filters"),
  },
  Profile: { address: "/dashboard/profile-details" },
  Dashboard: { address: "/dashboard" },
  Upload: {
    address: "/assets/players",
    stage: inTurn(
      press("Import squad list"),
      upload("squad.csv", [
        "Name,Position,Club",
        "Adam Roe,MID,Northfield Rov.",
      ]),
    ),
  },

  Matches: { address: MATCHES },
  Match: { address: match(FINISHED) },
  ImportMatches: {
    address: MATCHES,
    stage: inTurn(
      press("Import"),
      choose("Time zone", "Europe/London"),
      upload("fixtures.csv", [
        "League,Round,Date,Time,Home,Away",
        `Harbour League,1,${NEXT_YEAR}-08-15,15:00,Quayside,Lighthouse`,
        `Harbour League,1,${NEXT_YEAR}-08-15,17:30,Dockyard,Breakwater`,
      ]),
      press("Take the likeliest"),
    ),
  },
  Contest: {
    address: "/dff/core",
    stage: inTurn(
      press("Add contest"),
      type("Name", "Saturday Hundred"),
      choose("Prize zone", "India"),
      type("Entry fee", "49"),
      type("Maximum entries", "100"),
      press("Suggested"),
    ),
  },
  Scoring: { address: "/dff/core", stage: press("Add season") },
  OpenMatchDay: {
    address: `${MATCHES}?match=unassigned&limit=5`,
    stage: inTurn(
      (page) => page.getByLabel("Select all rows").check(),
      press("Open match day"),
      choose("Contests", "Mega Contest"),
      choose("Contests", "Head to Head"),
    ),
  },
  Correct: { address: match(FINISHED), stage: press("Correct") },
  Reschedule: {
    address: match(OPEN),
    stage: inTurn(press("Correct"), type("Reason", "Moved for television.")),
  },
  CallOff: { address: match(OPEN), stage: pressInMenu("main", "Call off") },
  Settle: { address: match(FINISHED), stage: press("Settle") },
  Team: {
    address: match(SETTLED, "leaderboards"),
    stage: (page) => page.getByRole("row").nth(1).getByRole("button").click(),
  },
  Players: { address: "/assets/players" },
  Merge: { address: "/assets/clubs", stage: pressInMenu("table", "Merge") },

  Deposit: {
    address: `${PAYMENTS}?status=pending&currency=INR`,
    stage: inTurn(
      press("Resolve"),
      choose("Outcome", "Succeeded"),
      type("Reason", "The gateway shows it as paid."),
    ),
  },
  Refund: {
    address: `${PAYMENTS}?status=succeeded&currency=INR`,
    stage: pressInMenu("table", "Refund"),
  },
  DepositOnHold: {
    address: `${PAYMENTS}?status=onHold`,
    stage: (page) => page.getByLabel("Open deposit").first().click(),
  },
  Withdrawals: { address: "/accounts/user-withdrawal-requests" },
  BankFile: { address: PAYOUTS, stage: press("Make bank file") },
  BankAccount: {
    address: `${PAYOUTS}/bank-accounts`,
    stage: press("Add bank account"),
  },
  BankReply: {
    address: PAYOUTS,
    stage: inTurn(press("Read reply"), uploadReply),
  },
  Reconciliation: { address: "/accounts/reconciliation" },
  Differences: { address: "/accounts/differences" },
  Adjust: {
    address: winner("/users/users-list/{id}"),
    stage: inTurn(
      press("Adjust wallet"),
      choose("Direction", "Credit"),
      type("Amount", "100"),
      choose("Category", "Goodwill"),
      type("Reason", "For Saturday's outage."),
    ),
  },
  Statement: { address: winner("/accounts/statement/{id}") },
  MonthClose: {
    address: "/accounts/month-close?currency=INR",
    stage: press("Earlier month"),
  },
  Journal: {
    address: "/accounts/journal?currency=INR",
    stage: press("Earlier month"),
  },

  Customer: { address: winner("/users/users-list/{id}") },
  Users: { address: "/users/users-list" },
  Protection: { address: winner("/users/users-list/{id}?tab=protection") },
  Leaving: {
    address: winner("/users/users-list/{id}?tab=leaving"),
    stage: press("Close and pay out"),
  },
  MovingIn: {
    address: "/users/users-list",
    stage: inTurn(
      press("Import customers"),
      choose("Prize zone", "India"),
      upload("customers.csv", [
        "Id,Name,Email,Excluded until,Balance",
        "0071,Asha Rao,asha@example.com,,1250.50",
        "0072,Ravi Das,ravi@example.com,for good,40",
      ]),
    ),
  },

  Seasons: { address: "/sff/seasons-list" },
  MatchDays: { address: "/sff/rft-matchdays" },
  Packs: { address: "/subscription/RFTC" },
  Notification: {
    address: "/notification/GlobalNotification",
    stage: inTurn(
      press("Write notification"),
      choose("Prize zone", "India"),
      type("Title", "Derby weekend"),
      type("Message", "Pick your team before Saturday's kick-off."),
    ),
  },
  Survey: { address: "/survey/questionnaire", stage: press("Results") },
  Referrals: { address: "/refer-earn/refer-list" },

  Settings: { address: "/settings/core" },
  PrizeZone: { address: "/settings/core/prize-zone-details/2" },
  Gateways: { address: "/settings/gateways" },
  Leagues: { address: "/settings/leagues" },
  Role: { address: "/users/staff?tab=roles", stage: press("Edit") },
  AuditLog: { address: "/users/audit" },
  // Last, because its request would show in the other pictures.
  Confirmations: { address: waitingRequest },
};
