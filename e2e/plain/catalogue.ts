import type { PlainChange } from "./change";

export const CATALOGUE_CHANGES: PlainChange[] = [
  {
    name: "Default settings: change the calling code",
    path: "/settings/core",
    button: "Edit settings",
    values: { "Calling code": "Brazil" },
    shows: "+55",
  },
  {
    name: "Prize zones: add a zone",
    path: "/settings/core/prizezones",
    button: "Add prize zone",
    values: {
      Name: "Oceania",
      Countries: ["Australia", "Nauru"],
      Currency: "AUD",
      "Minimum withdrawal": "10",
      "Maximum withdrawal": "5,000",
      "Second-person threshold": "500",
    },
    shows: /Australia, Nauru.*A\$5,000\.00.*Free only/,
  },
  {
    name: "A zone's details: change a limit",
    path: "/settings/core/prize-zone-details/2",
    button: "Edit prize zone",
    values: { "Maximum withdrawal": "£2,345" },
    shows: "£2,345.00",
  },
  {
    name: "Leagues: add a league",
    path: "/settings/leagues",
    button: "Add league",
    values: { Name: "Reef League", "Time zone": "Australia/Perth" },
    shows: /Reef League.*Australia\/Perth/,
  },
  {
    name: "Gateways: disable a gateway",
    path: "/settings/gateways",
    row: "Sample SEPA",
    button: "Edit",
    values: { Enabled: false },
    shows: "Disabled",
  },
  {
    name: "Users list: add a user",
    path: "/users/users-list",
    button: "Add user",
    values: {
      Name: "Nina Reef",
      Email: "nina.reef@example.com",
      Phone: "+44 (0)7700 900123",
      "Prize zone": "India",
    },
    shows: "+447700900123",
  },
  {
    name: "A user's details: block the user",
    path: async ({ admin }) =>
      `/users/users-list/${(await admin.one("/v1/admin/user/list?blocked=false")).id}`,
    button: "Block",
    values: { Reason: "Two accounts" },
    shows: "Blocked: Two accounts",
  },
  {
    name: "Clubs: add a club",
    async path({ admin }) {
      await admin.post("/v1/adminV2/league", {
        name: "Atoll League",
        timeZone: "UTC",
        feed: "matchFile",
      });
      return "/assets/clubs?search=lagoon";
    },
    button: "Add club",
    values: { Name: "Lagoon Rovers", Code: "lgr", League: "Atoll League" },
    shows: /Lagoon Rovers.*LGR/,
  },
  {
    name: "Players: change a price",
    path: "/assets/players",
    row: "MID",
    button: "Edit",
    values: { Price: "19.9" },
    shows: "19.9",
  },
];
