import { bookLabel, formatMoney } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { CancelShipment } from "@/components/cart/CancelShipment";
import { LabelCard } from "@/components/cart/LabelCard";
import { PaymentNote } from "@/components/cart/PaymentNote";
import { ReturnAddressCard } from "@/components/cart/ReturnAddressCard";
import { StatusBadge } from "@/components/cart/StatusBadge";
import { Total } from "@/components/cart/Total";
import { formatDay } from "@/components/cart/wording";
import { Button, Card, ErrorState, LoadingState, Row, Screen } from "@/components/ui";
import type { ScreenProps } from "@/hooks/routes";
import { useShipment } from "@/hooks/useSelling";
import { messageOf } from "@/services/http";
import { notify } from "@/services/notices";
import { openLabel } from "@/services/shipments";

export function ShipmentScreen({ route }: ScreenProps<"Shipment">) {
  const { data: shipment, error, refetch } = useShipment(route.params.shipmentId);
  const label = useMutation({
    mutationFn: openLabel,
    onError: (cause) =>
      notify({ kind: "error", title: "The label didn't open", message: messageOf(cause) }),
  });

  if (!shipment) {
    return (
      <Screen title="Shipment" icon="cube">
        {error ? <ErrorState message={messageOf(error)} onRetry={refetch} /> : <LoadingState />}
      </Screen>
    );
  }

  const { status, items, labelUrl, adjustment } = shipment;
  return (
    <Screen
      testID="shipment-screen"
      title={`Shipment ${shipment.number}`}
      subtitle={formatDay(shipment.createdAt)}
      aside={<StatusBadge status={status} />}
      summary={
        status !== "cancelled" && (
          <Total testID="shipment-total" items={items} adjustedTo={adjustment?.payout} />
        )
      }
      actions={
        labelUrl !== null &&
        (status === "created" || status === "in_transit") && (
          <Button
            testID="open-label"
            icon="document-text"
            label="Open label"
            busy={label.isPending}
            onPress={() => label.mutate(shipment.id)}
          />
        )
      }
    >
      <LabelCard shipment={shipment} />
      <ReturnAddressCard shipment={shipment} />
      {status !== "paid" && status !== "cancelled" && <PaymentNote />}
      {status === "created" && labelUrl === null && <CancelShipment id={shipment.id} />}
      <Card title="Books" icon="library-outline" gap="xxs">
        {items.map((item) => (
          <Row
            key={item.id}
            testID="shipped-item"
            title={bookLabel(item)}
            truncate={2}
            subtitle={
              adjustment?.missingIds.includes(item.id)
                ? "Not in the box"
                : (item.author ?? undefined)
            }
            value={formatMoney(item.amount)}
          />
        ))}
      </Card>
    </Screen>
  );
}
