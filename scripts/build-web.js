// Builds the browser app into WEB_DIR (default dist/web). With --if-stale, only when a source changed.
import { createHash } from "node:crypto";
import * as fs from "node:fs";
import { createRequire } from "node:module";
import { dirname, join, relative, resolve, sep } from "node:path";
import { parseArgs } from "node:util";
import { APP_DIR, expo, ROOT } from "./expo.js";

const webDir = resolve(process.env.WEB_DIR || join(ROOT, "dist/web"));
const WORKER = "service-worker.js";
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

/** The service worker names the build that it belongs to. @param {string} id */
function isBuilt(id) {
  const worker = join(webDir, WORKER);
  return fs.existsSync(worker) && fs.readFileSync(worker, "utf8").includes(id);
}

/**
 * @param {string} directory
 * @param {string} id
 */
function listFilesInWorker(directory, id) {
  const paths = filesIn(directory).map((file) => relative(directory, file).replaceAll(sep, "/"));
  const files = ["", ...paths.filter((path) => ![WORKER, "index.html"].includes(path))];
  const build = JSON.stringify({ id, files: files.map((path) => `/${path}`) });
  const worker = join(directory, WORKER);
  fs.writeFileSync(worker, `const BUILD = ${build};\n${fs.readFileSync(worker, "utf8")}`);
}

/** Builds beside the target and then swaps, so a failed build leaves the last one whole. @param {string} id */
function build(id) {
  if (fs.existsSync(webDir) && filesIn(webDir).length > 0 && !fs.existsSync(join(webDir, WORKER))) {
    throw new Error(`${webDir} holds other files than a build. Set WEB_DIR to an empty folder.`);
  }
  console.log("Building the browser app. The first time takes a minute or two.");
  fs.mkdirSync(dirname(webDir), { recursive: true });
  const draft = fs.mkdtempSync(`${webDir}-draft-`);
  try {
    expo(["export", "--platform", "web", "--output-dir", draft]);
    // Found from the package that loads it, so that the two versions always match.
    const detector = createRequire(join(APP_DIR, "package.json")).resolve("barcode-detector");
    const decoder = createRequire(detector).resolve("zxing-wasm/reader/zxing_reader.wasm");
    fs.copyFileSync(decoder, join(draft, "zxing_reader.wasm"));
    fs.rmSync(join(draft, "metadata.json"));
    listFilesInWorker(draft, id);
    fs.rmSync(webDir, { recursive: true, force: true });
    fs.cpSync(draft, webDir, { recursive: true });
  } finally {
    fs.rmSync(draft, { recursive: true, force: true });
  }
  console.log(`Built ${webDir}`);
}

const { values } = parseArgs({ options: { "if-stale": { type: "boolean" } } });
const id = hashSources();
if (!(values["if-stale"] && isBuilt(id))) build(id);
