export * from "./questionnaires";
export * from "./questions";
export * from "./responses";
export * from "./results";
