import { fields } from "@scanner/core";
import { Router } from "express";
import { z } from "zod";
import { sendPage } from "../../shared/pages";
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
    if (!link || !pdf) {
      return sendPage(response, {
        status: 403,
        title: "This link has run out",
        intro: "A label's link works for a few minutes. Open the label from the app again.",
      });
    }
    // The pages' policy forbids embedded objects, which is how browsers show a PDF.
    response.removeHeader("Content-Security-Policy");
    response
      .type("pdf")
      .set("Cache-Control", "no-store")
      .set("Content-Disposition", `inline; filename="shipment-${link.number}.pdf"`)
      .send(Buffer.from(pdf));
  });
}
