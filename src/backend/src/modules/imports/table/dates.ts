import { RowError } from "../faults";
import { MAX_FIGURE_LENGTH, Notation, type DateOrder } from "./notation";

export interface Moment {
  /** The day as written, `2026-08-27`, whatever the zone. */
  date: string;
  /** ISO 8601 in UTC. A time without a zone is taken as UTC, and a bare date as its midnight. */
  instant: string;
  hasTime: boolean;
  /** Only then is `instant` certain, and may fall on another day where the reader is. */
  hasZone: boolean;
}

const MONTHS =
  "january february march april may june july august september october november december".split(
    " ",
  );
const ZONE_HOURS: Record<string, number> = {
  ...{ z: 0, utc: 0, gmt: 0 },
  ...{ est: -5, edt: -4, cst: -6, cdt: -5, mst: -7, mdt: -6, pst: -8, pdt: -7 },
};
const MINUTE_MS = 60_000;

const WEEKDAY = /^(?:mon|tue|wed|thu|fri|sat|sun)[a-z]*\.?,?\s+/;
const TIME_PART = /(?:t|,?\s+(?:at\s+)?)(\d\d?(?::\d\d|\s*[ap]\.?m).*)$/;
const ZONE_PART = /\s*\(?(?:(?:utc|gmt)?([+-])(\d\d?):?([0-5]\d)?|(z|utc|gmt|[ecmp][sd]t))\)?$/;
const CLOCK = /^(\d\d?)(?:[:.h]([0-5]\d)(?::([0-5]\d(?:[.,]\d+)?))?)?\s*(?:([ap])\.?(?:m\.?)?)?$/;
const YEAR_FIRST = /^(\d{4})[-/.](\d\d?)[-/.](\d\d?)$/;
const COMPACT = /^(\d{4})(\d\d)(\d\d)$/;
const YEAR_LAST = /^(\d\d?)[-/.] ?(\d\d?)[-/.] ?(\d{4}|\d\d)$/;
const MONTH_DAY = /^([a-z]{3,})[-/.\s]+(\d\d?)(?:st|nd|rd|th)?[-/,\s]+(\d{4}|\d\d)$/;
const DAY_MONTH = /^(\d\d?)(?:st|nd|rd|th)?[-/.\s]*([a-z]{3,})[-/.,\s]*(\d{4}|\d\d)$/;

function split(text: string): { day: string; time: string | undefined } {
  const bare = text.toLowerCase().replace(WEEKDAY, "");
  const time = TIME_PART.exec(bare);
  return { day: time ? bare.slice(0, time.index) : bare, time: time?.[1] };
}

/** The order that this date alone proves: `13/02/2026` does, `01/02/2026` doesn't. */
export function dateOrderShownBy(text: string): DateOrder | null {
  const [, first, second] = YEAR_LAST.exec(split(text).day) ?? [];
  if (Number(first) > 12 === Number(second) > 12) return null;
  return Number(first) > 12 ? "dmy" : "mdy";
}

function orderOf(day: string, notation: Notation): DateOrder {
  const order = dateOrderShownBy(day) ?? notation.of("dateOrder");
  if (order === "mdy" || order === "dmy") return order;
  const cause = order === "none" ? "nothing in the file shows which" : "the file uses both";
  throw new RowError(
    `could have the day or the month first, and ${cause}. Add --date-order mdy or --date-order dmy`,
  );
}

const monthNumber = (name = "") => MONTHS.findIndex((month) => month.startsWith(name)) + 1;

function yearMonthDay(day: string, notation: Notation): (string | number | undefined)[] {
  let parts = YEAR_FIRST.exec(day) ?? COMPACT.exec(day);
  if (parts) return parts.slice(1);
  if ((parts = MONTH_DAY.exec(day))) return [parts[3], monthNumber(parts[1]), parts[2]];
  if ((parts = DAY_MONTH.exec(day))) return [parts[3], monthNumber(parts[2]), parts[1]];
  if ((parts = YEAR_LAST.exec(day))) {
    const [, first, second, year] = parts;
    const monthFirst = Number(first) === Number(second) || orderOf(day, notation) === "mdy";
    return monthFirst ? [year, first, second] : [year, second, first];
  }
  throw new RowError(
    /^\d{5}([.,]\d+)?$/.test(day)
      ? "is a spreadsheet's day number. Format the column as a date"
      : "isn't a date. Write it like 2026-08-27",
  );
}

function midnightOf(day: string, notation: Notation): Date {
  const [written = 0, month = 0, dayOfMonth = 0] = yearMonthDay(day, notation).map(Number);
  const year = written < 100 ? written + 2000 : written;
  const midnight = new Date(Date.UTC(year, month - 1, dayOfMonth));
  if (midnight.getUTCMonth() !== month - 1 || midnight.getUTCDate() !== dayOfMonth) {
    throw new RowError("isn't a day of the calendar");
  }
  if (year < 1971 || year > 2998) throw new RowError("has an impossible year");
  return midnight;
}

/** Milliseconds since midnight, from `14:30`, `2:30 PM`, `9am` or `noon`. */
export function readClock(text: string): number {
  const written = text.toLowerCase().replace(/^(?:12\s*)?noon$/, "12:00");
  const [, hours, minutes, seconds = "0", half] = CLOCK.exec(written) ?? [];
  const hour = half ? (Number(hours) % 12) + (half === "p" ? 12 : 0) : Number(hours);
  const sinceMidnight =
    (hour * 60 + Number(minutes ?? 0)) * MINUTE_MS +
    Math.floor(Number(seconds.replace(",", ".")) * 1000 + 1e-6);
  const exists = half ? Number(hours) <= 12 : minutes !== undefined;
  if (!exists || sinceMidnight > 24 * 60 * MINUTE_MS) {
    throw new RowError("isn't a time. Write it like 14:30 or 2:30 PM");
  }
  return sinceMidnight;
}

function sinceUtcMidnight(time: string): number {
  const [zone = "", sign, hours = "0", minutes = "0", name = "z"] = ZONE_PART.exec(time) ?? [];
  const offsetMinutes = sign
    ? Number(`${sign}1`) * (Number(hours) * 60 + Number(minutes))
    : (ZONE_HOURS[name] ?? 0) * 60;
  if (Math.abs(offsetMinutes) > 14 * 60) throw new RowError("has an impossible time zone");
  return readClock(time.slice(0, time.length - zone.length)) - offsetMinutes * MINUTE_MS;
}

function parseMoment(text: string, notation: Notation): Moment {
  const { day, time } = split(text);
  const midnight = midnightOf(day, notation);
  const start = midnight.toISOString();
  return {
    date: start.slice(0, 10),
    instant: time ? new Date(midnight.getTime() + sinceUtcMidnight(time)).toISOString() : start,
    hasTime: time !== undefined,
    hasZone: time !== undefined && ZONE_PART.test(time),
  };
}

let last: { text: string; notation: Notation; moment: Moment } | undefined;

/** Neighbouring rows mostly share their date, and reading it anew takes a sixth of a row's time. */
export function readMoment(text: string, notation: Notation): Readonly<Moment> {
  if (last?.text !== text || last.notation !== notation) {
    last = { text, notation, moment: parseMoment(text, notation) };
  }
  return last.moment;
}

const NO_TABLE = new Notation({});
NO_TABLE.learn({ decimal: "none", dateOrder: "none" });

/** For a date outside a table, where no other value can show the order of day and month. */
export function readLoneMoment(text: string): Moment | null {
  try {
    return text.length > MAX_FIGURE_LENGTH ? null : readMoment(text.trim(), NO_TABLE);
  } catch (error) {
    if (error instanceof RowError) return null;
    throw error;
  }
}
