import { latestByShop, lineToKeep, MAX_SHOP_LENGTH, shopKey } from "@scanner/core";
import { Button } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { useLedger, useOpenTrip } from "@/hooks/useLedger";
import { accountPrices, startTrip } from "@/services/ledger";

interface StartTripButtonProps {
  saleId: string;
  title: string;
}

/** Starts a trip at a listed sale, and opens Scan. */
export function StartTripButton({ saleId, title }: StartTripButtonProps) {
  const openTab = useOpenTab();
  const isHere = useOpenTrip()?.saleId === saleId;
  const shops = latestByShop(useLedger("trips").data?.trips() ?? []);

  function start() {
    const shop = lineToKeep(title, MAX_SHOP_LENGTH) ?? "Sale";
    const prices = shops.find((known) => shopKey(known.shop) === shopKey(shop)) ?? accountPrices();
    if (!isHere) startTrip({ ...prices, shop }, saleId);
    openTab("Scan");
  }

  return (
    <Button
      testID="start-trip-here"
      variant="secondary"
      icon="bag-handle-outline"
      label={isHere ? "Back to scanning" : "Start a trip here"}
      onPress={start}
    />
  );
}
