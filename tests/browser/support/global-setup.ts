import { existsSync } from "node:fs";
import { join } from "node:path";
import { buildCityTable } from "../../../src/backend/src/modules/sales/cities/build-city-table";
import { readConfig } from "../../../src/backend/src/shared/config";
import { importAwkwardBooks } from "./awkward-books";
import { writeCameraVideo } from "./camera";
import { EMPTY_TABLE_VIDEO } from "./run-dir";
import { shareServer, startDemoServer } from "./server";

export default async function startSharedServer() {
  const { webDir } = readConfig({ WEB_DIR: process.env.WEB_DIR });
  if (!existsSync(join(webDir, "index.html"))) {
    throw new Error(`There is no browser build in ${webDir}. Run npm run build:web.`);
  }
  buildCityTable();
  await writeCameraVideo(EMPTY_TABLE_VIDEO);
  // A pack would arrive at any moment of a test, with prices that other tests have since replaced.
  const server = await startDemoServer({ PACK: "off" });
  shareServer(server);
  await importAwkwardBooks(server).catch(async (error: unknown) => {
    await server.close();
    throw error;
  });
  return () => server.close().then(() => undefined);
}
