import { fields } from "@scanner/core";
import { Router } from "express";
import { z } from "zod";
import type { ShipmentsService } from "./shipments.service";

const linkSchema = z.object({
  number: fields.queryNumber(fields.count),
  expires: fields.queryNumber(z.number()),
  signature: z.string(),
});

export function labelPages(shipments: ShipmentsService): Router {
  return Router().get("/labels/:number", async (request, response) => {
    const link = linkSchema.safeParse({ ...request.query, ...request.params }).data;
    const pdf = link && (await shipments.labelPdf(link));
    response.set("Cache-Control", "no-store");
    if (!link || !pdf) {
      response.status(403).type("text").send("This link has run out");
      return;
    }
    response
      .type("pdf")
      .set("Content-Disposition", `inline; filename="shipment-${link.number}.pdf"`)
      .send(Buffer.from(pdf));
  });
}
