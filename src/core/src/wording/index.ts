export * from "./cautions";
export * from "./money";
export * from "./reason";
export * from "./trace";
