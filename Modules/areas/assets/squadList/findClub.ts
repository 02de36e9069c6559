import {
  analyseName,
  codeFor,
  namesAgree,
} from "#Modules/areas/assets/clubNames";
import { likelyClubs } from "#Modules/areas/assets/likeness";
import {
  knownClubs,
  type KnownClub,
} from "#Modules/areas/dff/fixtures/files/knownClubs";
import type { Upload } from "#Modules/platform/files/upload";
import type { WriteContext } from "#Modules/platform/operations/context";
import {
  insertRow,
  requireRow,
  type Row,
} from "#Modules/platform/operations/rows";
import { NEW_RECORD, type Question } from "#Modules/shared/api/uploads";
import { fold } from "#Modules/shared/basics/text";
import { leagueNamed } from "./findLeague";
import type { ListedPlayer } from "./readPlayer";

export interface ImportScope {
  /** Takes the rows that name no club. */
  clubId?: number;
  /** Where clubs are looked for, whatever league the rows name. */
  leagueId?: number;
}

type Club = Row<"clubs">;

const LEAVE_OUT = "leaveOut";
const MOST_CHOICES = 200;

/** By its own name, else one that it has gone by, else a code that a person or a source gave it, else a name that only adds FC and the like. */
function clubsCalled(
  given: string,
  clubs: KnownClub[],
  likely: KnownClub[],
): KnownClub[] {
  const isGiven = (text: string): boolean => fold(text) === fold(given);
  const found = [
    likely.filter(({ name }) => isGiven(name)),
    likely.filter(({ names }) => names.some(isGiven)),
    clubs.filter(
      ({ code, codeInvented }) => !codeInvented && code === given.toUpperCase(),
    ),
    likely.filter(({ name }) =>
      namesAgree(analyseName(given), analyseName(name), false),
    ),
  ];
  return found.find((each) => each.length > 0) ?? [];
}

/** Finds a row's club, and asks once about each spelling in doubt. Undefined leaves the row out. */
export async function clubFinder(
  context: WriteContext,
  upload: Upload,
  scope: ImportScope,
): Promise<(player: ListedPlayer) => Promise<Club | undefined>> {
  const { db } = context;
  const chosenClub = scope.clubId
    ? await requireRow(context, "clubs", scope.clubId, "clubId")
    : undefined;
  if (scope.leagueId)
    await requireRow(context, "leagues", scope.leagueId, "leagueId");
  const chosenLeagueId = chosenClub?.leagueId ?? scope.leagueId;
  const allLeagues = await db
    .selectFrom("leagues")
    .select(["id", "name"])
    .orderBy("name")
    .execute();
  const allClubs = (await knownClubs(context)).sort((one, other) =>
    one.name.localeCompare(other.name),
  );

  async function add(name: string, leagueId: number): Promise<Club> {
    const codes = allClubs
      .filter((club) => club.leagueId === leagueId)
      .map(({ code }) => code);
    const club = await insertRow(context, "clubs", {
      leagueId,
      name,
      code: codeFor(name, new Set(codes)),
      codeInvented: true,
    });
    allClubs.push({ ...club, names: [name], refs: [] });
    return club;
  }

  async function find(
    name: string,
    leagueId: number | undefined,
  ): Promise<Club | undefined> {
    const leagues = allLeagues.filter(({ id }) => id === (leagueId ?? id));
    const clubs = allClubs.filter(
      (club) => club.leagueId === (leagueId ?? club.leagueId),
    );
    const likely = likelyClubs(name, clubs);
    const called = clubsCalled(name, clubs, likely);
    if (called.length === 1) return called[0];

    const onlyLeagueId =
      leagueId ?? (leagues.length === 1 ? leagues[0]?.id : undefined);
    const where = (id: number): string =>
      onlyLeagueId
        ? ""
        : ` (${leagues.find((league) => league.id === id)?.name ?? "a new league"})`;
    const toChoices = (some: KnownClub[]): Question["choices"] =>
      some.slice(0, MOST_CHOICES).map((club) => ({
        id: choiceIdOf(club),
        name: club.name + where(club.leagueId),
      }));
    const homes = new Map(
      (onlyLeagueId ? [onlyLeagueId] : leagues.map(({ id }) => id))
        .filter(
          (id) =>
            !called.some(
              (club) => club.leagueId === id && fold(club.name) === fold(name),
            ),
        )
        .map((id) => [onlyLeagueId ? NEW_RECORD : `${NEW_RECORD}:${id}`, id]),
    );
    const likeliest = new Set([...called, ...likely]);
    const chosen = upload.ask({
      key: `club:${leagueId ?? "any"}:${fold(name)}`,
      kind: "club",
      name,
      choices: [
        ...toChoices([...likeliest]),
        ...[...homes].map(([id, home]) => ({
          id,
          name: `A new club${where(home)}`,
        })),
        { id: LEAVE_OUT, name: "Leave its players out" },
        ...toChoices(clubs.filter((club) => !likeliest.has(club))),
      ],
    });
    const home = homes.get(String(chosen));
    if (home) return add(name, home);
    const club = clubs.find((each) => choiceIdOf(each) === chosen);
    if (club)
      await db
        .insertInto("clubAliases")
        .orIgnore()
        .values({ clubId: club.id, name })
        .execute();
    return club;
  }

  // The id of a club that this upload adds changes with the other answers.
  const storedIds = new Set(allClubs.map(({ id }) => id));
  const choiceIdOf = ({ id, name }: Club): number | string =>
    storedIds.has(id) ? id : `added:${name}`;

  const found = new Map<string, Club | undefined>();
  return async ({ club, league }) => {
    if (!club) return chosenClub;
    const named = chosenLeagueId ? undefined : league;
    const spelling = JSON.stringify([fold(club), fold(named ?? "")]);
    if (!found.has(spelling)) {
      const leagueId = named
        ? await leagueNamed(context, upload, named)
        : chosenLeagueId;
      found.set(
        spelling,
        named && !leagueId ? undefined : await find(club, leagueId),
      );
    }
    return found.get(spelling);
  };
}
