export { suggestPrizeTable } from "./suggestPrizes";
export {
  cloneContest,
  createContest,
  editContest,
  listContests,
  readContest,
} from "./templates";
