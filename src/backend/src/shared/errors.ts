import { fieldErrorsOf, type FieldError } from "@scanner/core";
import type { z } from "zod";

/** A refusal whose message is written for the caller. Any other error is logged and hidden. */
export class RefusalError extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    message: string,
    readonly fields?: FieldError[],
  ) {
    super(message);
  }
}

export class UnknownCallerError extends RefusalError {
  constructor(message: string) {
    super(401, "UNAUTHORIZED", message);
  }
}

export class SignedOutError extends UnknownCallerError {
  constructor() {
    super("Your sign-in has ended. Sign in again.");
  }
}

export class NoAccessError extends RefusalError {
  constructor(message: string, code = "FORBIDDEN") {
    super(403, code, message);
  }
}

export class MissingError extends RefusalError {
  constructor(message: string, code = "NOT_FOUND") {
    super(404, code, message);
  }
}

export class ClashError extends RefusalError {
  constructor(message: string, code = "CONFLICT") {
    super(409, code, message);
  }
}

export class TooLargeError extends RefusalError {
  constructor(message: string) {
    super(413, "TOO_LARGE", message);
  }
}

export class BodyTooLargeError extends TooLargeError {
  constructor(maxBytes: number) {
    const size = maxBytes < 2 ** 20 ? `${maxBytes / 1024} KB` : `${maxBytes / 2 ** 20} MB`;
    super(`The body can't be over ${size}`);
  }
}

export class BadInputError extends RefusalError {
  constructor(message: string, fields?: FieldError[]) {
    super(422, "INVALID_INPUT", message, fields);
  }
}

export class RateLimitError extends RefusalError {
  constructor(
    message: string,
    readonly retryAfterSeconds: number,
  ) {
    super(429, "RATE_LIMITED", message);
  }
}

export class UnavailableError extends RefusalError {
  constructor(message: string, code = "UNAVAILABLE") {
    super(503, code, message);
  }
}

/** Something that the operator can put right. The command prints the message and no stack. */
export class CommandError extends Error {}

const MAX_FIELD_ERRORS = 100;

export const describeField = ({ field, message }: FieldError): string =>
  field ? `${field}: ${message}` : message;

/** Parses what a caller sent, or throws the 422 that names each field and its fault. */
export function parseInput<Schema extends z.ZodType>(
  schema: Schema,
  input: unknown,
): z.output<Schema> {
  const result = schema.safeParse(input);
  if (result.success) return result.data;
  const fields = fieldErrorsOf(result.error).slice(0, MAX_FIELD_ERRORS);
  throw new BadInputError(fields.slice(0, 3).map(describeField).join("; "), fields);
}
