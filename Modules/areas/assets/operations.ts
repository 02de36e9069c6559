export { createClub, editClub, listClubs } from "./clubs";
export { setClubImage, setPlayerImage } from "./images/setImage";
export { createPlayer, editPlayer, listPlayers } from "./players";
export { importSquadList, previewSquadList } from "./squadList/importSquads";
export { mergeClubs, removeClub } from "./merging/clubs";
export { mergeFixtures, removeFixture } from "./merging/fixtures";
export { mergePlayers, removePlayer } from "./merging/players";
