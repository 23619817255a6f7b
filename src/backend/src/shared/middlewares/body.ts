import express, { type RequestHandler } from "express";

export const jsonBody = express.json({ limit: "1mb" });

const BODY_DEADLINE_MS = 120_000;

/** Hangs up on a body that never ends. Node's own deadline would cut off long imports too. */
export const bodyDeadline: RequestHandler = (request, response, next) => {
  const timer = setTimeout(() => request.complete || request.destroy(), BODY_DEADLINE_MS).unref();
  response.once("close", () => clearTimeout(timer));
  next();
};
