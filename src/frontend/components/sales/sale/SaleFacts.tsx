import { formatSaleDate, type SaleEvent } from "@scanner/core";
import { Button, Card, Stack, Text } from "@/components/ui";
import { openPage } from "@/device/browser";
import { notify } from "@/services/notices";
import { RICHNESS_HINTS } from "../saleLooks";

function openListing(url: string): void {
  openPage(url).catch(() => notify({ kind: "error", title: "Can't open the listing" }));
}

export function SaleFacts({ sale }: { sale: SaleEvent }) {
  const { url } = sale;
  return (
    <Card title="About" icon="information-circle">
      <Fact label="Bag sale" value={sale.bagSaleDays.map(formatSaleDate).join("; ")} />
      <Fact
        label="How many books"
        value={sale.richness ? RICHNESS_HINTS[sale.richness] : "Unknown"}
      />
      <Fact label="Notes" value={sale.notes} />
      <Fact label="Source" value={sale.sourceName} />
      {url && (
        <Button
          variant="secondary"
          icon="open-outline"
          label="Open the listing"
          onPress={() => openListing(url)}
        />
      )}
    </Card>
  );
}

function Fact({ label, value }: { label: string; value: string | null }) {
  if (!value) return null;
  return (
    <Stack gap="xxs">
      <Text variant="caption" tone="muted">
        {label}
      </Text>
      <Text>{value}</Text>
    </Stack>
  );
}
