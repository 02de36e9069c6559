export { attachContest } from "./attach";
export { saveTeamWithEntries, saveTeamsInBulk } from "./bulkTeams";
export { cancelGame, previewRefunds } from "./callOff";
export {
  contestsByZone,
  listGameContests,
  listInstances,
} from "./contestLists";
export { editGame, unassignGame } from "./editing";
export { enterContest } from "./entries";
export { lockDueGames } from "./follow";
export { manipulateGameContest } from "./manipulate";
export { listOfferedGames, readGame, readOfferedGame } from "./offer";
export { createGame, openMatchDay, previewMatchDay } from "./opening";
export { listUserTeams } from "./teamList";
export { editTeam, saveTeam } from "./teams";
export { reopenGame } from "./reopen";
export { cancelSomeInstances, refundSomeUsers } from "./refundSlices";
