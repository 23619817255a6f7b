import { readFile } from "node:fs/promises";
import { CITY_TABLE } from "../../../shared/paths";

/** `build-city-table.ts` writes a line for each key of each city: the key, then these, by tabs. */
export const CITY_COLUMNS = [
  "name",
  "lat",
  "lng",
  "country",
  "stateCode",
  "state",
  "county",
  "population",
] as const;
export type CityRecord = Record<(typeof CITY_COLUMNS)[number], string>;

export interface CityTable {
  /** The cities that have this key. */
  named(key: string): CityRecord[];
  /** The cities with a key that starts so, each once. */
  startingWith(key: string): CityRecord[];
}

function toRecord(line: string): CityRecord {
  const cells = line.split("\t");
  return Object.fromEntries(CITY_COLUMNS.map((name, index) => [name, cells[index]])) as CityRecord;
}

/** Keeps the file's bytes, which lie outside the heap, and searches those. */
export async function loadCityTable(): Promise<CityTable> {
  const bytes = await readFile(CITY_TABLE);

  function startingWith(text: string): CityRecord[] {
    const start = `\n${text}`;
    const lines = new Set<string>();
    for (let at = bytes.indexOf(start); at >= 0; at = bytes.indexOf(start, at + 1)) {
      lines.add(bytes.toString("utf8", bytes.indexOf("\t", at) + 1, bytes.indexOf("\n", at + 1)));
    }
    return [...lines].map(toRecord);
  }

  return { named: (key) => startingWith(`${key}\t`), startingWith };
}
