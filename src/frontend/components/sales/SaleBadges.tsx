import type { SaleEvent } from "@scanner/core";
import { Badge, Inline } from "@/components/ui";
import { RICHNESS_HINTS } from "./saleLooks";

export function SaleBadges({ sale, planned }: { sale: SaleEvent; planned?: boolean }) {
  const badges = [
    planned && <Badge key="planned" label="In plan" icon="checkmark" tone="accent" outlined />,
    sale.richness && <Badge key="richness" label={RICHNESS_HINTS[sale.richness]} />,
    sale.bagSaleDays.length > 0 && <Badge key="bag" label="Bag sale" />,
    sale.sample && <Badge key="sample" label="Sample data" tone="cream" outlined />,
  ].filter(Boolean);
  if (badges.length === 0) return null;
  return (
    <Inline wrap gap="xs">
      {badges}
    </Inline>
  );
}
