import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import {
  describeHistory,
  formatHistoryDay,
  historyChart,
  historyRows,
  narrowsHistory,
  nearestWeek,
  profitAt,
  seasonSentence,
} from "..";
import { anyPrice, anySnapshot, anyTriggers, holds } from "../testing/arbitraries";
import { snapshotWith, triggersWith } from "../testing/builders";

const NOW = new Date("2027-01-01T01:00:00Z");
const dayOf = (weeksAgo) => new Date(NOW.getTime() - weeksAgo * 7 * 86_400_000);

/** `priceOf` gets the month of the year, and the week from 0. */
const weekly = (count, priceOf) =>
  Array.from({ length: count }, (_, week) => {
    const day = dayOf(count - 1 - week);
    const price = priceOf(day.getUTCMonth(), week);
    return {
      date: day.toISOString().slice(0, 10),
      price: price && Math.round(price),
      rank: 50_000,
    };
  });

const chartOf = (points, values = {}, days = undefined) =>
  historyChart(points, { snapshot: snapshotWith(values), triggers: triggersWith() }, NOW, days);
const runLengths = (panel) => panel.runs.map((run) => run.length);

test("a missing week and a week with no price are both gaps", () => {
  const points = weekly(9, (_, week) => (week === 2 ? null : 2000)).toSpliced(7, 1);
  const { price, rank } = chartOf(points);
  assert.deepEqual(
    [runLengths(price), runLengths(rank)],
    [
      [2, 4, 1],
      [7, 1],
    ],
  );
});

test("one absurd price is named, and doesn't flatten the rest", () => {
  const chart = chartOf(weekly(104, (_, week) => (week === 50 ? 999_900 : 2000 + week)));
  assert.deepEqual(
    chart.price.ticks.map((tick) => tick.label),
    ["$30", "$15", "$0"],
  );
  assert.deepEqual(runLengths(chart.price), [50, 53]);
  assert.deepEqual(
    chart.dates.map((date) => date.label),
    ["Jul", "2026", "Jul", "2027"],
  );
  assert.equal(
    describeHistory(chart),
    "Used price $20.00 to $21.03, typically $20.52. One week at $9,999.00 is off the scale. Under your break-even in none of 104 weeks. Rank 50K.",
  );
});

test("no points and one point make a chart that says so", () => {
  const empty = chartOf([]);
  assert.deepEqual([empty.price, empty.rank, nearestWeek(empty, 0.5)], [null, null, undefined]);
  assert.equal(describeHistory(chartOf(weekly(1, () => 2450))), "Used price $24.50. Rank 50K.");
});

test("averages lie over their own days, which end when the prices were seen", () => {
  const seen = { avg90: 2000, fetchedAt: dayOf(26).toISOString() };
  const [{ from, to }] = chartOf(
    weekly(53, () => 2000),
    seen,
    364,
  ).averages;
  assert.deepEqual([Math.round(from * 364), Math.round(to * 364)], [92, 182]);
  assert.deepEqual(
    chartOf(
      weekly(53, () => 2000),
      seen,
      91,
    ).averages,
    [],
  );
});

test("one old point has room for its averages, and no shorter view that would be empty", () => {
  const old = weekly(70, () => 2000).slice(0, 1);
  const [{ from, to }] = chartOf(old, {
    avg365: 2000,
    fetchedAt: dayOf(69).toISOString(),
  }).averages;
  assert.ok(to - from > 0.1);
  assert.ok(
    !narrowsHistory(365, old, NOW) &&
      narrowsHistory(
        365,
        weekly(70, () => 2000),
        NOW,
      ),
  );
});

test("a touch finds the nearest week, and the table gives a month a row", () => {
  const points = weekly(6, (_, week) => 1000 + week);
  assert.equal(formatHistoryDay(nearestWeek(chartOf(points), 0).date), "Nov 27, 2026");
  assert.deepEqual(
    historyRows(points).map(({ month, figures }) => [month, figures[0]]),
    [
      ["Jan 2027", "$10.05"],
      ["Dec 2026", "$10.02"],
      ["Nov 2026", "$10.00"],
    ],
  );
});

test("everything drawn is inside the chart, and the break-even is exact", () => {
  const prices = fc.array(fc.option(anyPrice), { maxLength: 12 });
  holds(prices, anySnapshot, anyTriggers, (list, snapshot, triggers) => {
    const chart = historyChart(
      weekly(list.length, (_, week) => list[week]),
      { snapshot, triggers },
      NOW,
    );
    const spots = [chart.price, chart.rank].flatMap((panel) => panel?.runs.flat() ?? []);
    assert.ok(spots.every(({ x, y }) => x >= 0 && x <= 1 && y >= 0 && y <= 1));
    assert.doesNotMatch(describeHistory(chart), /NaN|null|∞|Infinity/);
    const even = chart.breakEven?.price ?? 1;
    if (even > 1)
      assert.ok(
        profitAt(even, snapshot, triggers) >= 0 && profitAt(even - 1, snapshot, triggers) < 0,
      );
  });
});

const termTime = (month) => (month === 7 ? 3000 : month === 0 ? 2600 : 2000);

test("a season is named only when both years show it", () => {
  assert.equal(
    seasonSentence(weekly(104, termTime)),
    "The price tends to peak in January and August: 30% or more over its usual level in both years.",
  );
  assert.match(
    seasonSentence(weekly(104, (month, week) => termTime(month) * 0.998 ** week)),
    /August/,
  );
  assert.equal(seasonSentence(weekly(80, termTime)), null);
  assert.equal(seasonSentence([]), null);
});

for (const [name, priceOf] of [
  ["a flat price", () => 2000],
  ["a peak in one year", (month, week) => (week < 52 ? termTime(month) : 2000)],
  ["a steady fall", (_, week) => 9000 * 0.98 ** week],
  ["a straight rise", (_, week) => 1000 + 100 * week],
  ["one crash", (_, week) => (week < 30 ? 9000 : 2000)],
  ["an absurd week in each year", (_, week) => (week % 52 === 20 ? 999_900 : 2000)],
]) {
  test(`${name} is no season`, () => {
    assert.equal(seasonSentence(weekly(104, priceOf)), "No season stands out in these two years.");
  });
}

test("a price that only wanders is given a season less than one time in ten", () => {
  const steps = fc.array(fc.integer({ min: -300, max: 300 }), { minLength: 104, maxLength: 104 });
  const named = fc.sample(fc.noBias(steps), { seed: 20, numRuns: 200 }).filter((walk) => {
    let level = 0;
    const points = weekly(
      104,
      (_, week) => 3000 * Math.exp((level = level * 0.95 + walk[week] / 1000)),
    );
    return /peak/.test(seasonSentence(points));
  });
  assert.ok(named.length < 20, `${named.length} of 200`);
});
