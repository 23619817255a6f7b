import type { ErrorRequestHandler } from "express";
import { isOutage, isOutOfRoom, isOwnerGone } from "../database/failures";
import {
  RefusalError,
  BodyTooLargeError,
  RateLimitError,
  SignedOutError,
  UnavailableError,
  BadInputError,
} from "../errors";
import type { Logger } from "../log";

/** What Express and its body parsers throw at a request that they can't read. */
interface HttpError {
  status?: number;
  type?: string;
  limit?: number;
}

/** The refusal that a caller gets for an error. One that isn't the caller's doing is logged. */
export function refusalFor(error: unknown, log: Logger): RefusalError {
  if (error instanceof RefusalError) return error;
  if (isOwnerGone(error)) return new SignedOutError();
  if (isOutOfRoom(error)) {
    log.warn({ err: error }, "A write was refused: the disk is full, or the database is read-only");
    return new UnavailableError(
      "The server can't save anything: its disk is full, or its database is read-only. Try again later.",
    );
  }
  if (isOutage(error)) {
    log.warn({ err: error }, "The database is not answering");
    return new UnavailableError("The server can't reach its database. Try again in a moment.");
  }
  const { status = 500, type, limit }: HttpError = Object(error);
  if (status === 413 && limit) return new BodyTooLargeError(limit);
  if (type === "entity.parse.failed") return new BadInputError("The body isn't a JSON object");
  if (status < 500 && error instanceof Error) return new BadInputError(error.message);
  log.error({ err: error }, "A request failed");
  return new RefusalError(500, "INTERNAL", "Something went wrong on the server");
}

export const answerWithRefusal =
  (log: Logger): ErrorRequestHandler =>
  (error: unknown, _request, response, _next) => {
    if (response.destroyed) return log.debug({ err: error }, "The caller hung up");
    const refusal = refusalFor(error, log);
    if (response.headersSent) return void response.destroy();
    if (refusal instanceof RateLimitError)
      response.set("retry-after", `${refusal.retryAfterSeconds}`);
    if (refusal.status === 401) response.set("www-authenticate", "Bearer");
    const { status, code, message, fields } = refusal;
    response.status(status).type("json").json({ error: { code, message, fields } });
  };
