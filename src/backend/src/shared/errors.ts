import { fieldErrorsOf, type FieldError } from "@scanner/core";
import type { z } from "zod";

/** A refusal whose message is written for the caller. Any other error is logged and hidden. */
export class AppError extends Error {
  constructor(
    readonly status: number,
    readonly code: string,
    message: string,
    readonly fields?: FieldError[],
  ) {
    super(message);
  }
}

export class UnauthorizedError extends AppError {
  constructor(message: string) {
    super(401, "UNAUTHORIZED", message);
  }
}

export class SignedOutError extends UnauthorizedError {
  constructor() {
    super("Your sign-in has ended. Sign in again.");
  }
}

export class ForbiddenError extends AppError {
  constructor(message: string, code = "FORBIDDEN") {
    super(403, code, message);
  }
}

export class NotFoundError extends AppError {
  constructor(message: string, code = "NOT_FOUND") {
    super(404, code, message);
  }
}

export class ConflictError extends AppError {
  constructor(message: string, code = "CONFLICT") {
    super(409, code, message);
  }
}

export class TooLargeError extends AppError {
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

export class ValidationError extends AppError {
  constructor(message: string, fields?: FieldError[]) {
    super(422, "INVALID_INPUT", message, fields);
  }
}

export class RateLimitError extends AppError {
  constructor(
    message: string,
    readonly retryAfterSeconds: number,
  ) {
    super(429, "RATE_LIMITED", message);
  }
}

export class UnavailableError extends AppError {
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
  throw new ValidationError(fields.slice(0, 3).map(describeField).join("; "), fields);
}
