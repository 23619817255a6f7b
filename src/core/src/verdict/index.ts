export { isLookCaution, needsLook } from "./cautions";
export * from "./costs";
export * from "./judge";
export * from "./preview";
export * from "./price";
export * from "./profit";
export * from "./tiers";
export * from "./upgrade";
export * from "./what-if";
