export { listCountries } from "./countries";
export { createGateway, editGateway, listGateways } from "./gateways";
export { createLeague, editLeague, listLeagues } from "./leagues";
export { listOfferedGateways, listOfferedZones } from "./offers";
export { editPreferences, readPreferences } from "./preferences";
export {
  createPrizeZone,
  editPrizeZone,
  listPrizeZones,
  readPrizeZone,
} from "./prizeZones";
