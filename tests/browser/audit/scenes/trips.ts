import { randomUUID } from "node:crypto";
import { AWKWARD, type Phone } from "../../support";
import { BORDERLINE, BUY } from "../../support/history";
import { openPurchases, startTrip } from "../../support/trips";
import type { Scene } from "../scene";

const SHOP = "Friends of the Greater Springfield Public Library Autumn Sale";

async function fillPile(phone: Phone) {
  await startTrip(phone, SHOP, { bookCost: "0.25" });
  await phone.scanForVerdict(BUY);
  await phone.scanForVerdict(AWKWARD.buy);
  await phone.page.getByTestId("trip-tally").getByText("2 books").waitFor();
}

async function openTill(phone: Phone) {
  await fillPile(phone);
  await phone.tap("trip-tally");
}

/** A paid trip in each of two years. */
async function fillLedger({ user }: Phone) {
  for (const startedAt of ["2025-11-03T15:00:00Z", "2026-01-03T15:00:00Z"]) {
    const tripId = randomUUID();
    await user.put(`/trips/${tripId}`, { shop: SHOP, startedAt, miles: 112.5, bookCost: 1 });
    for (const isbn13 of [AWKWARD.buy, BUY]) {
      await user.put(`/purchases/${randomUUID()}`, {
        tripId,
        isbn13,
        boughtAt: startedAt,
        quantity: 2,
        cost: isbn13 === BUY ? 2 : 12345.67,
        condition: "Very good",
        listPrice: 40,
        proceeds: 26.2,
      });
    }
  }
}

async function openLedger(phone: Phone, ...taps: string[]) {
  await fillLedger(phone);
  await openPurchases(phone);
  await phone.page.getByTestId("total-books").getByText("4").waitFor();
  for (const testId of taps) await phone.tap(testId);
}

export const scenes: Scene[] = [
  {
    name: "trips: starting one, with a saved shop",
    screen: "Scan",
    async open(phone) {
      await fillLedger(phone);
      await phone.tap("open-start-trip");
      await phone.page.getByTestId("field-shop").fill("Friends");
      await phone.page.getByTestId("saved-shop").waitFor();
    },
  },
  {
    name: "trips: a BORDERLINE on a trip",
    screen: "Scan",
    async open(phone) {
      await fillPile(phone);
      await phone.scanForVerdict(BORDERLINE);
      await phone.page.getByTestId("add-to-pile").waitFor();
    },
  },
  {
    name: "trips: the till, with a book to put back",
    screen: "Till",
    async open(phone) {
      await openTill(phone);
      await phone.page.getByTestId("till-total").fill("90");
      await phone.page.getByTestId("till-total").blur();
      await phone.page.getByTestId("put-back").waitFor();
    },
  },
  {
    name: "trips: the till, while the total is typed",
    screen: "Till",
    async open(phone) {
      await openTill(phone);
      await phone.tap("till-total");
      await phone.tap("key-9");
    },
  },
  {
    name: "trips: a line's copies and condition",
    screen: "Till",
    async open(phone) {
      await openTill(phone);
      await phone.tap("edit-line");
    },
  },
  { name: "trips: no purchases", screen: "Purchases", open: openPurchases },
  { name: "trips: purchases by trip", screen: "Purchases", open: (phone) => openLedger(phone) },
  {
    name: "trips: exports",
    screen: "Purchases",
    open: (phone) => openLedger(phone, "list-shops", "open-exports"),
  },
  { name: "trips: a paid trip", screen: "Trip", open: (phone) => openLedger(phone, "trip") },
  {
    name: "trips: editing a trip",
    screen: "Trip",
    open: (phone) => openLedger(phone, "trip", "edit-trip"),
  },
  {
    name: "trips: editing a purchase",
    screen: "Trip",
    open: (phone) => openLedger(phone, "trip", "purchase"),
  },
];
