import { join } from "node:path";
import type { BookKey, PackLayer, PackPart } from "@scanner/core";
import type { PartFormat } from "./parts";
import { openFinished } from "./sqlite";

/** An update that would hold more than this share of its base's books becomes a new base. */
const MAX_UPDATE_SHARE = 1 / 5;

export interface BuiltFile {
  part: PackPart;
  layer: PackLayer;
  path: string;
}

interface PartOptions {
  part: PackPart;
  directory: string;
  basePath: string | undefined;
}

/**
 * Writes a whole new base and an update to the old one side by side, since only the last row
 * tells which is wanted. Rows must come in the order of their keys.
 */
export function startPart<Row>(
  format: PartFormat<Row>,
  { part, directory, basePath }: PartOptions,
) {
  const pathOf = (layer: PackLayer) => join(directory, `${part}-${layer}`);
  const writers = { base: format.write(pathOf("base")), update: format.write(pathOf("update")) };
  const earlier = (basePath ? format.read(openFinished(basePath)) : [])[Symbol.iterator]();
  let next = earlier.next();
  let baseBooks = 0;
  let changes = 0;

  function change(key: BookKey, row: Row | null) {
    changes++;
    if (basePath) writers.update.add(key, format.inUpdate(row));
  }

  /** The base's row for the key. Those that it passes on the way are of books that have gone. */
  function advanceTo(key: BookKey): Row | undefined {
    while (!next.done && next.value[0] <= key) {
      const [baseKey, row] = next.value;
      next = earlier.next();
      baseBooks++;
      if (baseKey === key) return row;
      change(baseKey, null);
    }
    return undefined;
  }

  return {
    add(key: BookKey, row: Row): void {
      writers.base.add(key, row);
      const before = advanceTo(key);
      if (!before || !format.isSame(before, row)) change(key, row);
      else if (writers.update.confirm?.(key, row, before)) changes++;
    },

    /** Null when the old base, if there is one, says it all. */
    finish(): BuiltFile | null {
      advanceTo(Infinity);
      if (changes === 0) return null;
      const layer = changes > baseBooks * MAX_UPDATE_SHARE ? "base" : "update";
      writers[layer].finish();
      return { part, layer, path: pathOf(layer) };
    },
  };
}
