import { fieldErrorsOf } from "@scanner/core";
import { z } from "zod";
import { describeField } from "../../../shared/errors";
import { cells, RowError } from "../../imports";

export const shortText = (maxLength: number) =>
  z.string("Must be text").max(maxLength, `Use at most ${maxLength} characters`).nullish();

/** Null when absent or blank. */
export const bookText = shortText(cells.MAX_TEXT_LENGTH).transform(
  (text) => (text && cells.tidyText(text)) || null,
);

/** Undefined when absent. */
export const statedText = shortText(cells.MAX_TEXT_LENGTH)
  .transform((text) => text && cells.tidyText(text))
  .optional();

/** Skips the row, naming the first field at fault. */
export function parseRow<Schema extends z.ZodType>(
  schema: Schema,
  item: unknown,
): z.output<Schema> {
  const { success, data, error } = schema.safeParse(item);
  if (success) return data;
  throw new RowError(fieldErrorsOf(error).slice(0, 1).map(describeField).join());
}
