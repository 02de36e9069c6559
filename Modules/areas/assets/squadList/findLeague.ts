import { likelyClubs } from "#Modules/areas/assets/likeness";
import type { Upload } from "#Modules/platform/files/upload";
import type { WriteContext } from "#Modules/platform/operations/context";
import { insertRow } from "#Modules/platform/operations/rows";
import { NEW_RECORD } from "#Modules/shared/api/uploads";
import { fold } from "#Modules/shared/basics/text";
import { OWN_FEED } from "#store/feeds";

/** The league that a row names. Staff's answer about an unknown name is remembered; undefined while it is open. */
export async function leagueNamed(
  context: WriteContext,
  upload: Upload,
  name: string,
): Promise<number | undefined> {
  const { db, timeZone } = context;
  const foldedName = fold(name);
  const leagues = (
    await db
      .selectFrom("leagues")
      .select(["id", "name"])
      .orderBy("name")
      .execute()
  ).map((league) => ({
    ...league,
    names: [league.name],
  }));
  const known =
    leagues.find((league) => fold(league.name) === foldedName) ??
    (await db
      .selectFrom("leagueAliases")
      .select("leagueId as id")
      .where("foldedName", "=", foldedName)
      .executeTakeFirst());
  if (known) return known.id;

  const chosen = upload.ask({
    key: `league:${foldedName}`,
    kind: "league",
    name,
    choices: [
      ...[...new Set([...likelyClubs(name, leagues), ...leagues])].map(
        ({ id, name }) => ({ id, name }),
      ),
      { id: NEW_RECORD, name: `A new league, in the time zone ${timeZone}` },
    ],
  });
  if (chosen === undefined) return undefined;
  const leagueId =
    chosen === NEW_RECORD
      ? (
          await insertRow(context, "leagues", {
            name,
            timeZone,
            feed: OWN_FEED,
          })
        ).id
      : Number(chosen);
  await db
    .insertInto("leagueAliases")
    .values({ foldedName, leagueId })
    .execute();
  return leagueId;
}
