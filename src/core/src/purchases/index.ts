export * from "./changes";
export * from "./ledger";
export * from "./ledger-file";
export * from "./listing-file";
export * from "./till";
export * from "./totals";
export * from "./trips";
