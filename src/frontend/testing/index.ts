export * from "./fakeApi";
export { phone } from "./phone";
export * from "./renderApp";
