export { searchEverything } from "./search";
