import { OfferCard } from "@/components/cart/OfferCard";
import { LookUpCard } from "@/components/lookup/LookUpCard";
import { Button, Card, Screen, Text } from "@/components/ui";
import { statusOf } from "@/components/verdict";
import { retryScan, type LocalScan } from "@/services/scans";
import { BookHeading } from "./BookHeading";
import { OwnPriceButton } from "./OwnPriceButton";
import { VerdictStrip } from "./VerdictStrip";

const WAITING = {
  title: "Saved on this phone",
  message: "The verdict will show here as soon as the server answers. You can keep scanning.",
};

const EXPLANATIONS: Record<string, typeof WAITING> = {
  "no-data": {
    title: "This is not a reject",
    message:
      "We hold no prices for it, and it could be valuable. Look it up, and type what you find for a verdict.",
  },
  "not-sent": {
    title: "Saved, but not sent",
    message:
      "The server didn't take this scan after three retries. It stays on this phone, and goes again when the server is well.",
  },
};

/** A scan that is waiting for its verdict, or has none. */
export function UnjudgedDetail({ scan }: { scan: LocalScan }) {
  const { title, message } = EXPLANATIONS[statusOf(scan)] ?? WAITING;
  return (
    <Screen
      testID="detail"
      header={<VerdictStrip scan={scan} />}
      actions={<OwnPriceButton scan={scan} />}
    >
      <BookHeading scan={scan} snapshot={null} />
      <Card icon="information-circle-outline" title={title}>
        <Text>{message}</Text>
        {scan.state === "failed" && (
          <Button
            compact
            testID="detail-retry"
            variant="secondary"
            label="Try again"
            icon="refresh"
            onPress={() => retryScan(scan.id)}
          />
        )}
      </Card>
      <LookUpCard scan={scan} />
      <OfferCard scan={scan} />
    </Screen>
  );
}
