// What the browser app needs beside Expo's export.
import { copyFileSync, writeFileSync } from "node:fs";
import { createRequire } from "node:module";
import { join } from "node:path";
import { build } from "esbuild";
import sharp from "sharp";
import { require as requireTypeScript } from "tsx/cjs/api";
import { generateSW } from "workbox-build";
import { APP_DIR } from "./expo.js";

export const SERVICE_WORKER = "service-worker.js";
const ICON_SIDES = [192, 512];

const fromApp = createRequire(join(APP_DIR, "package.json"));

/** @param {string} directory @param {string} name @param {string} source */
async function addWorker(directory, name, source) {
  await build({
    entryPoints: { [name]: join(APP_DIR, source) },
    outdir: directory,
    bundle: true,
    minify: true,
    format: "esm",
    target: "es2022",
    logLevel: "warning",
  });
}

/** @param {string} directory */
export async function addBarcodeDecoder(directory) {
  await addWorker(directory, "barcode-worker", "device/camera/browser/worker.ts");
  // Found from the package that loads it, so that the two versions always match.
  const fromDetector = createRequire(fromApp.resolve("barcode-detector"));
  const decoder = fromDetector.resolve("zxing-wasm/reader/zxing_reader.wasm");
  copyFileSync(decoder, join(directory, "zxing_reader.wasm"));
}

/** Metro can't bundle SQLite, which finds its WebAssembly by `import.meta`. @param {string} directory */
export async function addSqlite(directory) {
  await addWorker(directory, "sqlite-worker", "device/sqlite/worker.ts");
  const wasm = fromApp.resolve("@sqlite.org/sqlite-wasm/sqlite3.wasm");
  copyFileSync(wasm, join(directory, "sqlite3.wasm"));
}

/** Makes the app installable. @param {string} directory */
export async function addManifest(directory) {
  const config = requireTypeScript(join(APP_DIR, "app.config.ts"), import.meta.url).default;
  const icons = [];
  for (const side of ICON_SIDES) {
    const name = `icon-${side}.png`;
    await sharp(join(APP_DIR, config.icon)).resize(side).toFile(join(directory, name));
    icons.push({ src: `/${name}`, sizes: `${side}x${side}`, type: "image/png" });
  }
  const manifest = {
    name: config.web.name,
    short_name: config.name,
    start_url: "/",
    display: "standalone",
    orientation: config.orientation,
    background_color: config.backgroundColor,
    theme_color: config.backgroundColor,
    icons,
  };
  writeFileSync(join(directory, "manifest.json"), JSON.stringify(manifest));
}

/**
 * Serves the app's own files from the cache first, so that a server that hangs can't hold up the
 * start. A new release is fetched behind, and shows at the next start. It never touches the API.
 * @param {string} directory
 */
export async function addServiceWorker(directory) {
  const { warnings } = await generateSW({
    globDirectory: directory,
    // Assets keep their source paths, which may pass through node_modules or a folder such as .cache.
    globPatterns: ["**/{*,.*/**/*}"],
    globIgnores: [],
    maximumFileSizeToCacheInBytes: Number.MAX_SAFE_INTEGER,
    // The open screen is in the query, as in /?screen=Detail.
    ignoreURLParametersMatching: [/./],
    skipWaiting: true,
    clientsClaim: true,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    mode: "production",
    swDest: join(directory, SERVICE_WORKER),
  });
  if (warnings.length > 0) throw new Error(warnings.join("\n"));
}
