export * from "./fulfilment";
export * from "./ladder";
export * from "./market-source";
export * from "./snapshot";
export * from "./trend";
