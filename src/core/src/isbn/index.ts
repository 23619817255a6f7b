export * from "./isbn";
export * from "./isbn10";
