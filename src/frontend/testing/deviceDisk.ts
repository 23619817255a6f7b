import { mkdtempSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";

let root: string | undefined;
const openFiles = new Set<{ close(): void }>();

/** The phone's storage, as a real folder. It outlasts a restart of the app, but not a test. */
export const deviceDisk = {
  /** Set it to make writes fail as on a full disk. */
  freeBytes: Infinity,
  openFiles,
  /** The real path of one that the phone's libraries would use. */
  path(devicePath: string): string {
    root ??= mkdtempSync(join(tmpdir(), "phone-"));
    return join(root, devicePath.replace(/^file:\/\//, ""));
  },
};

function wipe() {
  for (const file of openFiles) file.close();
  if (root) rmSync(root, { recursive: true, force: true });
  root = undefined;
  deviceDisk.freeBytes = Infinity;
}

beforeEach(wipe);
afterAll(wipe);
