import assert from "node:assert/strict";
import { test } from "node:test";
import {
  boughtLine,
  byHandFile,
  byYear,
  isTripOpen,
  latestByShop,
  ledgerFile,
  listingFile,
  totalsByShop,
  totalsOf,
} from "..";
import { purchaseWith, tripWith } from "../testing/purchase-builders";

const linesOf = ({ text }: { text: string }) => text.trim().split("\r\n");

test("a trip that is left open lasts through the evening and ends in the night", () => {
  const trip = tripWith({ startedAt: new Date(2027, 0, 3, 9).toISOString() });
  assert.equal(isTripOpen(trip, new Date(2027, 0, 4, 3, 59)), true);
  assert.equal(isTripOpen(trip, new Date(2027, 0, 4, 4)), false);
  assert.equal(isTripOpen({ ...trip, endedAt: trip.startedAt }, new Date(2027, 0, 3, 10)), false);
});

test("a shop remembers its latest prices, however its name was typed", () => {
  const latest = tripWith({ shop: "St. Vincent’s", bookCost: 200 });
  assert.deepEqual(latestByShop([latest, tripWith({ shop: "st.  vincent's" })]), [latest]);
});

test("totals by year and by shop show which shop pays", () => {
  const years = byYear({
    trips: [tripWith({ miles: 0.1 }), tripWith({ miles: 0.2, shop: "GOODWILL" })],
    purchases: [
      purchaseWith({ quantity: 2, cost: 301 }),
      purchaseWith({ proceeds: null }),
      purchaseWith({ shop: null, proceeds: 5000 }),
      purchaseWith({ date: "2026-12-31" }),
    ],
  });
  assert.deepEqual(
    years.map((records) => [records.year, totalsOf(records).spend]),
    [
      [2027, 501],
      [2026, 100],
    ],
  );
  assert.deepEqual(totalsByShop(years[0]!), [
    { shop: "No shop", trips: 0, copies: 1, spend: 100, profit: 4900, miles: 0 },
    { shop: "Goodwill", trips: 2, copies: 3, spend: 401, profit: 1439, miles: 0.3 },
  ]);
});

test("a later scan tells of the last purchase", () => {
  const today = new Date(2027, 5, 1);
  const [recent, old] = [purchaseWith({ quantity: 2 }), purchaseWith({ date: "2026-11-09" })];
  assert.equal(boughtLine([], today), null);
  assert.equal(boughtLine([recent], today), "You bought 2 on Jan 3");
  assert.equal(boughtLine([old], today), "You bought 1 on Nov 9, 2026");
  assert.equal(boughtLine([recent, old], today), "You bought 2 on Jan 3, 3 in all");
});

test("the ledger keeps miles and payouts out of the purchases' columns", () => {
  const file = ledgerFile(
    {
      trips: [tripWith({ miles: 12.5 }), tripWith()],
      purchases: [
        purchaseWith({ title: "Émile, or On Education", quantity: 3, cost: 1001 }),
        purchaseWith({ date: "2026-12-31" }),
      ],
    },
    [{ date: "2027-01-02", shipmentNumber: 7, amount: 1450 }],
    2027,
  );
  assert.deepEqual(linesOf(file), [
    "Date,Shop,ISBN,Title,Quantity,Cost,Miles,Payout,Type",
    "2027-01-02,,,Shipment 7,,,,14.5,Buyback payout",
    '2027-01-03,Goodwill,978-1000000016,"Émile, or On Education",3,10.01,,,Purchase',
    "2027-01-03,Goodwill,,,,,12.5,,Miles",
  ]);
});

test("every purchase is in the listing file or in the one to list by hand", () => {
  const purchases = [
    purchaseWith({ isbn13: "9780804429573", quantity: 3, cost: 500, condition: "Very good" }),
    purchaseWith({ isbn13: "9791090636071", asin: "B00ABCDEFG", title: "=Sum" }),
    purchaseWith({ isbn13: "9791090636071" }),
    purchaseWith({ isbn13: "9780131103627", listPrice: null }),
  ];
  assert.deepEqual(linesOf(listingFile(purchases, "2027")), [
    "Title,ASIN,List Price,Quantity,Cost/Unit,Purchased Date,Supplier,Condition",
    ',"080442957X",20,3,1.67,"01/03/2027",Goodwill,UsedVeryGood',
    `'=Sum,B00ABCDEFG,20,1,1,"01/03/2027",Goodwill,UsedGood`,
  ]);
  assert.deepEqual(linesOf(byHandFile(purchases, "2027")).slice(1), [
    '979-1090636071,,,20,1,1,"01/03/2027",Goodwill,UsedGood,No ASIN',
    '978-0131103627,,"0131103628",,1,1,"01/03/2027",Goodwill,UsedGood,No list price',
  ]);
});
