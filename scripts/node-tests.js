// Runs the core, backend and contract tests, or those whose path contains one of the arguments.
import { spawnSync } from "node:child_process";
import { readdirSync } from "node:fs";
import { join } from "node:path";

const filters = process.argv.slice(2);
const files = ["src/core/src", "src/backend/src", "tests/contract"]
  .flatMap((root) => readdirSync(root, { recursive: true }).map((file) => join(root, `${file}`)))
  .filter((file) => file.endsWith(".test.ts"))
  .filter((file) => filters.length === 0 || filters.some((filter) => file.includes(filter)));

if (files.length === 0) throw new Error(`No test file matches ${filters.join(" or ")}`);

const { status } = spawnSync(
  process.execPath,
  ["--import", "tsx", "--test", "--test-reporter=spec", ...files],
  { stdio: "inherit" },
);
process.exitCode = status ?? 1;
