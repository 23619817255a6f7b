import {
  addressLines,
  bookLabel,
  countOf,
  formatMoney,
  SHIPMENT_STATUSES,
  toDollars,
} from "@scanner/core";
import { Argument, Option, type Command } from "commander";
import type { DeskPage, DeskShipment } from "../modules/shipments/desk.service";
import { CommandError } from "../shared/errors";
import { addImportKind } from "./import.command";
import { importLabels, pdfUpload, readLabel } from "./labels-import";
import { operatorClientFor } from "./operator-client";

const SHIPMENT_HELP = "its number, or its id";

function describe(shipment: DeskShipment): string {
  const { number, id, status, createdAt, items, total, contact, trackingNumber } = shipment;
  const seller = contact ? contact.email : "contact erased";
  const label = trackingNumber ?? (shipment.sampleLabel ? "sample" : "none yet");
  return [
    `Shipment ${number}: ${status}, ${countOf(items.length, "book")}, ${formatMoney(total)}`,
    `  Id       ${id}`,
    `  Created  ${createdAt}`,
    `  Label    ${label}`,
    `  Seller   ${seller}${shipment.accountDeleted ? " (account deleted)" : ""}`,
    ...(contact ? [`  Address  ${addressLines(contact.address).join(", ")}`] : []),
    ...items.map(
      (item) => `  ${item.isbn13} ${formatMoney(item.amount).padStart(9)}  ${bookLabel(item)}`,
    ),
  ].join("\n");
}

const inDollars = (key: string, value: unknown) =>
  typeof value === "number" && ["total", "amount"].includes(key) ? toDollars(value) : value;

async function list(options: { status?: string; json?: true }, command: Command) {
  const client = operatorClientFor(command);
  const pageAfter = (number: number) =>
    client.call<DeskPage>("GET", "/shipments", {
      query: { after: `${number}`, status: options.status },
    });

  let listed = 0;
  let page = await pageAfter(0);
  for (let last; (last = page.shipments.at(-1)); page = await pageAfter(last.number)) {
    for (const shipment of page.shipments) {
      console.log(options.json ? JSON.stringify(shipment, inDollars) : `${describe(shipment)}\n`);
    }
    listed += page.shipments.length;
  }
  if (options.json) return;
  console.log(`${countOf(listed, "shipment")}. ${countOf(page.freeLabels, "label")} in the pool.`);
}

const pathOf = (shipment: string, action: string) =>
  `/shipments/${encodeURIComponent(shipment)}/${action}`;

async function move(shipment: string, status: string, options: { back?: true }, command: Command) {
  const moved = await operatorClientFor(command).call<DeskShipment>(
    "POST",
    pathOf(shipment, "status"),
    { query: { status, back: options.back && "true" } },
  );
  console.log(`Shipment ${moved.number} is ${moved.status}.`);
  if (!moved.contact) console.log("Its account was deleted, so the seller's contact is erased.");
}

async function attach(
  shipment: string,
  file: string | undefined,
  { tracking, replace }: { tracking?: string; replace?: true },
  command: Command,
) {
  if ((file === undefined) !== (tracking === undefined)) {
    throw new CommandError("Give both a PDF and --tracking, or neither to take from the pool.");
  }
  const labeled = await operatorClientFor(command).call<DeskShipment>(
    "POST",
    pathOf(shipment, "label"),
    {
      ...(file && pdfUpload(await readLabel(file))),
      query: { tracking, replace: replace && "true" },
    },
  );
  console.log(`Shipment ${labeled.number} has the label ${labeled.trackingNumber}.`);
}

async function dropLabels(trackingNumbers: string[], _options: object, command: Command) {
  const client = operatorClientFor(command);
  for (const tracking of trackingNumbers) {
    const dropped = await client.call<string>("DELETE", "/labels", { query: { tracking } });
    console.log(`${dropped} is out of the pool.`);
  }
}

export function addShipmentCommand(program: Command): void {
  addImportKind(program, "labels", "prepaid label PDFs, from a CSV that lists them").action(
    importLabels,
  );

  const shipment = program.command("shipment").description("work on scouts' shipments");
  shipment
    .command("list")
    .description("shipments with their books and the seller's contact, oldest first")
    .addOption(new Option("--status <status>", "only these").choices(SHIPMENT_STATUSES))
    .option("--json", "one JSON object a line, with amounts in dollars")
    .action(list);
  shipment
    .command("status")
    .description("move a shipment on")
    .argument("<shipment>", SHIPMENT_HELP)
    .addArgument(new Argument("<status>").choices(SHIPMENT_STATUSES))
    .option("--back", "allow an earlier status, to correct a mistake")
    .action(move);
  shipment
    .command("label")
    .description("give a shipment the next label of the pool, or a PDF of your own")
    .argument("<shipment>", SHIPMENT_HELP)
    .argument("[file]", "a prepaid label's PDF")
    .option("--tracking <number>", "the tracking number on that PDF")
    .option("--replace", "take the place of the label that it has")
    .action(attach);
  shipment
    .command("drop-label")
    .description("take labels out of the pool for good")
    .argument("<tracking...>", "their tracking numbers")
    .action(dropLabels);
}
