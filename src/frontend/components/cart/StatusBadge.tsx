import type { Shipment, ShipmentStatus } from "@scanner/core";
import { Badge, type IconName } from "@/components/ui";

const LOOKS: Record<ShipmentStatus, { label: string; icon: IconName }> = {
  created: { label: "Created", icon: "cube-outline" },
  in_transit: { label: "In transit", icon: "airplane-outline" },
  received: { label: "Received", icon: "home-outline" },
  paid: { label: "Paid", icon: "checkmark" },
  cancelled: { label: "Cancelled", icon: "close" },
};

export function StatusBadge({ status }: { status: ShipmentStatus }) {
  return (
    <Badge testID="shipment-status" tone={status === "paid" ? "buy" : "slate"} {...LOOKS[status]} />
  );
}

/** For a box that the scout still has. */
export function LabelBadge({ shipment }: { shipment: Shipment }) {
  if (shipment.status !== "created") return null;
  if (shipment.labelUrl === null) {
    return <Badge outlined tone="borderline" icon="time-outline" label="Waiting for label" />;
  }
  const label = shipment.labelReplacedAt === null ? "Label ready" : "New label";
  return <Badge tone="buy" icon="document-text" label={label} />;
}
