// Builds the browser app into WEB_DIR (default dist/web). With --if-stale, only when a source changed.
import { createHash } from "node:crypto";
import * as fs from "node:fs";
import { dirname, join, relative, resolve } from "node:path";
import { parseArgs } from "node:util";
import { APP_DIR, expo, ROOT } from "./expo.js";

const webDir = resolve(process.env.WEB_DIR || join(ROOT, "dist/web"));
const BUILD_ID = "build-id.txt";
const NOT_SOURCE = /^(node_modules|android|ios|testing|\..*)$|\.test\.tsx?$|\.tsbuildinfo$/;

/**
 * @param {string} directory
 * @param {RegExp} [skipped]
 * @returns {string[]}
 */
function filesIn(directory, skipped) {
  return fs
    .readdirSync(directory, { withFileTypes: true })
    .filter((entry) => !skipped?.test(entry.name))
    .flatMap((entry) => {
      const path = join(directory, entry.name);
      return entry.isDirectory() ? filesIn(path, skipped) : [path];
    })
    .sort();
}

function hashSources() {
  const hash = createHash("sha256");
  const sources = [APP_DIR, join(ROOT, "src/core/src")].flatMap((dir) => filesIn(dir, NOT_SOURCE));
  for (const file of [...sources, join(ROOT, "package-lock.json")]) {
    hash.update(relative(ROOT, file)).update(fs.readFileSync(file));
  }
  return hash.digest("hex").slice(0, 16);
}

/** @param {string} id */
function isBuilt(id) {
  const stamp = join(webDir, BUILD_ID);
  return fs.existsSync(stamp) && fs.readFileSync(stamp, "utf8") === id;
}

/** Builds beside the target and then swaps, so a failed build leaves the last one whole. @param {string} id */
async function build(id) {
  // Loaded only now, since a start that finds the build fresh needs none of its tools.
  const extras = await import("./web-extras.js");
  if (
    fs.existsSync(webDir) &&
    filesIn(webDir).length > 0 &&
    !fs.existsSync(join(webDir, extras.SERVICE_WORKER))
  ) {
    throw new Error(`${webDir} holds other files than a build. Set WEB_DIR to an empty folder.`);
  }
  console.log("Building the browser app. The first time takes a minute or two.");
  fs.mkdirSync(dirname(webDir), { recursive: true });
  const draft = fs.mkdtempSync(`${webDir}-draft-`);
  try {
    expo(["export", "--platform", "web", "--output-dir", draft]);
    fs.rmSync(join(draft, "metadata.json"));
    await extras.addBarcodeDecoder(draft);
    await extras.addSqlite(draft);
    await extras.addManifest(draft);
    await extras.addServiceWorker(draft);
    fs.writeFileSync(join(draft, BUILD_ID), id);
    fs.rmSync(webDir, { recursive: true, force: true });
    fs.cpSync(draft, webDir, { recursive: true });
  } finally {
    fs.rmSync(draft, { recursive: true, force: true });
  }
  console.log(`Built ${webDir}`);
}

const { values } = parseArgs({ options: { "if-stale": { type: "boolean" } } });
const id = hashSources();
if (!(values["if-stale"] && isBuilt(id))) await build(id);
