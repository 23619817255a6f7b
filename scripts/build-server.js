// Bundles the server and core into dist/server, which is what the installed package runs.
import { readFileSync, rmSync } from "node:fs";
import { build } from "esbuild";

const OUT = "dist/server";
const { dependencies } = JSON.parse(readFileSync("package.json", "utf8"));

rmSync(OUT, { recursive: true, force: true });
await build({
  entryPoints: {
    main: "src/backend/src/cli/main.ts",
    "shelf-reader": "src/backend/src/modules/shelf/reader/main.ts",
    "pack-worker": "src/backend/src/modules/pack/worker/main.ts",
  },
  outdir: OUT,
  bundle: true,
  splitting: true,
  platform: "node",
  target: "node20",
  format: "esm",
  external: Object.keys(dependencies),
  logLevel: "warning",
});
