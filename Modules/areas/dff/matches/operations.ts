export { listMatches, listPlayingClubs } from "./list";
export { readMatch } from "./match";
