import { formatCount, type GzipFile, type Route, type TextFile } from "@scanner/core";
import compression from "compression";
import { Router, type Request, type RequestHandler, type Response } from "express";
import { RateLimiterMemory, RateLimiterRes } from "rate-limiter-flexible";
import type { Config } from "../config";
import type { Caller, Endpoint } from "../endpoint";
import { NoAccessError, RateLimitError, SignedOutError, UnknownCallerError } from "../errors";
import { bearerOf } from "./bearer";
import { jsonBody } from "./body";

export type FindCaller = (token: string) => Promise<Caller | undefined>;

const METHODS = { GET: "get", POST: "post", PUT: "put", DELETE: "delete" } as const;

/** A usual scan's answer is smaller. It would arrive no sooner, so it skips the middleware too. */
const COMPRESS_FROM = 4096;
const compress = compression();

/** Counted in memory, to keep a write off every scan. With several processes each counts alone. */
function accountLimit(perMinute: number): (userId: string) => Promise<unknown> {
  const limiter = new RateLimiterMemory({ points: perMinute, duration: 60 });
  return (userId) =>
    limiter.consume(userId).catch((refusal: unknown) => {
      if (!(refusal instanceof RateLimiterRes)) throw refusal;
      throw new RateLimitError(
        `An account can make ${formatCount(perMinute)} requests a minute`,
        Math.ceil(refusal.msBeforeNext / 1000),
      );
    });
}

function sendGzip(response: Response, { gzip, unpack }: GzipFile): void {
  if (unpack) response.set("content-encoding", "gzip");
  response.set("cache-control", "private, max-age=31536000, immutable").type("bin").send(gzip);
}

/** Serves the endpoints. A caller is admitted before any of the body is read. */
export function apiRouter(endpoints: Endpoint[], findCaller: FindCaller, config: Config): Router {
  const countRequest = accountLimit(config.rateLimitPerMinute);

  async function admit(request: Request, { access }: Route): Promise<Caller | undefined> {
    if (access === "public") return undefined;
    const token = bearerOf(request);
    if (!token) throw new UnknownCallerError("Sign in, and send the token as a bearer header");
    const caller = await findCaller(token);
    if (!caller) throw new SignedOutError();
    await countRequest(caller.user.id);
    if (access === "paid" && caller.user.plan === "free") {
      throw new NoAccessError("This tool is part of the paid plan", "PAID_PLAN_REQUIRED");
    }
    return caller;
  }

  const router = Router();
  for (const { route, answer } of endpoints) {
    const guard: RequestHandler = async (request, response, next) => {
      response.set("cache-control", "no-store");
      response.locals.caller = await admit(request, route);
      next();
    };
    const reply: RequestHandler = async (request, response) => {
      const data = await answer(request, response.locals.caller);
      const file = route.download ? (data as TextFile | GzipFile) : undefined;
      if (file && "gzip" in file) return sendGzip(response, file);
      if (file) response.attachment(file.name);
      const text = file?.text ?? JSON.stringify({ data });
      const send = () => response.type(route.download ?? "json").send(text);
      if (text.length < COMPRESS_FROM) send();
      else compress(request, response, send);
    };
    router[METHODS[route.method]](route.path, guard, route.body ? [jsonBody, reply] : reply);
  }
  return router;
}
