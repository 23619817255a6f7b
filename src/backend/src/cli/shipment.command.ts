import { countOf, formatMoney, SHIPMENT_STATUSES, SHIPMENT_STEPS } from "@scanner/core";
import { Argument, InvalidArgumentError, Option, type Command } from "commander";
import type { DeskPage, DeskShipment, LabelQueue } from "../modules/shipments/desk.service";
import { CommandError } from "../shared/errors";
import { addImportKind } from "./import.command";
import { importLabels, pdfUpload, readLabel } from "./labels-import";
import { operatorClientFor } from "./operator-client";
import { describeQueue, describeShipment, shipmentJson } from "./shipment-printer";

const SHIPMENT_HELP = "its number, or its id";

const queueSummary = async (command: Command) =>
  describeQueue(await operatorClientFor(command).call<LabelQueue>("GET", "/shipments/queue"));

const printLabel = ({ number, trackingNumber }: DeskShipment) =>
  console.log(`Shipment ${number} has the label ${trackingNumber}.`);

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
      console.log(options.json ? shipmentJson(shipment) : `${describeShipment(shipment)}\n`);
    }
    listed += page.shipments.length;
  }
  if (options.json) return;
  console.log(`${countOf(listed, "shipment")}. ${await queueSummary(command)}`);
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

async function cancel(shipment: string, json: { reason?: string }, command: Command) {
  const { number, trackingNumber } = await operatorClientFor(command).call<DeskShipment>(
    "POST",
    pathOf(shipment, "cancel"),
    { json },
  );
  console.log(`Shipment ${number} is cancelled.`);
  if (trackingNumber)
    console.log(`The seller may have printed its label. Void ${trackingNumber} with the carrier.`);
}

function dollars(written: string): number {
  if (!/^\$?\d+(\.\d\d?)?$/.test(written))
    throw new InvalidArgumentError("Write dollars like 12.50.");
  return Number(written.replace("$", ""));
}

async function adjust(shipment: string, json: object, command: Command) {
  const { number, status, payout, total } = await operatorClientFor(command).call<DeskShipment>(
    "POST",
    pathOf(shipment, "adjust"),
    { json },
  );
  console.log(
    `Shipment ${number} is ${status}, and pays ${formatMoney(payout)} of ${formatMoney(total)}.`,
  );
}

async function release(shipments: string[], { poolOnly }: { poolOnly?: true }, command: Command) {
  if (poolOnly && shipments.length > 0)
    throw new CommandError("Give shipments or --pool-only, not both.");
  const labeled = await operatorClientFor(command).call<DeskShipment[]>(
    "POST",
    "/shipments/release",
    { json: { shipments, poolOnly } },
  );
  labeled.forEach(printLabel);
  console.log(await queueSummary(command));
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
  printLabel(labeled);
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
    .addArgument(new Argument("<status>").choices(SHIPMENT_STEPS))
    .option("--back", "allow an earlier status, to correct a mistake")
    .action(move);
  shipment
    .command("adjust")
    .description("record that a box arrived short, and what you pay for it")
    .argument("<shipment>", SHIPMENT_HELP)
    .option("--missing <isbn...>", "books that weren't in the box, once for each copy")
    .option(
      "--pay <dollars>",
      "the whole payment, if not the price of the books that arrived",
      dollars,
    )
    .option("--reason <text>", "shown to the seller")
    .action(adjust);
  shipment
    .command("cancel")
    .description("end a shipment that hasn't been paid")
    .argument("<shipment>", SHIPMENT_HELP)
    .option("--reason <text>", "shown to the seller")
    .action(cancel);
  shipment
    .command("release")
    .description("let waiting boxes past the label limits, and free a pool held by a restore")
    .argument("[shipments...]", "only these, leaving the pool as it is")
    .option("--pool-only", "free the pool, and keep the limits")
    .action(release);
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
