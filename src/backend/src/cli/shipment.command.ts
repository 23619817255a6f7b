import type { Command } from "commander";

export function addShipmentCommand(program: Command): void {
  program.command("shipment");
}
