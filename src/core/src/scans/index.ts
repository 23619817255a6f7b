export * from "./build";
export * from "./settings-edit";
export * from "./summary";
