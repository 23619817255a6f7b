import { join } from "node:path";
import { fileURLToPath } from "node:url";

// Workers inherit the name, and runs that overlap never share a folder.
const name = (process.env.BROWSER_TEST_RUN ??= String(process.pid));

export const RUN_DIR = fileURLToPath(new URL(`../../../test-results/${name}`, import.meta.url));

/** What the camera shows unless a test holds a barcode up. */
export const EMPTY_TABLE_VIDEO = join(RUN_DIR, "empty-table.y4m");
