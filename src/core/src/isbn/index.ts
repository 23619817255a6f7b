export * from "./isbn";
