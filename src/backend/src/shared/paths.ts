import { join } from "node:path";
import { fileURLToPath } from "node:url";

/* The only module that knows where the package's own files lie, in a checkout and in the bundle. */

/** The package runs from dist/server, and ships the migrations and assets at their source paths. */
const IS_BUNDLED = import.meta.url.endsWith(".js");
const PACKAGE_ROOT = fileURLToPath(new URL(IS_BUNDLED ? "../.." : "../../../..", import.meta.url));

export const PACKAGE_JSON = join(PACKAGE_ROOT, "package.json");
export const MIGRATIONS_DIR = join(PACKAGE_ROOT, "src/backend/src/shared/database/migrations");
export const PAGE_ASSETS_DIR = join(PACKAGE_ROOT, "src/backend/assets");
export const FONTS_DIR = fileURLToPath(
  new URL(".", import.meta.resolve("@expo-google-fonts/inter/package.json")),
);
/** Made by `npm run build:cities`. */
export const CITY_TABLE = join(PACKAGE_ROOT, "dist/cities.tsv");
export const DEFAULT_WEB_DIR = join(PACKAGE_ROOT, "dist/web");

/** Each is forked as a process of its own, so it is an entry point of the bundle. */
const forked = (name: string, source: string) =>
  join(PACKAGE_ROOT, IS_BUNDLED ? `dist/server/${name}.js` : `src/backend/src/modules/${source}`);

export const SHELF_READER = forked("shelf-reader", "shelf/reader/main.ts");
export const PACK_WORKER = forked("pack-worker", "pack/worker/main.ts");
