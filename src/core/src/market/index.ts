export * from "./market-source";
export * from "./snapshot";
