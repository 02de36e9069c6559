export {
  importUsers,
  prepareUsersImport,
  previewUsersImport,
} from "./importUsers";
export { moveInSome } from "./moveIn";
