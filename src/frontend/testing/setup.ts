import { configure } from "@testing-library/react-native";
import { readdirSync } from "node:fs";
import { join } from "node:path";
import { resetPhone } from "./phone";

for (const file of readdirSync(join(__dirname, "mocks"))) require(`./mocks/${file}`);

configure({ asyncUtilTimeout: 20_000 });

beforeEach(() => {
  resetPhone();
  globalThis.fetch = () => Promise.reject(new TypeError("No fake API is running"));
});
