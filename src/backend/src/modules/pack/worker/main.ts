// Runs as a process of its own, to build one pack or to search titles, so that neither delays a scan.
import { searchTitles, type PackLayerReader } from "@scanner/core";
import type { Database } from "node-sqlite3-wasm";
import type { SourcePage } from "../../../shared/database/repositories/pack.repository";
import { startPack, type BuildOptions } from "./pack-builder";
import { layerOf, openFinished } from "./sqlite";

let build: ReturnType<typeof startPack>;
const searched = new Map<string, Database>();

function layersAt(paths: string[]): PackLayerReader[] {
  for (const [path, database] of searched) {
    if (paths.includes(path)) continue;
    searched.delete(path);
    database.close();
  }
  return paths.map((path) => {
    const database = searched.get(path) ?? openFinished(path);
    searched.set(path, database);
    return layerOf(database);
  });
}

const tasks = {
  begin: (options: BuildOptions) => void (build = startPack(options)),
  add: (page: SourcePage) => build.add(page),
  finish: (_: null) => build.finish(),
  search: ({ paths, text }: { paths: string[]; text: string }) =>
    searchTitles(layersAt(paths), text),
};

export type PackTasks = typeof tasks;
export type TaskAnswer = { result: unknown } | { error: string };

/** Answers go out in the order of the requests. */
let last = Promise.resolve();
process.on("message", ({ task, input }: { task: keyof PackTasks; input: never }) => {
  const answer = (message: TaskAnswer) => void process.send?.(message);
  last = last
    .then((): unknown => tasks[task](input))
    .then(
      (result) => answer({ result }),
      (error: Error) => answer({ error: error.message }),
    );
});
process.on("disconnect", () => process.exit());
