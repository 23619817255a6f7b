export * from "./fulfilment";
export * from "./ladder";
export * from "./look-up";
export * from "./market-source";
export * from "./own-price";
export * from "./price-step";
export * from "./snapshot";
export * from "./trend";
