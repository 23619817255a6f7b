import { pino, type DestinationStream, type Logger } from "pino";

export type { Logger };

/**
 * Keeps an error's name, message, code and stack, and nothing else that a library hung on it.
 * A failed query's message lists its parameters, tokens among them, so only its SQL is kept.
 */
function describeError(error: unknown): object {
  if (!(error instanceof Error)) return { message: String(error) };
  return {
    type: error.constructor.name,
    message: "query" in error && error.cause ? `Failed query: ${error.query}` : error.message,
    code: "code" in error ? error.code : undefined,
    stack: error.stack?.split(error.message).at(-1)?.trim(),
    cause: error.cause === undefined ? undefined : describeError(error.cause),
  };
}

/** JSON lines on standard error. Log an error as `log.error({ err }, "What failed")`. */
export const createLogger = (level: string, stream: DestinationStream = process.stderr): Logger =>
  pino({ level, serializers: { err: describeError } }, stream);
