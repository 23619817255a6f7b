export * from "./format";
export * from "./price-block";
export * from "./price-row";
export * from "./reader";
export * from "./search";
export * from "./titles";
export * from "./unquoted-offer";
