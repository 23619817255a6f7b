import type { ShipmentStatus } from "@scanner/core";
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
