export * from "./api-client";
export * from "./handle";
export * from "./server-process";
export * from "./storage";
export * from "./test-server";
export * from "./sign-in-flow";
export * from "./all-rows";
