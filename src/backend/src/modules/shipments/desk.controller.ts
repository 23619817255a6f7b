import { fields, SHIPMENT_STATUSES, SHIPMENT_STEPS } from "@scanner/core";
import { raw, Router, type Request } from "express";
import { z } from "zod";
import { RefusalError, parseInput, BadInputError } from "../../shared/errors";
import type { DeskService } from "./desk.service";
import { labelOf, MAX_LABEL_BYTES, trackingNumberSchema } from "./label-file";
import type { PoolService } from "./pool.service";

/** A refused label is an answer and not an error, since the import goes on to its next row. */
export type PoolAnswer = { outcome: "added" | "unchanged" } | { refusal: string };

const number = fields.queryNumber(fields.count);
const oneOf = <Word extends string>(words: readonly Word[]) =>
  z.enum(words, `Use one of ${words.join(", ")}`);
const flag = z.stringbool().default(false);

const reference = z.union([number, fields.uuid], "Give its number or its id");
const reason = fields.textLine(300).optional();

const shipmentParams = z.object({ shipment: reference });
const cancelBody = z.object({ reason });
const adjustBody = z.object({
  missing: z.array(fields.anyIsbn).default([]),
  pay: fields.money.optional(),
  reason,
});
const releaseBody = z.object({
  shipments: z.array(reference).default([]),
  poolOnly: z.boolean().default(false),
});
const listQuery = z.object({
  after: number.default(0),
  status: oneOf(SHIPMENT_STATUSES).optional(),
});
const moveQuery = z.object({ status: oneOf(SHIPMENT_STEPS), back: flag });
const attachQuery = z.object({ replace: flag });
const poolQuery = z.object({ dryRun: flag });
const labelQuery = z.object({ tracking: trackingNumberSchema });

const pdfBody = raw({ type: "application/pdf", limit: MAX_LABEL_BYTES });

function labelIn({ query, body }: Request) {
  const { tracking } = parseInput(labelQuery, query);
  if (!Buffer.isBuffer(body)) throw new BadInputError("Send the label's PDF as the body");
  return labelOf(tracking, body);
}

export function deskRouter(desk: DeskService, pool: PoolService): Router {
  async function addToPool(request: Request): Promise<PoolAnswer> {
    const { dryRun } = parseInput(poolQuery, request.query);
    try {
      return { outcome: await pool.add(labelIn(request), dryRun) };
    } catch (error) {
      if (error instanceof RefusalError) return { refusal: error.message };
      throw error;
    }
  }

  return Router()
    .get("/shipments", async (request, response) => {
      const query = parseInput(listQuery, request.query);
      response.json({ data: await desk.list(query.after, query.status) });
    })
    .post("/shipments/:shipment/status", async (request, response) => {
      const { shipment } = parseInput(shipmentParams, request.params);
      const query = parseInput(moveQuery, request.query);
      response.json({ data: await desk.move(shipment, query.status, query.back) });
    })
    .get("/shipments/queue", async (_request, response) => {
      response.json({ data: await desk.queue() });
    })
    .post("/shipments/release", async (request, response) => {
      const { shipments, poolOnly } = parseInput(releaseBody, request.body ?? {});
      response.json({
        data: await desk.release(poolOnly ? "pool" : shipments.length > 0 ? shipments : "all"),
      });
    })
    .post("/shipments/:shipment/cancel", async (request, response) => {
      const { shipment } = parseInput(shipmentParams, request.params);
      const body = parseInput(cancelBody, request.body ?? {});
      response.json({ data: await desk.cancel(shipment, body.reason) });
    })
    .post("/shipments/:shipment/adjust", async (request, response) => {
      const { shipment } = parseInput(shipmentParams, request.params);
      response.json({
        data: await desk.adjust(shipment, parseInput(adjustBody, request.body ?? {})),
      });
    })
    .post("/shipments/:shipment/label", pdfBody, async (request, response) => {
      const { shipment } = parseInput(shipmentParams, request.params);
      const { replace } = parseInput(attachQuery, request.query);
      const label = request.query.tracking === undefined ? null : labelIn(request);
      response.json({ data: await desk.attach(shipment, label, replace) });
    })
    .post("/labels", pdfBody, async (request, response) => {
      response.json({ data: await addToPool(request) });
    })
    .delete("/labels", async (request, response) => {
      const { tracking } = parseInput(labelQuery, request.query);
      await pool.drop(tracking);
      response.json({ data: tracking });
    });
}
