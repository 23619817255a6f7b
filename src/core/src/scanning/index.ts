export * from "./hardware-scans";
export * from "./scan-label";
export * from "./scanner-field";
export * from "./sightings";
