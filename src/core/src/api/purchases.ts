import { z } from "zod";
import { formatCount } from "../format";
import { hasAtMostTwoDecimals } from "../money";
import {
  anyIsbn,
  calendarDate,
  count,
  idParams,
  instant,
  isbn13,
  money,
  queryNumber,
  signedMoney,
  textLine,
  uuid,
} from "./fields";
import { textFileSchema, type Route } from "./route";

export const MAX_TRIP_BOOKS = 2000;
export const MAX_COPIES = 999;
export const MAX_SHOP_LENGTH = 100;
export const MAX_TITLE_LENGTH = 300;
export const MAX_LEDGER_CHANGES = 200;
const MAX_MILES = 10_000;

export const CONDITIONS = ["New", "Like new", "Very good", "Good", "Acceptable"] as const;
export type Condition = (typeof CONDITIONS)[number];

const lettersOf = (text: string) => text.toLowerCase().replace(/^used|[^a-z]/g, "");

/** Also takes the marketplace's spellings, such as `Used - Very Good` and `very_good`. */
const condition = z
  .string("Required")
  .overwrite((text) => CONDITIONS.find((known) => lettersOf(known) === lettersOf(text)) ?? text)
  .pipe(z.enum(CONDITIONS, `Must be one of ${CONDITIONS.join(", ")}`));

const quantity = z
  .number("Enter a number")
  .int("Use a whole number")
  .min(1, "Must be at least 1")
  .max(MAX_COPIES, `Can't be over ${MAX_COPIES}`);

const miles = z
  .number("Enter a number")
  .min(0, "Can't be negative")
  .max(MAX_MILES, `Can't be over ${formatCount(MAX_MILES)}`)
  .refine(hasAtMostTwoDecimals, "Use at most two decimals");

export const asinSchema = z
  .string()
  .trim()
  .toUpperCase()
  .regex(/^[0-9A-Z]{10}$/, "An ASIN has 10 letters and digits");

const orNull = <Schema extends z.ZodType>(schema: Schema) => schema.nullable().default(null);

/** A bag price stands in place of the other two. */
export const shopPricesSchema = z.object({
  bookCost: orNull(money),
  hardcoverCost: orNull(money),
  bagPrice: orNull(money),
});
export type ShopPrices = z.output<typeof shopPricesSchema>;

export const tripSchema = z.object({
  id: uuid,
  shop: textLine(MAX_SHOP_LENGTH),
  /** The listed sale that the trip went to. */
  saleId: orNull(textLine(200)),
  startedAt: instant,
  endedAt: orNull(instant),
  /** The day by the scout's own calendar, which decides the tax year. */
  date: calendarDate,
  miles: orNull(miles),
  ...shopPricesSchema.shape,
});
export type Trip = z.output<typeof tripSchema>;

export const tripRequestSchema = tripSchema
  .omit({ id: true })
  .partial({ date: true })
  .refine(({ startedAt, endedAt }) => !endedAt || endedAt >= startedAt, {
    path: ["endedAt"],
    error: "Can't be before the start",
  });
export type TripRequest = z.output<typeof tripRequestSchema>;

/** What a scan said of a book, copied so that a purchase outlives its scan. */
const copiedFromScan = {
  scanId: orNull(uuid),
  title: orNull(textLine(MAX_TITLE_LENGTH)),
  asin: orNull(asinSchema),
  /** The price that the verdict was worked out at. */
  listPrice: orNull(money),
  /** What one copy brings in after fees and shipping, before its own cost. */
  proceeds: orNull(signedMoney),
};

export const pileBookSchema = z.object({
  ...copiedFromScan,
  hardcover: z.boolean(),
  /** Under this profit the scout's triggers would reject the book. */
  leastProfit: signedMoney,
});
export type PileBook = z.output<typeof pileBookSchema>;

/** One book of a trip that has not been paid for. */
export const pileLineSchema = pileBookSchema.extend({
  tripId: uuid,
  isbn13,
  addedAt: instant,
  quantity,
  condition,
  ticked: z.boolean(),
});
export type PileLine = z.output<typeof pileLineSchema>;

export const purchaseSchema = z.object({
  id: uuid,
  isbn13: anyIsbn,
  boughtAt: instant,
  /** The day by the scout's own calendar, which decides the tax year. */
  date: calendarDate,
  quantity,
  /** For the whole line. */
  cost: money,
  condition,
  tripId: orNull(uuid),
  shop: orNull(textLine(MAX_SHOP_LENGTH)),
  ...copiedFromScan,
});
export type Purchase = z.output<typeof purchaseSchema>;

export const purchaseRequestSchema = purchaseSchema.omit({ id: true }).partial({ date: true });
export type PurchaseRequest = z.output<typeof purchaseRequestSchema>;

const paidLines = z
  .array(
    purchaseSchema.pick({ id: true, isbn13: true, quantity: true, condition: true, cost: true }),
  )
  .min(1, "Tick at least one book")
  .max(MAX_TRIP_BOOKS, `A trip holds at most ${formatCount(MAX_TRIP_BOOKS)} books`)
  .refine(
    (lines) => new Set(lines.flatMap(({ id, isbn13 }) => [id, isbn13])).size === 2 * lines.length,
    "Lists an id or a book twice",
  );

const change = <Type extends string, Shape extends z.ZodRawShape>(type: Type, shape: Shape) =>
  z.object({ type: z.literal(type), ...shape });

/** Everything that can be done to the ledger. Making a change twice does no harm. */
export const ledgerChangeSchema = z.discriminatedUnion("type", [
  change("put-trip", { id: uuid, trip: tripRequestSchema }),
  change("delete-trip", { id: uuid, withPurchases: z.boolean() }),
  change("add-to-pile", { tripId: uuid, isbn13, addedAt: instant, book: pileBookSchema }),
  change("edit-pile", {
    tripId: uuid,
    isbn13,
    edit: pileLineSchema.pick({ quantity: true, condition: true, ticked: true }).exactPartial(),
  }),
  change("pay", { tripId: uuid, paidAt: instant, lines: paidLines }),
  change("correct-total", { tripId: uuid, total: money }),
  change("put-purchase", { id: uuid, purchase: purchaseRequestSchema }),
  change("delete-purchase", { id: uuid }),
]);
export type LedgerChange = z.output<typeof ledgerChangeSchema>;

const entry = <Kind extends string, Value extends z.ZodType>(kind: Kind, value: Value) =>
  z.object({ kind: z.literal(kind), key: z.string(), value: value.nullable() });

/** A record under its key. A deleted one keeps its key, with a null value. */
export const ledgerEntrySchema = z.discriminatedUnion("kind", [
  entry("trip", tripSchema),
  entry("pile", pileLineSchema),
  entry("purchase", purchaseSchema),
]);
export type LedgerEntry = z.output<typeof ledgerEntrySchema>;

/** `change` rises with every write to the user's ledger. */
const numberedEntries = z.array(z.object({ change: count, entry: ledgerEntrySchema }));
export type NumberedEntry = z.output<typeof numberedEntries>[number];

const year = queryNumber(
  z.number().int("Must be a year").min(1970, "Must be a year").max(2999, "Must be a year"),
);

export const purchaseRoutes = {
  getTrips: {
    method: "GET",
    path: "/trips",
    summary: "The user's trips, newest first",
    access: "user",
    response: z.array(tripSchema),
  },
  putTrip: {
    method: "PUT",
    path: "/trips/:id",
    summary: "Save a trip. Its purchases follow a new shop or date. A deleted id gives 409",
    access: "user",
    params: idParams,
    body: tripRequestSchema,
    response: tripSchema,
  },
  deleteTrip: {
    method: "DELETE",
    path: "/trips/:id",
    summary: "Delete a trip and its pile. Its purchases stay",
    access: "user",
    params: idParams,
    response: z.null(),
  },
  getPurchases: {
    method: "GET",
    path: "/purchases",
    summary: "The user's purchases, newest first: all, or those of one year",
    access: "user",
    query: z.object({ year: year.optional() }),
    response: z.array(purchaseSchema),
  },
  putPurchase: {
    method: "PUT",
    path: "/purchases/:id",
    summary: "Save a purchase; `cost` is for the whole line. A deleted id gives 409",
    access: "user",
    params: idParams,
    body: purchaseRequestSchema,
    response: purchaseSchema,
  },
  deletePurchase: {
    method: "DELETE",
    path: "/purchases/:id",
    summary: "Delete a purchase for good",
    access: "user",
    params: idParams,
    response: z.null(),
  },
  getLedgerFile: {
    method: "GET",
    path: "/purchases.csv",
    summary: "Purchases, miles and buyback payouts as a file: all, or those of one year",
    access: "user",
    query: z.object({ year: year.optional() }),
    download: "text/csv",
    response: textFileSchema,
  },
  postLedgerChanges: {
    method: "POST",
    path: "/ledger/changes",
    summary: "Make changes to trips, piles and purchases, in order. A refusal holds up no other",
    access: "user",
    body: z.object({ changes: z.array(ledgerChangeSchema).max(MAX_LEDGER_CHANGES) }),
    response: z.object({
      written: numberedEntries,
      refused: z.array(z.object({ index: count, code: z.string(), message: z.string() })),
    }),
  },
  getLedgerChanges: {
    method: "GET",
    path: "/ledger/changes",
    summary: "Trips, pile lines and purchases written since a change number, oldest first",
    access: "user",
    query: z.object({ since: queryNumber(count).optional() }),
    response: z.object({ written: numberedEntries, more: z.boolean() }),
  },
} as const satisfies Record<string, Route>;
