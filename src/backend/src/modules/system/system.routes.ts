import { api } from "@scanner/core";
import { Router } from "express";
import type { Context } from "../../shared/context";
import { ping, type Connection } from "../../shared/database/database";
import { endpoint } from "../../shared/endpoint";
import { ClashError } from "../../shared/errors";
import type { Module } from "../module";
import { VERSION } from "../../shared/version";
import { openApiDocument } from "./openapi";

/** The server about itself: its health, its API's description and its backup. */
export function createSystemModule({ db, config }: Context, backUp: Connection["backUp"]): Module {
  let document: object | undefined;
  return {
    endpoints: [
      endpoint(api.getHealth, async () => {
        await ping(db);
        return { status: "ok" as const, demo: config.demo };
      }),
    ],
    pages: Router().get("/openapi.json", (_request, response) => {
      response.json((document ??= openApiDocument(VERSION)));
    }),
    operator: Router().get("/backup", async (_request, response) => {
      if (!backUp) throw new ClashError("This server uses PostgreSQL. Back it up with pg_dump.");
      await backUp(response.type("application/gzip"));
    }),
  };
}
