export { readDashboard } from "./dashboard";
