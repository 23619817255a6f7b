export * from "./hardware-scans";
export * from "./scanner-field";
export * from "./sightings";
