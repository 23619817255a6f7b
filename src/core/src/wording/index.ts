export * from "./cautions";
export * from "./history";
export * from "./money";
export * from "./price";
export * from "./reason";
export * from "./trace";
