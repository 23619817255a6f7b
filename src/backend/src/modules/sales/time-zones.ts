import { tzOffset, tzScan } from "@date-fns/tz";
import type { UtcOffset } from "@scanner/core";

const knownZones = new Map<string, string>();
const changesByYear = new Map<string, UtcOffset[]>();

/** The zone's proper name, or null. `EST` and the like are refused: they have no summer time. */
export function readTimeZone(written: string): string | null {
  const key = written.toLowerCase();
  if (!key.includes("/") && key !== "utc") return null;
  try {
    const zone =
      knownZones.get(key) ??
      new Intl.DateTimeFormat("en-US", { timeZone: written }).resolvedOptions().timeZone;
    knownZones.set(key, zone);
    return zone;
  } catch {
    return null;
  }
}

const newYear = (year: number) => new Date(Date.UTC(year, 0, 1));

/** The offset at the start of the year, and each change during it. */
function offsetsIn(zone: string, year: number): UtcOffset[] {
  const key = `${zone} ${year}`;
  let offsets = changesByYear.get(key);
  if (!offsets) {
    const start = newYear(year);
    const changes = tzScan(zone, { start, end: newYear(year + 1) });
    offsets = [{ date: start, offset: tzOffset(zone, start) }, ...changes].map(
      ({ date, offset }) => ({ from: date.toISOString(), minutes: offset }),
    );
    changesByYear.set(key, offsets);
  }
  return offsets;
}

/** The zone's offsets through each of `years`. */
export const utcOffsetsFor = (zone: string, years: readonly number[]): UtcOffset[] =>
  [...new Set(years)]
    .sort((a, b) => a - b)
    .flatMap((year) => offsetsIn(zone, year))
    .filter(({ minutes }, index, all) => minutes !== all[index - 1]?.minutes);
