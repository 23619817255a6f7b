export * from "./banner-lines";
export * from "./caret";
export * from "./hardware-scans";
export * from "./scan-label";
export * from "./scanner-field";
export * from "./sightings";
export * from "./stray-scan";
