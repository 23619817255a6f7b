import { z } from "zod";
import { isIsbn13, readIsbn } from "../isbn/isbn";
import { hasAtMostTwoDecimals, MAX_CENTS, toCents, toDollars } from "../money";

/*
 * Every schema's input side is the wire, and its output side is what the code works with.
 * `schema.parse` reads a message and `z.encode(schema, value)` writes one.
 */

const MAX_DOLLARS = toDollars(MAX_CENTS);
const TWO_DECIMALS = "Use at most two decimals";

/** The largest SQL integer. */
export const MAX_RANK = 2_147_483_647;

const number = z.number("Enter a number");

/** Dollars on the wire and cents inside, of either sign: profits and totals. */
export const signedMoney = z.codec(number, z.number(), { decode: toCents, encode: toDollars });

/** Dollars on the wire and cents inside. */
export const money = z.codec(
  number
    .min(0, "Can't be negative")
    .max(MAX_DOLLARS, "Can't be over $1,000,000")
    .refine(hasAtMostTwoDecimals, TWO_DECIMALS),
  z.number(),
  { decode: toCents, encode: toDollars },
);

export const percent = number
  .min(0, "Can't be negative")
  .max(100, "Can't be over 100")
  .refine(hasAtMostTwoDecimals, TWO_DECIMALS);

export const count = number
  .int("Use a whole number")
  .min(0, "Can't be negative")
  .max(MAX_RANK, "Too large");

export const isbn13 = z.string().refine(isIsbn13, "Invalid ISBN");

/** Any spelling that `readIsbn` accepts, as thirteen digits. */
export const anyIsbn = z.codec(z.string("Invalid ISBN"), isbn13, {
  decode(input, context) {
    const reading = readIsbn(input);
    if (reading.ok) return reading.isbn13;
    context.issues.push({ code: "custom", message: reading.message, input });
    return z.NEVER;
  },
  encode: (value) => value,
});

export const uuid = z.uuid("Must be a UUID").toLowerCase();

const isInRange = (time: string) => Date.parse(time) >= 0 && Date.parse(time) < Date.UTC(3000, 0);

/** An instant. Inside it is always UTC with milliseconds, so instants sort as text. */
export const instant = z.codec(
  z.iso
    .datetime({ offset: true, error: "Must be an ISO 8601 time with a zone" })
    .refine(isInRange, "Must lie between 1970 and 2999"),
  z.string(),
  { decode: (text) => new Date(text).toISOString(), encode: (text) => text },
);

/** `2027-01-31` */
export const calendarDate = z.iso.date("Must be a date such as 2027-01-31");

/** A line of people's own text. PostgreSQL can store neither NUL nor half a surrogate pair. */
export const textLine = (maxLength: number) =>
  z
    .string("Required")
    .trim()
    .min(1, "Required")
    .max(maxLength, `Use at most ${maxLength} characters`)
    .refine((text) => !/[\p{Cc}\p{Cs}]/u.test(text), "Can't hold control characters");

/** A number in a query string. */
export const queryNumber = (range: z.ZodNumber) =>
  z.codec(z.string("Required").regex(/^-?\d+(\.\d+)?(e-\d+)?$/, "Must be a number"), range, {
    decode: Number,
    encode: String,
  });

export const idParams = z.object({ id: uuid });

export const isbnParams = z.object({ isbn13: anyIsbn });
