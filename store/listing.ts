import type { UploadedFile } from "#Modules/platform/files/file";
import type { Upload } from "#Modules/platform/files/upload";
import type { XmlElement } from "#Modules/platform/files/xml";
import type { Position } from "#Modules/shared/dff/scoring";
import type { Appearance, Incident, Outcome, Pair, Side } from "./feed";

/** A source's own id. No id is used twice within a scheme, so ids that start again each season have a scheme for each. */
export interface Ref {
  scheme: string;
  ref: string;
}

/** A club or player as a file names it. */
export interface Named {
  name: string;
  /** The reference that staff see and may type. */
  ref?: string;
  /** The most lasting first. */
  refs?: Ref[];
}

export interface ListedLeague {
  name?: string;
  /** The name is no more than a guess, so any known league may be meant. */
  presumed?: boolean;
  ref?: Ref;
  country?: string;
  timeZone?: string;
}

export interface ListedClub extends Named {
  code?: string;
}

export interface ListedPlayer extends Named {
  otherName?: string;
  /** A second id that the source gave him by mistake, which counts only within his club. */
  strayRef?: Ref;
  position?: Position;
  price?: number;
  active?: boolean;
  /** When this was true of him, if not today. */
  asOf?: string;
}

export interface ListedSquad {
  club: ListedClub;
  players: ListedPlayer[];
  /** Whomever the source listed before and now leaves out has left the club. */
  complete?: boolean;
}

export type ListedAppearance = ListedPlayer &
  Omit<Appearance, "playerId" | "clubId">;

export interface ListedIncident extends Pick<
  Incident,
  "minute" | "addedTime" | "kind"
> {
  side: Side;
  /** An entry of the lineup, or a name or reference. */
  player?: Named | string;
  otherPlayer?: Named | string;
}

export interface ListedMatch {
  /** Names the match in a message. */
  label: string;
  refs?: Ref[];
  round: string | null;
  clubs: Pair<ListedClub>;
  date: string;
  /** The source gives no date, so this one serves only where none is known. */
  undated?: boolean;
  /** An instant in UTC, or without the Z, what clocks show in the league's zone. */
  kickoff: string | null;
  outcome: Outcome;
  lineups?: Pair<ListedAppearance[]>;
  timeline?: ListedIncident[];
}

/** What files say of one league's season, before their names are matched to ours. */
export interface Listing {
  league: ListedLeague;
  /** Absent when it has to follow from the dates. */
  year?: number;
  squads: ListedSquad[];
  matches: ListedMatch[];
  /** It has every match in its span of dates. */
  wholeSeason?: boolean;
  /** In this league a club hosts each other club once a season. */
  hostsOnce?: boolean;
  /** It came in an answer that spans leagues, so it counts only if its league is known or chosen. */
  incidental?: boolean;
}

export interface OpenedFile extends UploadedFile {
  json?: unknown;
  xml?: XmlElement;
}

/** What a source keeps of its files, for later ones that name things by id alone. */
export interface Keep {
  names(): Promise<string[]>;
  get<Part extends object>(name: string): Promise<Part | undefined>;
  set(name: string, part: object): Promise<void>;
}

export interface Reading {
  upload: Upload;
  keep: Keep;
  /** The year that staff chose. */
  season?: number;
  notes: string[];
}

export interface FileFormat {
  /** Which files, in a few words for staff. */
  accepts: string;
  recognises(file: OpenedFile): boolean;
  /** Reads all of an upload's files of this format together. A refusal names the file, the match and the field. */
  read(files: OpenedFile[], reading: Reading): Listing[] | Promise<Listing[]>;
}
