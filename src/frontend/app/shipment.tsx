import { addressLines, bookLabel, formatMoney } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { LabelCard } from "@/components/cart/LabelCard";
import { StatusBadge } from "@/components/cart/StatusBadge";
import { Total } from "@/components/cart/Total";
import { formatDay } from "@/components/cart/wording";
import { Button, Card, ErrorState, LoadingState, Row, Screen, Text } from "@/components/ui";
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

  return (
    <Screen
      testID="shipment-screen"
      title={`Shipment ${shipment.number}`}
      subtitle={formatDay(shipment.createdAt)}
      aside={<StatusBadge status={shipment.status} />}
      summary={<Total testID="shipment-total" items={shipment.items} />}
      actions={
        shipment.labelUrl !== null && (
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
      <Card title="Books" icon="library-outline" gap="xxs">
        {shipment.items.map((item) => (
          <Row
            key={item.id}
            testID="shipped-item"
            title={bookLabel(item)}
            truncate={2}
            subtitle={item.author ?? undefined}
            value={formatMoney(item.amount)}
          />
        ))}
      </Card>
      <Card title="Return address" icon="home-outline">
        <Text>{addressLines(shipment.returnAddress).join("\n")}</Text>
      </Card>
    </Screen>
  );
}
