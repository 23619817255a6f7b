import assert from "node:assert/strict";
import { readFileSync } from "node:fs";
import { test } from "node:test";
import { readText } from "../../imports/testing/read-text";
import { readPermitsFile } from "./permits-file";

const sample = (name: string) =>
  readFileSync(new URL(`../../imports/testing/files/${name}`, import.meta.url));

async function read(content: Buffer | string, options = {}) {
  const all = { source: "X", timeZone: "America/Chicago", ...options };
  const { values, skips } = await readText(content, readPermitsFile, all);
  const places = values.map(({ value }) => [value.lat, value.lng].map((n) => +n.toFixed(3)));
  return { places, skips, days: values.flatMap(({ value }) => value.schedule.map((d) => d.day)) };
}

test("one Windows byte in a column that is never read needs --encoding", async () => {
  const file = sample("permits-one-windows-byte.csv");
  await assert.rejects(read(file), /Line 2 .*--encoding/);
  assert.deepEqual((await read(file, { encoding: "windows-1252" })).places, [[29.42, -98.49]]);
});

test("a timestamp with a zone is converted to the city's day, and one without is not", async () => {
  const file = sample("permits-utc-stamps.csv");
  assert.deepEqual((await read(file, { type: "all" })).days, ["2027-01-16"]);
  const local = `${file}`.replaceAll("+00", "");
  assert.deepEqual((await read(local, { type: "all" })).days, ["2027-01-16", "2027-01-17"]);
});

test("coordinates in feet are placed by a code or a definition, beside rows in degrees", async () => {
  const file = `${sample("permits-feet.csv")}Garage Sale,GS-2,2 Example St,-98.49,29.42,2027-01-05\n`;
  const definition =
    "+proj=lcc +lat_0=27.8333333 +lon_0=-99 +lat_1=30.2833333 +lat_2=28.3833333 +x_0=600000 +y_0=4000000 +datum=NAD83 +units=us-ft";
  for (const projection of ["EPSG:2278", "2278", definition]) {
    assert.deepEqual((await read(file, { projection })).places, [
      [29.432, -98.493],
      [29.42, -98.49],
    ]);
  }
  assert.match((await read(file)).skips.join(), /^line 2: .*--projection/);
});

test("a wrong or unknown projection places nothing", async () => {
  const file = sample("permits-feet.csv");
  const inMeters = await read(file, { projection: "EPSG:32140" });
  assert.deepEqual(inMeters.places, []);
  assert.match(inMeters.skips.join(), /outside the area/);
  await assert.rejects(read(file, { projection: "Texas" }), /takes an EPSG code/);
});
