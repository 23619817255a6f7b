import type { RequestHandler } from "express";
import type { Logger } from "../log";

/**
 * One line a request: at debug level when it succeeded, since phones poll every few seconds.
 * It names the route's pattern and never the address, whose path or query may hold a secret.
 */
export const requestLog =
  (log: Logger): RequestHandler =>
  (request, response, next) => {
    const started = performance.now();
    response.once("finish", () => {
      const status = response.statusCode;
      const ms = Math.round(performance.now() - started);
      const line = { method: request.method, route: request.route?.path, status, ms };
      log[status < 400 ? "debug" : "info"](line, "Request");
    });
    next();
  };
