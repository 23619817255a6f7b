export * from "./api";
export * from "./format";
export * from "./isbn";
export * from "./market";
export * from "./money";
export * from "./plan-access";
export * from "./sales";
export * from "./verdict";
