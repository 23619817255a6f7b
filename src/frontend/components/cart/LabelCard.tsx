import type { Shipment, ShipmentStatus } from "@scanner/core";
import { Card, Notice, Text } from "@/components/ui";

const NEXT_STEPS: Record<ShipmentStatus, string> = {
  created: "Pack the books in one box, print the label, tape it on and drop the box off.",
  in_transit: "Your box is on its way to us.",
  received: "We have your books. Payment is next.",
  paid: "We've paid you for these books.",
  cancelled: "This shipment is cancelled. Don't send the box.",
};

export function LabelCard({ shipment }: { shipment: Shipment }) {
  const { status, labelUrl, sampleLabel, trackingNumber } = shipment;
  if (status === "created" && !labelUrl) {
    return (
      <Notice
        testID="label-pending"
        icon="time-outline"
        title="Your label is on the way"
        message="It will show up here. Your prices are locked, so pack the books in one box."
      />
    );
  }
  return (
    <Card gap="sm">
      <Text>{NEXT_STEPS[status]}</Text>
      {trackingNumber !== null && (
        <Text selectable variant="caption" tone="muted">
          Tracking number {trackingNumber}
        </Text>
      )}
      {sampleLabel && (
        <Text variant="label" tone="borderline">
          Sample: not valid postage
        </Text>
      )}
    </Card>
  );
}
