import type { SaleHours } from "@scanner/core";
import { cells, RowError, type Cell } from "../../imports";

interface WrittenTime {
  written: string;
  /** `16:30` */
  time: string;
}

/** Spreadsheets write 04:30 this way, and people write 16:30 this way. */
const BARE = /^[1-9][:.h]\d\d(:\d\d)?$/;
const EARLIEST_USUAL_HOUR = 6;

export const timeCell: Cell<WrittenTime> = {
  read: (written, context) => ({ written, time: cells.time.read(written, context) }),
};

const hourOf = ({ time }: WrittenTime) => Number(time.slice(0, 2));

/** The time, if any, that is as likely to mean the afternoon as the morning. */
function doubtful(opens: WrittenTime | null, closes: WrittenTime | null): WrittenTime | null {
  const startsAtMidnight = opens !== null && hourOf(opens) === 0;
  if (closes && BARE.test(closes.written) && !startsAtMidnight) return closes;
  if (!opens || !BARE.test(opens.written)) return null;
  const sharesPm = closes && /p/i.test(closes.written) && hourOf(opens) + 12 < hourOf(closes);
  return sharesPm || hourOf(opens) < EARLIEST_USUAL_HOUR ? opens : null;
}

export function openingHours(
  from: WrittenTime | null,
  until: WrittenTime | null,
): Pick<SaleHours, "opens" | "closes"> {
  const opens = from?.time ?? null;
  const closes = until?.time === "00:00" ? "24:00" : (until?.time ?? null);
  if ((opens ?? "00:00") >= (closes ?? "24:00")) {
    throw new RowError(
      `opens at ${opens} and closes at ${closes ?? "24:00"}. Write afternoon times like 16:00 or 4 PM, and give hours after midnight a row of their own`,
    );
  }
  const doubt = doubtful(from, until);
  if (doubt) throw new RowError(`${doubt.written} could be AM or PM. Add one of them`);
  return { opens, closes };
}
