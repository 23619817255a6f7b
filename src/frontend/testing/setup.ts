import { configure } from "@testing-library/react-native";
import { readdirSync } from "node:fs";
import { join } from "node:path";
import { resetPhone } from "./phone";

for (const file of readdirSync(join(__dirname, "mocks"))) require(`./mocks/${file}`);

configure({ asyncUtilTimeout: 20_000 });

beforeEach(() => {
  // These tests run the whole app, whose sync, database and timers update screens between a test's
  // steps. React asks that such tests leave its `act` environment off; `act` itself still works.
  Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: false });
  resetPhone();
  globalThis.fetch = () => Promise.reject(new TypeError("No fake API is running"));
});
