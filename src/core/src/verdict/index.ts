export * from "./judge";
export * from "./profit";
export * from "./tiers";
