export * from "./judge";
export * from "./preview";
export * from "./profit";
export * from "./tiers";
export * from "./what-if";
