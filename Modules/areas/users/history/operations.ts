export { listUserHistory } from "./history";
export { addNote, removeNote } from "./notes";
export { notifyUser } from "./notices";
