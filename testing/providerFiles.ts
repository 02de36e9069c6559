import { fileOf } from "./uploads";

// Invented files in the providers' formats. In each, Northfield hosts Eastbrook on 2 August 2031.

const jsonFile = (name: string, content: unknown) =>
  fileOf(JSON.stringify(content), name);
export const KICKOFF = "2031-08-02T14:00:00Z";

const FPL_PLAYERS = [
  [1, "Jo Marsh", 1, 4],
  [2, "Sam Kerrin", 2, 1],
  [3, "Lee Otter", 2, 2],
  [4, "Max Reed", 3, 3],
  [5, "The Manager", 1, 5],
] as const;

/** `changes` are by player id. */
export const fplBootstrap = (changes: any = {}, year = 2031) =>
  jsonFile("bootstrap-static.json", {
    events: [{ deadline_time: `${year}-08-08T17:30:00Z`, is_next: true }],
    teams: ["Northfield", "Eastbrook", "Saltby"].map((name, index) => ({
      id: index + 1,
      code: index + 71,
      name,
      short_name: `${name[0]}FC`,
    })),
    elements: FPL_PLAYERS.map(([id, name, team, element_type]) => ({
      id,
      code: 900 + id,
      first_name: name.split(" ")[0],
      second_name: name.split(" ")[1],
      team,
      element_type,
      now_cost: 55,
      can_select: true,
      ...changes[id],
    })),
  });

export const fplFixtures = (...changes: object[]) =>
  jsonFile(
    "fixtures.json",
    changes.map((change) => ({
      id: 1,
      event: 1,
      kickoff_time: KICKOFF,
      team_h: 1,
      team_a: 2,
      team_h_score: 1,
      team_a_score: 0,
      started: true,
      minutes: 90,
      finished_provisional: true,
      finished: true,
      stats: [
        { identifier: "goals_scored", h: [{ element: 1, value: 1 }], a: [] },
      ],
      ...change,
    })),
  );

/** Each player's id, his gameweek's sums, and what scored by fixture id. */
export const fplLive = (
  players: [number, object, Record<number, object>?][] = [
    [1, { minutes: 90, goals_scored: 1 }],
    [2, { minutes: 90, goals_conceded: 1, saves: 2 }],
    [3, { minutes: 0 }],
  ],
) =>
  jsonFile("live.json", {
    elements: players.map(([id, stats, explain = { 1: stats }]) => ({
      id,
      stats,
      explain: Object.entries(explain).map(([fixture, scored]) => ({
        fixture: Number(fixture),
        stats: Object.entries(scored).map(([identifier, value]) => ({
          identifier,
          value,
        })),
      })),
    })),
  });

export function fplGameweek(rows: object[], name = "gw1.csv") {
  const zeros =
    "goals_scored assists goals_conceded saves penalties_saved penalties_missed yellow_cards red_cards own_goals bonus".split(
      " ",
    );
  const whole = rows.map((row) =>
    Object.entries({
      fixture: 1,
      round: 1,
      kickoff_time: KICKOFF,
      team_h_score: 1,
      team_a_score: 0,
      value: 55,
      minutes: 90,
      ...Object.fromEntries(zeros.map((zero) => [zero, 0])),
      ...row,
    }).filter(([, value]) => value !== undefined),
  );
  return fileOf(
    [
      whole[0]!.map(([heading]) => heading),
      ...whole.map((row) => row.map(([, value]) => value)),
    ].join("\n"),
    name,
  );
}

export const apiAnswer = (get: string, response: unknown[], values = {}) =>
  jsonFile(`${get.replace("/", "_")}.json`, {
    get,
    parameters: { fixture: "7" },
    errors: [],
    paging: { current: 1, total: 1 },
    response,
    ...values,
  });

export const API_TEAMS = {
  home: { id: 1, name: "Northfield" },
  away: { id: 2, name: "Eastbrook" },
};

export const apiFixture = (short = "FT", values = {}) => ({
  fixture: { id: 7, date: KICKOFF, status: { short, elapsed: 90 } },
  league: {
    id: 5,
    name: "Harbour League",
    country: "England",
    season: 2031,
    round: "Regular Season - 1",
  },
  teams: API_TEAMS,
  goals: short === "NS" ? { home: null, away: null } : { home: 2, away: 0 },
  ...values,
});

const optaFile = (document: string, stamp = "") =>
  fileOf(
    `<?xml version="1.0"?><SoccerFeed ${stamp}>${document}</SoccerFeed>`,
    "opta.xml",
  );

export const optaList = (type: string, content: string) =>
  optaFile(
    `<SoccerDocument Type="${type} Latest" competition_code="FR_HL" competition_id="5" competition_name="Harbour League" season_id="2031">${content}</SoccerDocument>`,
  );

const optaPlayer = (id: number, name: string) =>
  `<Player uID="p${id}"><PersonName><First>${name.split(" ")[0]}</First><Last>${name.split(" ")[1]}</Last></PersonName></Player>`;

/** F7, or with the keeper's `stats`, F9. Northfield win 2–0, the first goal in the first half's added time. */
export const optaMatch = ({
  period = "FullTime",
  clock = 94,
  stats = "",
} = {}) =>
  optaFile(
    `<SoccerDocument Type="Result" uID="f7">
      <Competition uID="c5"><Country>France</Country><Name>Harbour League</Name><Stat Type="season_id">2031</Stat><Stat Type="matchday">1</Stat></Competition>
      <MatchData>
        <MatchInfo Period="${period}"><Date>20310802T150000+0100</Date></MatchInfo>
        <Stat Type="match_time">${clock}</Stat>
        <TeamData Score="2" Side="Home" TeamRef="t1">
          <Goal Period="FirstHalf" Time="47" Type="Goal" PlayerRef="p1"><SecondAssist PlayerRef="p1"/></Goal>
          <Goal Period="SecondHalf" Time="60" Type="Own" PlayerRef="p4"/>
          <Booking Card="Yellow" ManagerRef="man1" Time="61"/>
          <PlayerLineUp><MatchPlayer PlayerRef="p1" Position="Striker" Status="Start"/></PlayerLineUp>
        </TeamData>
        <TeamData Score="0" Side="Away" TeamRef="t2">
          <PlayerLineUp>
            <MatchPlayer PlayerRef="p2" Position="Goalkeeper" Status="Start">${stats}</MatchPlayer>
            <MatchPlayer PlayerRef="p3" Position="Defender" Status="Start"/>
            <MatchPlayer PlayerRef="p4" Position="Substitute" Status="Sub"/>
          </PlayerLineUp>
          <Substitution Period="2" Time="45" SubOff="p3" SubOn="p4" SubstitutePosition="2"/>
        </TeamData>
      </MatchData>
      <Team uID="t1"><Name>Northfield</Name>${optaPlayer(1, "Jo Marsh")}</Team>
      <Team uID="t2"><Name>Eastbrook</Name>${optaPlayer(2, "Sam Kerrin")}${optaPlayer(3, "Lee Otter")}${optaPlayer(4, "Max Reed")}</Team>
    </SoccerDocument>`,
    'TimeStamp="20310802T170000+0100"',
  );
