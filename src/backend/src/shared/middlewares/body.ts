import express, { type RequestHandler } from "express";
import { BodyTooLargeError } from "../errors";

const MAX_JSON_BYTES = 2 ** 20;
const parseJson = express.json({ limit: MAX_JSON_BYTES });

/** Express reads an oversized body to its end before refusing it, so the declared size goes first. */
export const jsonBody: RequestHandler = (request, response, next) => {
  if (Number(request.headers["content-length"]) > MAX_JSON_BYTES && request.is("json")) {
    throw new BodyTooLargeError(MAX_JSON_BYTES);
  }
  parseJson(request, response, next);
};

const BODY_DEADLINE_MS = 120_000;

/** Hangs up on a body that never ends. Node's own deadline would cut off long imports too. */
export const bodyDeadline: RequestHandler = (request, response, next) => {
  const timer = setTimeout(() => request.complete || request.destroy(), BODY_DEADLINE_MS).unref();
  response.once("close", () => clearTimeout(timer));
  next();
};
