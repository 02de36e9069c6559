import type { PlainChange } from "./change";

export const OFFER_AND_ENGAGEMENT_CHANGES: PlainChange[] = [
  {
    name: "Season: change one zone's fee and keep the others",
    path: "/sff/seasons-list",
    row: "Monsoon Finals",
    button: "Edit",
    values: { "Entry fee in India": "₹1,250" },
    shows: /India: ₹1,250\.00.*United Kingdom: £4\.99/,
  },
  {
    name: "Season: cancel with refunds",
    path: "/sff/seasons-list",
    row: "Monsoon Marathon",
    button: "Cancel",
    rare: true,
    values: { Reason: "The league is suspended." },
    shows: /Refunded.*Cancelled/,
  },
  {
    name: "RFT Match Days: make them from rounds",
    path: "/sff/rft-matchdays?sortBy=deadline&sortType=desc",
    button: "Make from rounds",
    values: { Season: "Monsoon Finals" },
    shows: "Monsoon Finals",
  },
  {
    name: "RFTC: add a pack",
    path: "/subscription/RFTC",
    button: "Add pack",
    values: { Name: "Vault", Coins: "5,000", "Price in United Kingdom": "35" },
    shows: /Vault.*5,000 RFTC.*£35\.00/,
  },
  {
    name: "League-Pack: change the period",
    path: "/subscription/leaguePack",
    row: "Albion pass",
    button: "Edit",
    values: { "Days of access": "45" },
    shows: "45 days of Albion",
  },
  {
    name: "Paid Transfer Pack: retire a pack",
    path: "/subscription/paid-transfer-overview",
    row: "Reshuffle",
    button: "Retire",
    rare: true,
    shows: "Retired",
  },
  {
    name: "Global notification: write to a zone",
    path: "/notification/GlobalNotification",
    button: "Write notification",
    values: {
      Title: "Derby day",
      Message: "Pick your team by noon.",
      "Prize zone": "Euro area",
    },
    shows: /Derby day.*Euro area/,
  },
  {
    name: "Question: add a choice",
    path: "/survey/question",
    button: "Add question",
    values: { Question: "Home or away?", Options: " Home\n\nAway\n" },
    shows: "Home · Away",
  },
  {
    name: "Questionnaire: add a draft",
    path: "/survey/questionnaire",
    button: "Add questionnaire",
    values: {
      Name: "Winter poll",
      "Add a question": ["Which contests", "How did you hear"],
    },
    shows: /Winter poll\s*2\s*0\s*Draft/,
  },
];
