import { duplicate } from "#Modules/shared/api/refusal";
import { fold } from "#Modules/shared/basics/text";

interface Identity {
  id?: number;
  name: string;
  feedRef?: string | null;
  /** A player's. His name need only differ from those of his own club. */
  clubId?: number;
}

/** Feeds find a league's club or player by reference, else by name, so neither may come to fit two. */
export function refuseLookalike(
  { id, name, feedRef, clubId }: Identity,
  inLeague: Identity[],
  placeName: string,
): void {
  const stored = inLeague.find((each) => each.id === id);
  if (
    stored?.name === name &&
    stored.feedRef === feedRef &&
    stored.clubId === clubId
  )
    return;
  for (const other of inLeague.filter((each) => each !== stored)) {
    if (feedRef && feedRef === other.feedRef)
      throw duplicate("feedRef", `${other.name} already has that reference.`);
    const toldApart = other.clubId !== clubId || (feedRef && other.feedRef);
    if (!toldApart && fold(other.name) === fold(name))
      throw duplicate("name", `${placeName} already has ${other.name}.`);
  }
}
