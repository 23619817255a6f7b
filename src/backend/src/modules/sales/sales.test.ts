import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { after, before, beforeEach, describe, test } from "node:test";
import { startTestServer, tablesHolding, type TestServer } from "../../testing";
import { importText } from "../imports/testing/import-text";
import { buildCityTable } from "./cities/build-city-table";

const HEADER =
  "id,category,title,address,lat,lng,time_zone,date,opens,closes,bag_sale,richness,source,url,notes";
const USUAL = {
  ...{ category: "library", title: "Book sale", address: "1 Main St", lat: 34, lng: -118 },
  ...{ time_zone: "America/Los_Angeles", date: "2026-09-12", source: "Town list" },
};

let server: TestServer;
let scout: any;
let now: Date;
/** Each test has its sales to itself, under a source and at a longitude of its own. */
let lng = -170;

before(async () => {
  now = new Date("2026-09-01T12:00Z");
  server = await startTestServer({ clock: () => now });
});
beforeEach(async () => {
  now = new Date("2026-09-01T12:00Z");
  lng += 2;
  scout = await server.addUser({ plan: "paid" });
});
after(() => server.close());

const line = (row: object) => {
  const cells: any = { ...USUAL, lng, source: `List ${lng}`, ...row };
  return HEADER.split(",")
    .map((name) => `"${cells[name] ?? ""}"`)
    .join();
};
const importSales = (rows: object[], options = {}) =>
  importText(server.operator, "sales", [HEADER, ...rows.map(line), ""].join("\n"), options);
const salesAt = async (query = `lat=34&lng=${lng}&km=50`) =>
  (await scout.get(`/sales?${query}`)).data;
const titlesAt = async (query?: string) => (await salesAt(query)).map((sale: any) => sale.title);
const plan = (saleId: string, date = "2026-09-12", id: string = randomUUID()) =>
  scout.post("/plan/stops", { id, saleId, date });

describe("import sales", () => {
  test("rows with one source and id are one sale, wherever they lie", async () => {
    await importSales([
      {
        id: 1,
        date: "2026-11-01",
        opens: "noon",
        closes: "4 PM",
        bag_sale: "Yes",
        notes: "$5 a bag",
      },
      { id: 1, source: "Another list", title: "Other", lat: 34.1 },
      { id: "1.0", date: "2026-10-31", opens: "9:30", closes: "17:00", richness: "High" },
    ]);
    const [sale, other] = await salesAt();
    assert.equal(other.title, "Other");
    assert.equal(sale.hours, "Sat, Oct 31: 9:30 AM–5 PM; Sun, Nov 1: 12 PM–4 PM (bag sale)");
    assert.deepEqual(
      [sale.startsAt, sale.endsAt, sale.bagSaleDays, sale.richness, sale.notes],
      ["2026-10-31T16:30:00.000Z", "2026-11-02T00:00:00.000Z", ["2026-11-01"], "high", "$5 a bag"],
    );
  });

  test("a file too large to hold still joins each sale's days", async () => {
    const days = ["2026-09-12", "2026-09-13", "2026-09-14"].flatMap((date) =>
      Array.from({ length: 900 }, (_, id) => ({
        id,
        date,
        notes: "n".repeat(1900),
        lat: id ? 50 : 34,
      })),
    );
    const { added, remarks } = await importSales(days);
    assert.deepEqual([added, remarks], [2700, { "Sales in these rows": 900 }]);
    assert.equal((await salesAt())[0].schedule.length, 3);
  });

  test("a bad row is reported by line and the rest import", async () => {
    const bad: [object, RegExp][] = [
      [{ id: "1.23457E+11" }, /shortened by a spreadsheet/],
      [{ lat: 118 }, /may be swapped/],
      [{ lat: 0, lng: 0 }, /no position/],
      [{ category: "rave" }, /isn't one of library/],
      [{ time_zone: "EST" }, /isn't a time zone/],
      [{ date: "Mon-Fri" }, /its own row/],
      [{ date: "2026-02-30" }, /isn't a day of the calendar/],
      [{ opens: "9:00", closes: "4:00" }, /like 16:00/],
      [{ opens: "6:00", closes: "8:00" }, /8:00 could be AM or PM/],
      [{ closes: "4:00" }, /4:00 could be AM or PM/],
      [{ opens: "1:00" }, /1:00 could be AM or PM/],
      [{ opens: "6:00", closes: "8:00 PM" }, /6:00 could be AM or PM/],
      [{ lng: 118 }, /minus sign/],
      [{ lat: -83, lng: 40 }, /swapped/],
      [{ url: "javascript:void(0)" }, /isn't a web address/],
      [{ id: "good", address: "2 Side St" }, /id of line 2, but another address/],
    ];
    const result = await importSales([{ id: "good" }, ...bad.map(([row], id) => ({ id, ...row }))]);
    assert.deepEqual([result.added, result.skipped, result.error], [1, bad.length, null]);
    bad.forEach(([, cause], index) => {
      assert.ok(result.skips[index]!.startsWith(`line ${index + 3}: `));
      assert.match(result.skips[index]!, cause);
    });
  });

  test("a time without AM or PM is taken when its row leaves one reading", async () => {
    const hours = [
      ["6:00", "14:00"],
      ["8:00", "11:00"],
      ["8:00", "21:00"],
      ["9:00", "5:00 PM"],
      ["06:00", "08:00"],
      ["0:00", "2:00"],
      ["7:00", ""],
    ];
    const rows = hours.map(([opens, closes], id) => ({ id, opens, closes, category: "Yard sale" }));
    assert.deepEqual((await importSales(rows)).skips, []);
  });

  test("importing again changes only what differs, and a dry run nothing", async () => {
    await importSales([{ id: 1 }, { id: 1, date: "2026-09-13" }, { id: 2, lat: 34.1 }]);
    const again = [{ id: 2, lat: 34.1, title: "New" }, { id: 1, date: "2026-09-13" }, { id: 1 }];
    for (const [options, titles] of [
      [{ dryRun: "true" }, ["Book sale", "Book sale"]],
      [{}, ["Book sale", "New"]],
    ] as const) {
      const { added, updated, unchanged } = await importSales(again, options);
      assert.deepEqual([added, updated, unchanged], [0, 1, 2]);
      assert.deepEqual(await titlesAt(), titles);
    }
  });
});

describe("import permits", () => {
  const options = { source: "City permits", timeZone: "America/Chicago" };

  test("keeps garage sales, marks their dates as unconfirmed, and stores no name", async () => {
    const file = `PERMIT TYPE,PERMIT #,ADDRESS,X_COORD,Y_COORD,DATE ISSUED,PRIMARY CONTACT
Garage Sale,G1,5 Oak St,${lng},34,2026-08-30,Private Person
Detached Garage,B2,6 Oak St,${lng},34,2026-08-30,Private Person
Garage Sale,G3,7 Oak St,2130456.2,13700123.9,2026-08-30,Private Person
`;
    const result = await importText(server.operator, "permits", file, {
      ...options,
      place: "Alamo, TX",
    });
    assert.equal(result.added, 1);
    assert.match(result.skips.join(), /^line 4: X_COORD .* may be feet/);
    const [sale, ...others] = await salesAt();
    assert.deepEqual(
      [sale.address, sale.hours, others],
      ["5 Oak St, Alamo, TX", "Sun, Aug 30 to Sun, Sep 13, date not confirmed", []],
    );
    assert.deepEqual(await tablesHolding(server.db, "Private"), []);
    assert.doesNotMatch(JSON.stringify([result, server.logs()]), /Private/);
  });

  test("takes another city's columns by name, and needs a type unless told not to", async () => {
    const file = `No,Where,North,West,From,To\n7,8 Elm St,34,${lng},9/18/2026,9/19/2026\n`;
    const columns = {
      ...options,
      ...{ idColumn: "No", addressColumn: "Where", latColumn: "North", lngColumn: "West" },
      ...{ dateColumn: "From", endDateColumn: "To" },
    };
    assert.match(
      (await importText(server.operator, "permits", file, columns)).error!,
      /permit type/,
    );
    await importText(server.operator, "permits", file, { ...columns, type: "all" });
    const [sale] = await salesAt();
    assert.deepEqual([sale.dateConfirmed, sale.endsAt], [true, "2026-09-20T05:00:00.000Z"]);
  });
});

describe("GET /sales", () => {
  test("lists what lies within the circle, nearest first", async () => {
    await importSales([
      { id: 1, title: "Far", lat: 34.44 },
      { id: 2, title: "Near", lat: 33.9 },
      { id: 3, title: "In the corner of the box", lat: 34.4, lng: lng + 0.5 },
    ]);
    assert.deepEqual(
      (await salesAt()).map((sale: any) => [sale.title, sale.distanceKm]),
      [
        ["Near", 11.12],
        ["Far", 48.926],
      ],
    );
  });

  test("finds sales across the antimeridian and over the pole", async () => {
    await importSales([
      { id: 1, title: "East", lat: -16.8, lng: 179.9 },
      { id: 2, title: "West", lat: -16.8, lng: -179.9 },
      { id: 3, title: "Polar", lat: -89.9, lng: -10 },
    ]);
    assert.deepEqual(await titlesAt("lat=-16.8&lng=179.95&km=25"), ["East", "West"]);
    assert.deepEqual(await titlesAt("lat=-16.8&lng=-179.95&km=25"), ["West", "East"]);
    assert.deepEqual(await titlesAt("lat=-89.9&lng=170&km=25"), ["Polar"]);
  });

  test("hides a sale once it has ended in its own zone, and never a shop", async () => {
    await importSales([
      { id: 1, title: "Pacific", closes: "16:00" },
      { id: 2, title: "Eastern", closes: "16:00", time_zone: "America/New_York" },
      { id: 3, title: "Shop", date: "Tuesdays", category: "Thrift store", lat: 34.1 },
    ]);
    now = new Date("2026-09-12T15:59-07:00");
    assert.deepEqual(await titlesAt(), ["Pacific", "Shop"]);
    now = new Date("2026-09-12T16:00-07:00");
    assert.deepEqual(await titlesAt(), ["Shop"]);
  });

  test("bad coordinates or radius get 422, and a free plan 403", async () => {
    for (const query of [
      ...["lat=91&lng=0&km=5", "lat=0&lng=-181&km=5", "lat=&lng=0&km=5", "lat=NaN&lng=0&km=5"],
      ...["lat=0&lng=0&km=0", "lat=0&lng=0&km=-5", "lat=0&lng=0&km=501", "lat=0&lng=0"],
    ]) {
      assert.equal((await scout.get(`/sales?${query}`)).status, 422, query);
    }
    const free = await server.addUser({});
    for (const path of ["/sales?lat=0&lng=0&km=5", "/cities?q=Rome", "/plan/stops"]) {
      assert.equal((await free.get(path)).status, 403, path);
    }
  });

  test("the scout's position and city stay out of the log", async () => {
    await salesAt("lat=47.61234&lng=-122.3&km=5");
    await scout.get("/cities?q=Walla");
    assert.doesNotMatch(server.logs(), /47\.612|Walla/);
  });

  test("only the demo has samples, of every category, around the city that it names", async (t) => {
    assert.equal((await scout.get("/cities/sample")).data, null);
    const demo = await startTestServer({ clock: () => now, demo: true });
    t.after(() => demo.close());
    scout = await demo.addUser({ plan: "paid" });
    const city = (await scout.get("/cities/sample")).data;
    const sales = await salesAt(`lat=${city.lat}&lng=${city.lng}&km=25`);
    assert.equal(new Set(sales.map((sale: any) => sale.category)).size, 6);
    assert.ok(sales.every((sale: any) => sale.sample));
  });
});

describe("GET /cities", () => {
  before(buildCityTable);
  const find = async (q: string) =>
    (await scout.get(`/cities?q=${encodeURIComponent(q)}`)).data.map(
      (city: any) => `${city.name}, ${city.region}`,
    );

  test("finds a city as people type it", async () => {
    for (const [typed, city] of Object.entries({
      "st louis, mo": "St. Louis, Missouri",
      "Saint Louis Missouri 63101": "St. Louis, Missouri",
      "ft. worth tx usa": "Fort Worth, Texas",
      "canon city": "Cañon City, Colorado",
      "new york, new york": "New York City, New York",
      "Washington D.C.": "Washington, District of Columbia",
      "montreal canada": "Montréal, Quebec, Canada",
      Portland: "Portland, Oregon",
      "portland me": "Portland, Maine",
      NYC: "New York City, New York",
      Bronx: "The Bronx, New York",
      LA: "Los Angeles, California",
      "lafayette la": "Lafayette, Louisiana",
      Columbus: "Columbus, Ohio",
      Birmingham: "Birmingham, Alabama",
      London: "London, England, United Kingdom",
      Albuquer: "Albuquerque, New Mexico",
    })) {
      assert.equal((await find(typed))[0], city, typed);
    }
    assert.deepEqual([await find("?!"), await find("Springfield, zz")], [[], []]);
  });

  test("a shared name gives a choice in which no two look alike", async () => {
    const choices = await find("Springfield");
    assert.ok(choices.includes("Springfield, Illinois") && choices.includes("Springfield, Oregon"));
    assert.equal(new Set(choices).size, choices.length);
  });
});

describe("plan stops", () => {
  const stops = async (user = scout) => (await user.get("/plan/stops")).data;
  async function saleIds(rows: object[]) {
    await importSales(rows.map((row, id) => ({ id, lat: 34 + id / 100, ...row })));
    return (await salesAt()).map((sale: any) => sale.id);
  }

  test("a sale is a stop once, and a removed stop stays removed", async () => {
    const [saleId] = await saleIds([{}]);
    const first = (await plan(saleId)).data;
    assert.deepEqual((await plan(saleId, first.date, first.id)).data, first);
    assert.deepEqual((await plan(saleId)).data, first);
    await scout.delete(`/plan/stops/${first.id}`);
    assert.equal((await plan(saleId, first.date, first.id)).status, 409);
    assert.deepEqual(await stops(), []);
    assert.equal((await plan(saleId)).status, 200);
  });

  test("refuses auctions, closed days, and a 26th stop even in a race", async () => {
    const [auction, ...others] = await saleIds([
      { category: "online_auction" },
      ...Array(27).fill({}),
    ]);
    assert.match((await plan(auction)).error.message, /isn't a stop/);
    assert.match((await plan(others[0], "2026-09-13")).error.message, /isn't open/);
    assert.equal((await plan(randomUUID())).status, 404);
    const answers = await Promise.all(others.map((id: string) => plan(id)));
    assert.equal(answers.filter(({ error }) => /at most 25/.test(error?.message)).length, 2);
    assert.equal((await stops()).length, 25);
  });

  test("keeps order and reminder through a re-import, for its owner alone", async () => {
    const ids = await saleIds([{}, {}]);
    const [a, b] = [(await plan(ids[0])).data, (await plan(ids[1])).data];
    await scout.put(`/plan/stops/${a.id}`, { reminderId: "event-7" });
    await scout.put("/plan/days/2026-09-12", { stopIds: [b.id, randomUUID()] });
    await importSales([{ id: 0, title: "Moved", date: "2026-09-19" }]);

    const stranger = await server.addUser({ plan: "paid" });
    assert.equal((await stranger.put(`/plan/stops/${a.id}`, { reminderId: null })).status, 404);
    await stranger.delete(`/plan/stops/${a.id}`);
    assert.deepEqual(await stops(stranger), []);
    assert.deepEqual(
      (await stops()).map((stop: any) => [stop.id, stop.order, stop.reminderId, stop.sale.title]),
      [
        [b.id, 0, null, "Book sale"],
        [a.id, 1, "event-7", "Moved"],
      ],
    );
  });

  test("a day keeps its own start, timing, order and done stops, until it is emptied", async () => {
    const ids = await saleIds([{}, {}]);
    const date = "2026-09-12";
    const add = async (saleId: string, city: string) => {
      const start = { lat: 34, lng: -118, city };
      return (await scout.post("/plan/stops", { id: randomUUID(), saleId, date, start })).data;
    };
    const day = async () => (await scout.get("/plan/days")).data[0];
    const [a, b] = [await add(ids[0], "Pasadena"), await add(ids[1], "Chicago")];
    await scout.put(`/plan/days/${date}`, { leaveTime: "07:00" });
    await scout.put(`/plan/days/${date}`, { stopIds: [b.id], byHand: true, visitMinutes: 20 });
    await scout.put(`/plan/stops/${a.id}`, { doneAt: "2026-09-12T18:00:00Z" });
    await scout.put(`/plan/stops/${a.id}`, { reminderId: "event-1" });

    const { stops, ...settings } = await day();
    const start = { lat: 34, lng: -118, city: "Pasadena" };
    assert.deepEqual(settings, { date, start, leaveTime: "07:00", visitMinutes: 20, byHand: true });
    assert.deepEqual(
      stops.map((stop: any) => [stop.id, stop.doneAt, stop.reminderId]),
      [
        [b.id, null, null],
        [a.id, "2026-09-12T18:00:00.000Z", "event-1"],
      ],
    );
    assert.equal((await scout.put(`/plan/stops/${a.id}`, { doneAt: null })).data.doneAt, null);
    assert.equal((await scout.put(`/plan/days/${date}`, { visitMinutes: 0 })).status, 422);

    for (const { id } of [a, b]) await scout.delete(`/plan/stops/${id}`);
    assert.equal(await day(), undefined);
    await add(ids[0], "Glendale");
    assert.deepEqual([(await day()).start.city, (await day()).byHand], ["Glendale", false]);
  });

  test("a day's stops last until the sale's own midnight", async () => {
    await plan((await saleIds([{}]))[0]);
    now = new Date("2026-09-12T23:59-07:00");
    assert.equal((await stops()).length, 1);
    now = new Date("2026-09-13T00:00-07:00");
    assert.deepEqual(await stops(), []);
  });

  test("deleting the account erases the plan", async () => {
    const { id, userId } = (await plan((await saleIds([{}]))[0])).data;
    assert.deepEqual(await tablesHolding(server.db, id), ["plan_stops"]);
    await scout.delete("/me");
    assert.deepEqual(await tablesHolding(server.db, id), []);
    assert.ok(!(await tablesHolding(server.db, userId)).includes("plan_days"));
  });
});
