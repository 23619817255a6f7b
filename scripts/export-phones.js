// Bundles the app for iOS and Android, which catches imports that only a browser accepts.
import { mkdtempSync, readFileSync, rmSync, statSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { expo } from "./expo.js";

/** Three weights of Inter, and Ionicons. One careless import brings in dozens. */
const FONT_COUNT = 4;

const output = mkdtempSync(join(tmpdir(), "phone-bundles-"));
try {
  // Hermes's compiler has no build for Linux on Arm.
  const flags = process.platform === "linux" && process.arch !== "x64" ? ["--no-bytecode"] : [];
  expo(["export", "--platform", "ios", "--platform", "android", "--output-dir", output, ...flags]);

  /** @type {{ fileMetadata: Record<string, { bundle: string, assets: { ext: string }[] }> }} */
  const { fileMetadata } = JSON.parse(readFileSync(join(output, "metadata.json"), "utf8"));
  for (const [platform, { bundle, assets }] of Object.entries(fileMetadata)) {
    const fonts = assets.filter(({ ext }) => ext === "ttf").length;
    if (fonts !== FONT_COUNT) throw new Error(`${platform} has ${fonts} fonts, not ${FONT_COUNT}`);
    const megabytes = (statSync(join(output, bundle)).size / 1e6).toFixed(1);
    console.log(`${platform}: ${megabytes} MB of code, ${assets.length} assets`);
  }
} finally {
  rmSync(output, { recursive: true, force: true });
}
