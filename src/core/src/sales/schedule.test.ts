import assert from "node:assert/strict";
import { describe, test } from "node:test";
import { aSale, open } from "../testing/sale-builders";
import { calendarEntryFor } from "./calendar-entry";
import { filterSales } from "./filters";
import { instantAt } from "./local-time";
import { saleDayOn, upcomingDays } from "./openings";
import { describeHours, formatSaleDay } from "./wording";

const summer = (time: string) => new Date(`2026-${time}-07:00`);
const datesOf = (sale: any, now: Date) => upcomingDays(sale, now).map((day) => day.date);

describe("opening days", () => {
  test("a sale ends at closing time in its own zone", () => {
    assert.deepEqual(datesOf(aSale(), summer("09-12T15:59")), ["2026-09-12"]);
    assert.deepEqual(datesOf(aSale(), summer("09-12T16:00")), []);
  });

  test("unknown hours last until the sale's own midnight", () => {
    const sale = aSale({ schedule: [open("2026-09-12")] });
    assert.deepEqual(datesOf(sale, summer("09-12T23:59")), ["2026-09-12"]);
    assert.equal(formatSaleDay(sale, "2026-09-12", summer("09-12T23:59")), "Today");
    assert.deepEqual(datesOf(sale, summer("09-13T00:00")), []);
    assert.equal(describeHours(sale), "Sat, Sep 12: hours unknown");
  });

  test("a shop that opens once a week and has just closed opens next week", () => {
    const shop = aSale({ schedule: [open(6, "10:00", "16:00")] });
    assert.deepEqual(datesOf(shop, summer("09-12T17:00")), ["2026-09-19"]);
  });

  test("a date's own hours replace the weekly ones", () => {
    const shop = aSale({ schedule: [open(6, "10:00", "16:00"), open("2026-09-12", "08:00")] });
    assert.deepEqual(saleDayOn(shop, "2026-09-12")!.start, summer("09-12T08:00"));
    assert.deepEqual(saleDayOn(shop, "2026-09-19")!.start, summer("09-19T10:00"));
  });

  test("a skipped time moves forward, and a repeated one is the first", () => {
    assert.deepEqual(instantAt(aSale(), "2026-03-08", "02:30"), summer("03-08T03:30"));
    assert.deepEqual(instantAt(aSale(), "2026-11-01", "01:30"), summer("11-01T01:30"));
  });
});

describe("filters", () => {
  const sales = [
    aSale({ title: "Wednesday", schedule: [open("2026-09-09", "10:00", "16:00")] }),
    aSale({ title: "Saturday", distanceKm: 10 }),
    aSale({ title: "Sunday shop", category: "thrift", schedule: [open(0, "12:00", "17:00")] }),
    aSale({ title: "Day 14", schedule: [open("2026-09-23")] }),
    aSale({ title: "Day 15", schedule: [open("2026-09-24")], distanceKm: 10.1 }),
  ];
  const titles = (filters: object, now = summer("09-09T12:00")) =>
    filterSales(sales, { km: 50, dates: "any", categories: [], ...filters }, now)
      .map(({ sale }) => sale.title)
      .join(", ");

  test("dates pass the sales and shops that open on them", () => {
    assert.equal(titles({ dates: "today" }), "Wednesday");
    assert.equal(titles({ dates: "today" }, summer("09-09T16:00")), "");
    assert.equal(titles({ dates: "weekend" }), "Saturday, Sunday shop");
    assert.equal(titles({ dates: "fortnight" }), "Wednesday, Saturday, Sunday shop, Day 14");
  });

  test("on a Sunday the weekend is what is left of it", () => {
    assert.equal(titles({ dates: "weekend" }, summer("09-13T09:00")), "Sunday shop");
    assert.equal(titles({ dates: "weekend" }, summer("09-13T18:00")), "");
  });

  test("distance and category narrow the list", () => {
    assert.equal(titles({ km: 10, categories: ["library"] }), "Wednesday, Saturday, Day 14");
  });
});

describe("calendar entries", () => {
  const entry = (date: string, now: Date) => {
    const sale = aSale({ schedule: [open(date, "10:00", "16:00")] });
    return calendarEntryFor(sale, saleDayOn(sale, date)!, now);
  };

  test("the reminder is at 09:00 the day before, also when the clocks change overnight", () => {
    for (const [date, reminder, start] of [
      ["2026-09-12", "2026-09-11T09:00-07:00", "2026-09-12T10:00-07:00"],
      ["2026-03-08", "2026-03-07T09:00-08:00", "2026-03-08T10:00-07:00"],
      ["2026-11-01", "2026-10-31T09:00-07:00", "2026-11-01T10:00-08:00"],
    ] as const) {
      const added = entry(date, new Date("2026-02-01"));
      assert.deepEqual(
        [added.reminder, added.start, added.laterReminder],
        [new Date(reminder), new Date(start), null],
      );
    }
  });

  test("a reminder that has passed is kept and joined by one still to come", () => {
    for (const [now, later] of [
      ["09-11T15:00", "09-11T19:00"],
      ["09-11T22:00", "09-12T09:00"],
      ["09-12T09:30:20", "09-12T09:36"],
    ] as const) {
      const added = entry("2026-09-12", summer(now));
      assert.deepEqual(
        [added.reminder, added.laterReminder],
        [summer("09-11T09:00"), summer(later)],
      );
    }
  });
});
