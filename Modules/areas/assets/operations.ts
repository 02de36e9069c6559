export { createClub, editClub, listClubs } from "./clubs";
export { setClubImage, setPlayerImage } from "./images/setImage";
export { createPlayer, editPlayer, listPlayers } from "./players";
export { importSquadList, previewSquadList } from "./squadList/importSquads";
