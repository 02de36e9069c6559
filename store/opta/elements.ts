import {
  elementsAt,
  textAt,
  type XmlElement,
} from "#Modules/platform/files/xml";
import * as field from "#Modules/shared/api/schemas";
import { dayOf, fromWallClock } from "#Modules/shared/basics/time";
import { isUnplayed, type FixtureStatus } from "#Modules/shared/dff/matchFacts";
import { NOT_PLAYED, bySide, type Pair } from "#store/feed";
import { badFile, goals, maybe, pairOf, readPart } from "#store/fileFields";
import type { ListedClub, ListedMatch, Listing, Ref } from "#store/listing";

const name = field.text();
const year = field.wholeNumber(1900, 2999);
const someGoals = maybe(goals);

// F1 and F40 give the country only as the start of a code such as FR_L1.
const COUNTRIES = new Map<string | undefined, string>([
  ["DE", "Germany"],
  ["EN", "England"],
  ["ES", "Spain"],
  ["FR", "France"],
  ["IT", "Italy"],
]);

// The first that fits a match's result type or period gives its status.
const STATUSES: [RegExp, FixtureStatus][] = [
  [/postponed/i, "postponed"],
  [/abandoned/i, "abandoned"],
  [/void|cancel/i, "cancelled"],
  [/awarded/i, "awarded"],
  [/FullTime$/i, "finished"],
  [/live|half|extra|shootout|FullTime(90|Pens)/i, "live"],
];

/** The letter before an id differs from feed to feed: F7's f359299 is F1's g359299. */
export const refOf = (id: string): Ref => ({
  scheme: "opta",
  ref: id.replace(/^[a-z]+/, ""),
});

export const refsOf = (element: XmlElement): Ref[] => [
  refOf(readPart(`${element.name}: uID`, name, element.attributes.uID)),
];

export const statsOf = (
  element: XmlElement | undefined,
): Map<string | undefined, string> =>
  new Map(
    elementsAt(element, "Stat").map(({ attributes, text }) => [
      attributes.Type,
      text,
    ]),
  );

/** Reads 20111015T180000+0100, or 2011-10-15 18:00:00, which is London's time whatever the league. */
export function instantOf(place: string, text: string = ""): string {
  const [, ...parts] =
    /^(\d{4})-?(\d\d)-?(\d\d)[T ](\d\d):?(\d\d):?(\d\d)(Z|[+-]\d\d)?:?(\d\d)?$/.exec(
      text,
    ) ?? [];
  const wallClock = `${parts.slice(0, 3).join("-")}T${parts.slice(3, 6).join(":")}`;
  const offset = parts.slice(6).filter(Boolean).join(":");
  const instant = readPart(place, field.instant, wallClock + (offset || "Z"));
  return offset ? instant : fromWallClock(wallClock, "Europe/London");
}

export function nameOf(element: XmlElement): string {
  const parts = ["First", "Last"].map((part) =>
    textAt(element, `PersonName/${part}`),
  );
  return readPart(
    `${element.name} ${element.attributes.uID}: Name`,
    name,
    textAt(element, "Name") ||
      textAt(element, "PersonName/Known") ||
      parts.filter(Boolean).join(" "),
  );
}

export const clubOf = (team: XmlElement): ListedClub => ({
  name: nameOf(team),
  refs: refsOf(team),
  code: textAt(team, "SYMID")?.slice(0, 5) || undefined,
});

/** F1 and F40 name the competition in attributes, and F7 and F9 in an element. */
export function competitionOf(
  document: XmlElement,
): Pick<Listing, "league" | "year"> {
  const [competition] = elementsAt(document, "Competition");
  const { attributes } = document;
  return {
    league: {
      name: readPart(
        "The competition's name",
        name,
        attributes.competition_name ?? textAt(document, "Competition/Name"),
      ),
      ref: refOf(
        readPart(
          "The competition's id",
          name,
          attributes.competition_id ?? competition?.attributes.uID,
        ),
      ),
      country: readPart(
        "The competition's country",
        maybe(name),
        textAt(document, "Competition/Country") ??
          COUNTRIES.get(attributes.competition_code?.slice(0, 2)),
      ),
    },
    year: readPart(
      "season_id",
      year,
      attributes.season_id ?? statsOf(competition).get("season_id"),
    ),
  };
}

export function sidesOf(data: XmlElement): Pair<XmlElement> {
  return bySide((side) => {
    const word = side === 0 ? "Home" : "Away";
    const found = elementsAt(data, "TeamData").find(
      ({ attributes }) => attributes.Side === word,
    );
    if (!found)
      throw badFile(
        `Match ${data.attributes.uID ?? 1}`,
        `It has no TeamData for the ${word} side.`,
      );
    return found;
  });
}

function roundOf(
  document: XmlElement,
  { attributes }: XmlElement,
): string | null {
  const stage =
    attributes.RoundType ?? textAt(document, "Competition/Round/Name");
  const day =
    attributes.MatchDay ??
    statsOf(elementsAt(document, "Competition")[0]).get("matchday");
  const round = stage && stage !== "Round" ? stage : day && `Matchday ${day}`;
  return readPart("The round", maybe(name), round) ?? null;
}

/** What every feed says of a match: its clubs, time, status and score. */
export function headingOf(document: XmlElement, data: XmlElement): ListedMatch {
  const sides = sidesOf(data);
  const clubs = bySide((side) => {
    const { TeamRef } = sides[side].attributes;
    const team = elementsAt(document, "Team").find(
      ({ attributes }) => attributes.uID === TeamRef,
    );
    if (!team)
      throw badFile(
        `Team ${TeamRef}`,
        "It plays a match, and the file does not name it.",
      );
    return clubOf(team);
  });
  const label = `${clubs[0].name} v ${clubs[1].name}`;
  const [info] = elementsAt(data, "MatchInfo");
  if (!info) throw badFile(label, "MatchInfo: This is required.");
  const kickoff = instantOf(`${label}: Date`, textAt(info, "Date"));
  const state = `${elementsAt(info, "Result")[0]?.attributes.Type} ${info.attributes.Period}`;
  const status =
    STATUSES.find(([words]) => words.test(state))?.[1] ?? "scheduled";

  const stated = (attribute: string): Pair | null =>
    pairOf(
      ...bySide((side) =>
        readPart(
          `${label}: ${attribute}`,
          someGoals,
          sides[side].attributes[attribute],
        ),
      ),
    );
  const score = stated("Score");
  if (!score && status === "finished")
    throw badFile(label, "Score: A finished match needs one.");
  const shootOut =
    stated("ShootOutScore") ??
    stated("PenaltyScore") ??
    bySide(
      (side) =>
        elementsAt(sides[side], "Goal").filter(
          ({ attributes }) => attributes.Period === "ShootOut",
        ).length,
    );
  const untimed =
    status === "scheduled" &&
    elementsAt(info, "Date")[0]?.attributes.TBC === "1";
  return {
    label,
    refs: refsOf(data.attributes.uID ? data : document),
    round: roundOf(document, info),
    clubs,
    date: dayOf(kickoff, "Europe/London"),
    kickoff: untimed ? null : kickoff,
    outcome: {
      ...NOT_PLAYED,
      status,
      ...(!isUnplayed(status) && {
        score,
        shootOut: shootOut[0] === shootOut[1] ? null : shootOut,
      }),
    },
  };
}
