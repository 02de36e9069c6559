export { previewScoring } from "./previewScoring";
export {
  createSeason,
  editSeason,
  listSeasons,
  readCurrentSeason,
  readSeason,
} from "./seasons";
