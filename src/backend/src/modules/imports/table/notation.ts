import { FileError } from "../faults";
import type { ImportInput } from "../importer";

export type DecimalMark = "point" | "comma";
export type DateOrder = "mdy" | "dmy";

/** How a file writes numbers and dates: `none` when it never shows, `mixed` when it shows both. */
export interface Habits {
  decimal: DecimalMark | "none" | "mixed";
  dateOrder: DateOrder | "none" | "mixed";
}

/** No number or date is longer. */
export const MAX_FIGURE_LENGTH = 64;

/** Settles values such as `1.234` and `01/02/2026`, which can be read in two ways. */
export class Notation {
  private readonly stated: Partial<Habits> = {};
  private surveyed: Habits | null = null;
  /** A value was in doubt before the whole file had been looked through, so read it again after. */
  needsSurvey = false;

  constructor({ decimal, dateOrder }: ImportInput["options"]) {
    if (decimal === "point" || decimal === "comma") this.stated.decimal = decimal;
    else if (decimal !== undefined) throw new FileError("--decimal takes point or comma.");
    if (dateOrder === "mdy" || dateOrder === "dmy") this.stated.dateOrder = dateOrder;
    else if (dateOrder !== undefined) throw new FileError("--date-order takes mdy or dmy.");
  }

  of<Key extends keyof Habits>(key: Key): Habits[Key] {
    const habit = this.stated[key] ?? this.surveyed?.[key];
    if (habit === undefined) this.needsSurvey = true;
    return habit ?? "none";
  }

  learn(habits: Habits): void {
    this.surveyed = habits;
    this.needsSurvey = false;
  }
}

/** Adds what one value shows to what the values before it showed. */
export function combine<Habit extends string>(
  soFar: Habit | "none" | "mixed",
  shown: Habit | null,
): Habit | "none" | "mixed" {
  if (shown === null || shown === soFar) return soFar;
  return soFar === "none" ? shown : "mixed";
}
