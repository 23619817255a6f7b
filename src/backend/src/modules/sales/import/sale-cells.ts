import { tz } from "@date-fns/tz";
import { saleCategorySchema, type Richness, type SaleCategory } from "@scanner/core";
import { format } from "date-fns/format";
import { cells, RowError, type Cell, type Moment } from "../../imports";
import { readTimeZone } from "../time-zones";

const WEEKDAYS = "sunday monday tuesday wednesday thursday friday saturday".split(" ");
const LAST_YEAR = "2099";

export const ZONE_ADVICE = "isn't a time zone. Use a name such as America/Chicago";

export const lettersOf = (text: string): string => text.toLowerCase().replace(/[^a-z\d]/g, "");

/** Case, spaces and punctuation don't count. */
function oneOf<T>(meanings: [string, T][], choices: string): Cell<T> {
  const known = new Map(meanings.map(([word, meaning]) => [lettersOf(word), meaning]));
  return {
    read(written) {
      const meaning = known.get(lettersOf(written));
      if (meaning === undefined) throw new RowError(`isn't ${choices}`);
      return meaning;
    },
  };
}

const allMeaning = <T>(meaning: T, ...words: string[]) =>
  words.map((word): [string, T] => [word, meaning]);

/** An id must read the same every time, or importing again would list its sale twice. */
export const id: Cell<string> = {
  read(written, context) {
    if (/^\d[.,]\d+e\+\d+$/i.test(written)) {
      throw new RowError("was shortened by a spreadsheet. Format the column as text");
    }
    return cells.text.read(written, context).replace(/^(\d+)[.,]00?$/, "$1");
  },
};

const CATEGORY_ENDINGS = ["", "sale", "book sale", "auction", "store", "shop"];

export const category = oneOf<SaleCategory>(
  [
    ...saleCategorySchema.options.flatMap((name) =>
      allMeaning(name, ...CATEGORY_ENDINGS.map((ending) => name + ending)),
    ),
    ["yard sale", "garage"],
  ],
  `one of ${saleCategorySchema.options.join(", ")}`,
);

export const richness = oneOf<Richness>(
  (["low", "medium", "high"] as const).map((level) => [level, level]),
  "low, medium or high",
);

export const yesOrNo = oneOf(
  [
    ...allMeaning(true, "yes", "y", "true", "1", "x"),
    ...allMeaning(false, "no", "n", "false", "0"),
  ],
  "yes or no",
);

export const moment: Cell<Moment> = {
  ...cells.moment,
  read(written, context) {
    const value = cells.moment.read(written, context);
    if (value.date.slice(0, 4) > LAST_YEAR) throw new RowError(`is after ${LAST_YEAR}`);
    return value;
  },
};

/** The day at the sale. 00:30 UTC on Sunday is still Saturday in Chicago. */
export const localDay = ({ date, instant, hasZone }: Moment, zone: string): string =>
  hasZone ? format(instant, "yyyy-MM-dd", { in: tz(zone) }) : date;

/** A date, or a weekday counted from Sunday. */
export const dateOrWeekday: Cell<Moment | number> = {
  ...moment,
  read(written, context) {
    if (/\d/.test(written)) return moment.read(written, context);
    const word = lettersOf(written).replace(/days$/, "day");
    const weekday = WEEKDAYS.findIndex((name) => word.length >= 3 && name.startsWith(word));
    if (weekday < 0) throw new RowError("isn't a date or one weekday. Give each day its own row");
    return weekday;
  },
};

export const timeZone: Cell<string> = {
  read(written) {
    const zone = readTimeZone(written);
    if (!zone) throw new RowError(ZONE_ADVICE);
    return zone;
  },
};

function degrees(limit: number, ifProjected = ""): Cell<number> {
  return {
    ...cells.decimal,
    read(written, context) {
      const value = cells.decimal.read(written, context);
      if (Math.abs(value) <= limit) return value;
      const cause =
        Math.abs(value) > 180
          ? `It may be feet or meters${ifProjected}`
          : "Latitude and longitude may be swapped";
      throw new RowError(`isn't in degrees from -${limit} to ${limit}. ${cause}`);
    },
  };
}

export const latitude = degrees(90);
export const longitude = degrees(180);

const ADD_PROJECTION = ": name their system, such as --projection EPSG:2278";
export const permitLatitude = degrees(90, ADD_PROJECTION);
export const permitLongitude = degrees(180, ADD_PROJECTION);

export const webAddress: Cell<string> = {
  read(written, context) {
    const address = cells.text.read(written, context);
    const url = URL.parse(/^www\./i.test(address) ? `https://${address}` : address);
    if (url?.protocol === "https:" || url?.protocol === "http:") return url.href;
    throw new RowError("isn't a web address that starts with https:// or http://");
  },
};
