import { join } from "node:path";
import { fileURLToPath } from "node:url";

/* The only module that knows where the package's own files lie, so a bundle has one thing to set. */

const PACKAGE_ROOT = fileURLToPath(new URL("../../../..", import.meta.url));

export const PACKAGE_JSON = join(PACKAGE_ROOT, "package.json");
export const MIGRATIONS_DIR = join(PACKAGE_ROOT, "src/backend/src/shared/database/migrations");
export const PAGE_ASSETS_DIR = join(PACKAGE_ROOT, "src/backend/assets");
export const DEFAULT_WEB_DIR = join(PACKAGE_ROOT, "dist/web");
/** Forked as a process of its own, so a bundle needs it as a second entry point. */
export const SHELF_READER = join(PACKAGE_ROOT, "src/backend/src/modules/shelf/reader/main.ts");
