import { positionOf } from "#Modules/areas/assets/positions";
import {
  elementsAt,
  textAt,
  type XmlElement,
} from "#Modules/platform/files/xml";
import type { Feed } from "#store/feed";
import { badFile, checkRowCount, inFile } from "#store/fileFields";
import type { ListedSquad, Listing } from "#store/listing";
import { namesBothClubs } from "#store/placeholders";
import {
  clubOf,
  competitionOf,
  headingOf,
  instantOf,
  nameOf,
  refsOf,
  statsOf,
} from "./elements";
import { CARRIED, matchOf } from "./match";

function squadOf(team: XmlElement, asOf: string | undefined): ListedSquad {
  const players = elementsAt(team, "Player")
    .filter((player) => !statsOf(player).get("leave_date"))
    .map((player) => ({
      name: nameOf(player),
      refs: refsOf(player),
      position: positionOf(textAt(player, "Position") ?? ""),
      active: true,
      asOf,
    }));
  return { club: clubOf(team), players, complete: true };
}

function readFeed(feed: XmlElement, notes: string[]): Listing {
  // A second leg's file repeats the first leg in a second document.
  const [document] = elementsAt(feed, "SoccerDocument");
  if (!document) throw badFile("SoccerDocument", "This is required.");
  const { Type = "" } = document.attributes;
  const teams = elementsAt(document, "Team");
  const played = elementsAt(document, "MatchData");
  checkRowCount(
    played.length + teams.length + elementsAt(document, "Team/Player").length,
    "matches, clubs and players",
  );

  if (Type.startsWith("SQUADS")) {
    const { timestamp } = feed.attributes;
    const asOf = timestamp && instantOf("timestamp", timestamp);
    return {
      ...competitionOf(document),
      squads: teams.map((team) => squadOf(team, asOf)),
      matches: [],
    };
  }
  if (Type.startsWith("RESULTS")) {
    const matches = played
      .map((data) => headingOf(document, data))
      .filter((match) => namesBothClubs(match, notes));
    return {
      ...competitionOf(document),
      squads: [],
      matches,
      wholeSeason: true,
    };
  }
  if (!played[0])
    throw badFile(
      `Opta's “${Type.slice(0, 40)}” feed`,
      "It is not accepted. Send F1, F40, F7 or F9.",
    );
  return {
    ...competitionOf(document),
    squads: [],
    matches: [matchOf(document, played[0])],
  };
}

export const opta: Feed = {
  label: "Opta",
  statistics: CARRIED,
  format: {
    accepts: "F1, F40, F7 or F9 XML",
    recognises: ({ xml }) => xml?.name === "SoccerFeed",
    read(files, { notes }) {
      // Only a match's own file has this stamp, so lists and squads come first, and the latest news last.
      const stampOf = ({ xml }: (typeof files)[number]): string =>
        xml?.attributes.TimeStamp ?? "";
      return files
        .toSorted((one, other) => stampOf(one).localeCompare(stampOf(other)))
        .map((file) =>
          inFile(file, () => readFeed(file.xml as XmlElement, notes)),
        );
    },
  },
};
