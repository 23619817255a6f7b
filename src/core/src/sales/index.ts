export * from "./calendar-entry";
export * from "./day-route";
export * from "./distance";
export * from "./filters";
export * from "./local-time";
export * from "./openings";
export * from "./wording";
