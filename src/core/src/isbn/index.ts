export * from "./isbn";
export * from "./isbn10";
export * from "./isbn-list";
