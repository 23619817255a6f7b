export * from "./isbn";
export * from "./isbn-list";
