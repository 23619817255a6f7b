// Runs the backend's tests on PostgreSQL, or those whose path contains one of the arguments.
// With TEST_DATABASE_URL they use that server, making and dropping databases of their own.
import { spawn } from "node:child_process";
import { once } from "node:events";
import { startCluster } from "./postgres-cluster.js";

const cluster = process.env.TEST_DATABASE_URL ? undefined : await startCluster({ durable: false });
const filters = process.argv.length > 2 ? process.argv.slice(2) : ["src/backend"];

const tests = spawn(process.execPath, ["scripts/node-tests.js", ...filters], {
  stdio: "inherit",
  env: { ...process.env, ...(cluster && { TEST_DATABASE_URL: cluster.url }) },
});
// Outlive the tests when interrupted, to remove the cluster.
for (const signal of /** @type {const} */ (["SIGINT", "SIGTERM"])) {
  process.on(signal, () => tests.kill(signal));
}
const [status] = await once(tests, "exit");
cluster?.remove();
process.exitCode = status ?? 1;
