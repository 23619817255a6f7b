export * from "./changes";
export * from "./ledger";
export * from "./ledger-file";
export * from "./listing-file";
export * from "./pile-book";
export * from "./till";
export * from "./totals";
export * from "./trips";
