import {
  formatMoney,
  MAX_HELD_LABELS,
  nameBooks,
  payoutOf,
  type LabelWait,
  type Shipment,
  type ShipmentStatus,
} from "@scanner/core";
import { Card, Notice, Text } from "@/components/ui";
import { formatMoment } from "./wording";

const WAITS: Record<LabelWait, string> = {
  "first-box":
    "A new seller has one label at a time. This one comes once your first box reaches us.",
  "open-boxes": `You already have ${MAX_HELD_LABELS} labels out. This one comes once one of those boxes reaches us.`,
  "daily-limit":
    "We give out a few labels a day to new sellers, and today's are gone. You're in line.",
  pool: "We've run out of labels for the moment. You're in line for the next ones.",
  restore: "We're checking our labels. You're in line for one as soon as that's done.",
};

const NEXT_STEPS: Record<ShipmentStatus, (payout: string) => string> = {
  created: () => "Pack the books in one box, print the label, tape it on and drop the box off.",
  in_transit: () => "Your box is on its way to us.",
  received: (payout) => `We have your box. Your payment of ${payout} is next.`,
  paid: (payout) => `We've paid you ${payout} for this box.`,
  cancelled: () => "This shipment is cancelled. Don't send the box.",
};

/** Where a box stands, and what the scout should do next. */
export function LabelCard({ shipment }: { shipment: Shipment }) {
  const { status, labelUrl, labelReplacedAt, sampleLabel, trackingNumber, waitingFor } = shipment;
  if (status === "created" && !labelUrl) {
    return (
      <Notice
        testID="label-pending"
        kind="warning"
        icon="time-outline"
        title="Your label is on the way"
        message={`${WAITS[waitingFor ?? "pool"]} Your prices are locked.`}
      />
    );
  }
  return (
    <>
      {status === "created" && labelReplacedAt !== null && (
        <Notice
          testID="label-replaced"
          kind="warning"
          title="We replaced this label"
          message={`If you printed it before ${formatMoment(labelReplacedAt)}, throw that away and print it again.`}
        />
      )}
      <Card testID="shipment-standing" gap="sm">
        <Text>{NEXT_STEPS[status](formatMoney(payoutOf(shipment)))}</Text>
        <Adjusted shipment={shipment} />
        {labelUrl !== null && trackingNumber !== null && (
          <Text selectable variant="caption" tone="muted">
            Tracking number {trackingNumber}
          </Text>
        )}
        {labelUrl !== null && sampleLabel && (
          <Text variant="label" tone="borderline">
            Sample: not valid postage
          </Text>
        )}
      </Card>
    </>
  );
}

function Adjusted({ shipment: { items, total, adjustment, note } }: { shipment: Shipment }) {
  const missing = items.filter(({ id }) => adjustment?.missingIds.includes(id));
  const facts = [
    adjustment && `You shipped it for ${formatMoney(total)}.`,
    missing.length > 0 && `Not in the box: ${nameBooks(missing)}.`,
    note && `Our reason: ${note}`,
  ].filter(Boolean);
  return facts.length > 0 && <Text tone="muted">{facts.join("\n")}</Text>;
}
