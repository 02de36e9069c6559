import { sql, type RawBuilder, type SqlBool } from "kysely";
import { analyseName } from "#Modules/areas/assets/clubNames";
import { likelyClubs } from "#Modules/areas/assets/likeness";
import {
  MATCH_NAME,
  selectScores,
} from "#Modules/areas/dff/matches/matchFields";
import { isAmong } from "#Modules/platform/database/conditions";
import type { Database } from "#Modules/platform/database/connection";
import { matchPath } from "#Modules/shared/access/menus";
import { canView } from "#Modules/shared/access/permissions";
import { searchForm, joinFacts } from "#Modules/shared/basics/text";
import { formatDay, formatTime } from "#Modules/shared/basics/time";
import { HITS_PER_KIND, type Finder } from "./hit";

const VERSUS = / (?:vs?\.?|versus|against|x|\p{Pd}|\d\d? ?[\p{Pd}:] ?\d\d?) /iu;
const MAY_BE_A_CLUB = /^(?=.*\p{L}{2})(?!.*(@|\d{5})).{3,60}$/u;
const MAY_BE_A_NICKNAME = /^(?=.{5})\p{L}{3,}( \p{L}{3,})?$/u;

interface Club {
  id: number;
  code: string;
  names: string[];
}

async function everyClub(db: Database): Promise<Club[]> {
  const aliases = sql<string>`(select json_group_array(name) from clubAliases where clubId = clubs.id)`;
  const clubs = await db
    .selectFrom("clubs")
    .select(["id", "name", "code", aliases.as("aliases")])
    .execute();
  return clubs.map(({ id, code, ...club }) => ({
    id,
    code,
    names: [club.name, ...JSON.parse(club.aliases)],
  }));
}

/** Those with that code, or whose words begin with the text's. Only failing those, nicknames and contractions count. */
function clubsNamed(clubs: Club[], text: string, loosely: boolean): number[] {
  const words = analyseName(text).core.split(" ");
  const plain = clubs.filter(
    ({ code, names }) =>
      code === text.toUpperCase() ||
      names
        .map(searchForm)
        .some((name) => words.every((word) => ` ${name}`.includes(` ${word}`))),
  );
  return (plain.length === 0 && loosely ? likelyClubs(text, clubs) : plain).map(
    ({ id }) => id,
  );
}

/** By two clubs, one club or an id. The match nearest to now comes first. */
export const findMatches: Finder = async (
  { db, actor, now, timeZone },
  { text, id, loosely = false },
) => {
  const [first = "", second] = text.split(VERSUS);
  const byName = MAY_BE_A_CLUB.test(first);
  if (!canView(actor.grants, "dff.matches") || !(id || byName)) return [];
  const clubs = byName ? await everyClub(db) : [];
  const ones = clubsNamed(
    clubs,
    first,
    Boolean(second) || (loosely && MAY_BE_A_NICKNAME.test(first)),
  );
  if (byName && ones.length === 0) return [];
  const others = second
    ? clubsNamed(clubs, second, true)
    : clubs.map((club) => club.id);
  const meeting = (home: number[], away: number[]): RawBuilder<SqlBool> =>
    sql`(${isAmong("homeClubId", home)} and ${isAmong("awayClubId", away)})`;

  const rows = await selectScores(db)
    .innerJoin("leagues", "leagues.id", "fixtures.leagueId")
    .select([
      MATCH_NAME.as("label"),
      "leagues.name as leagueName",
      "kickoff",
      "date",
    ])
    .where((eb) =>
      byName
        ? eb.or([meeting(ones, others), meeting(others, ones)])
        : eb("fixtures.id", "=", id),
    )
    .$if(Boolean(second), (matches) =>
      matches.orderBy(meeting(ones, others), "desc"),
    )
    .orderBy(sql`abs(unixepoch(coalesce(kickoff, date)) - unixepoch(${now}))`)
    .limit(HITS_PER_KIND)
    .execute();
  return rows.map((match) => ({
    kind: "match",
    id: match.id,
    label: match.label,
    detail: joinFacts(
      match.leagueName,
      match.kickoff
        ? formatTime(match.kickoff, timeZone)
        : formatDay(match.date),
      match.hTeamScore !== null && `${match.hTeamScore}–${match.aTeamScore}`,
    ),
    status: match.status,
    link: matchPath(match.id),
    exact: !byName || Boolean(second),
  }));
};
