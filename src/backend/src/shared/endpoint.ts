import type { Readable } from "node:stream";
import type { Route, RouteInput, RouteOutput, User } from "@scanner/core";
import type { Request } from "express";
import { z } from "zod";
import { parseInput, BadInputError } from "./errors";

/** Whoever holds the request's bearer token. */
export interface Caller {
  /** With the plan in force today. */
  user: User;
  tokenId: string;
}

interface Upload {
  upload: Readable;
  /** Fires when the caller hangs up or has been answered. */
  signal: AbortSignal;
}

export type EndpointInput<R extends Route> = RouteInput<R> &
  (R["access"] extends "public" ? unknown : Caller) &
  (R extends { upload: readonly string[] } ? Upload : unknown);

export interface Endpoint {
  route: Route;
  /** Gives the answer's `data` as it goes on the wire. The route's access is already checked. */
  answer(request: Request, caller: Caller | undefined): Promise<unknown>;
}

function uploadOf(request: Request, types: readonly string[]): Upload {
  if (!request.is([...types])) {
    throw new BadInputError(`Send the file as the body, with Content-Type ${types.join(" or ")}`);
  }
  const closed = new AbortController();
  request.res?.once("close", () => closed.abort());
  return { upload: request, signal: closed.signal };
}

function jsonOf(request: Request): unknown {
  if (request.body !== undefined) return request.body;
  throw new BadInputError("Send a JSON body, with Content-Type application/json");
}

/** Joins a route of core's `api` to its handler, which takes and returns values in cents. */
export function endpoint<R extends Route>(
  route: R,
  handle: (input: EndpointInput<R>) => RouteOutput<R> | Promise<RouteOutput<R>>,
): Endpoint {
  return {
    route,
    async answer(request, caller) {
      const input = {
        ...caller,
        params: route.params && parseInput(route.params, request.params),
        query: route.query && parseInput(route.query, request.query),
        body: route.body && parseInput(route.body, jsonOf(request)),
        ...(route.upload && uploadOf(request, route.upload)),
      };
      return z.encode<z.ZodType>(route.response, await handle(input as EndpointInput<R>));
    },
  };
}
