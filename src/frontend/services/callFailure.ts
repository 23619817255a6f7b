import type { FieldError } from "@scanner/core";

interface Failure {
  code: string;
  message: string;
  fields?: FieldError[];
}

/** A call that failed. Its message is fit to show. */
export class CallFailure extends Error {
  override readonly name = "CallFailure";
  readonly code: string;
  readonly fields: FieldError[];

  constructor(
    /** The HTTP status, or 0 when our server gave no answer. */
    readonly status: number,
    { code, message, fields = [] }: Failure,
    readonly retryAfterMs: number | null = null,
  ) {
    super(message);
    this.code = code;
    this.fields = fields;
  }
}

export const noAnswer = (): CallFailure =>
  new CallFailure(0, {
    code: "NO_ANSWER",
    message: "Can't reach the server. Check your connection.",
  });

export const statusOf = (error: unknown): number | null =>
  error instanceof CallFailure ? error.status : null;

/** Offline, timed out, or answered by something else, such as a shop's Wi-Fi sign-in page. */
export const isUnreachable = (error: unknown): boolean => statusOf(error) === 0;

export const messageOf = (error: unknown): string =>
  error instanceof CallFailure ? error.message : "Something went wrong. Try again.";
