import { fields, SHIPMENT_STATUSES } from "@scanner/core";
import { raw, Router, type Request } from "express";
import { z } from "zod";
import { RefusalError, parseInput, BadInputError } from "../../shared/errors";
import type { DeskService } from "./desk.service";
import { labelOf, MAX_LABEL_BYTES, trackingNumberSchema } from "./label-file";

/** A refused label is an answer and not an error, since the import goes on to its next row. */
export type PoolAnswer = { outcome: "added" | "unchanged" } | { refusal: string };

const number = fields.queryNumber(fields.count);
const status = z.enum(SHIPMENT_STATUSES, `Use one of ${SHIPMENT_STATUSES.join(", ")}`);
const flag = z.stringbool().default(false);

const shipmentParams = z.object({
  shipment: z.union([number, fields.uuid], "Give its number or its id"),
});
const listQuery = z.object({ after: number.default(0), status: status.optional() });
const moveQuery = z.object({ status, back: flag });
const attachQuery = z.object({ replace: flag });
const poolQuery = z.object({ dryRun: flag });
const labelQuery = z.object({ tracking: trackingNumberSchema });

const pdfBody = raw({ type: "application/pdf", limit: MAX_LABEL_BYTES });

function labelIn({ query, body }: Request) {
  const { tracking } = parseInput(labelQuery, query);
  if (!Buffer.isBuffer(body)) throw new BadInputError("Send the label's PDF as the body");
  return labelOf(tracking, body);
}

export function deskRouter(desk: DeskService): Router {
  async function addToPool(request: Request): Promise<PoolAnswer> {
    const { dryRun } = parseInput(poolQuery, request.query);
    try {
      return { outcome: await desk.addToPool(labelIn(request), dryRun) };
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
      await desk.dropFromPool(tracking);
      response.json({ data: tracking });
    });
}
