import { DAY_MS } from "@scanner/core";
import { Router } from "express";
import { z } from "zod";
import type { Context } from "../../shared/context";
import { parseInput } from "../../shared/errors";
import type { Module } from "../module";
import type { ScansService } from "../scans/scans.service";
import { watchForLatePrices } from "./late-prices";
import { wantedBooksCsv } from "./wanted-books";

const days = z
  .string()
  .regex(/^\d{1,4}$/, "Must be a whole number of days, up to 9999")
  .transform(Number);

const querySchema = z.object({ days, olderThan: days });

/** Books that scouts found no prices for: the list for the operator, and the verdicts that follow. */
export function createWantedModule(context: Context, { scans }: { scans: ScansService }): Module {
  const ago = (count: number) => new Date(context.clock().getTime() - count * DAY_MS);
  return {
    operator: Router().get("/wanted", async (request, response) => {
      const query = parseInput(querySchema, request.query);
      const period = { scannedSince: ago(query.days), pricedBefore: ago(query.olderThan) };
      response.type("text/csv").send(await wantedBooksCsv(context.db, period));
    }),
    close: watchForLatePrices(context, scans),
  };
}
