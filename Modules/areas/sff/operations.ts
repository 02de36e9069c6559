export * from "./entries";
export * from "./lifecycle";
export * from "./matchDayLists";
export * from "./matchDays";
export * from "./prizes";
export * from "./seasons";
