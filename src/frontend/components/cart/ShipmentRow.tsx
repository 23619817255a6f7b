import { countOf, formatMoney, payoutOf, type Shipment } from "@scanner/core";
import { Inline, Row } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { LabelBadge, StatusBadge } from "./StatusBadge";
import { formatDay } from "./wording";

export function ShipmentRow({ shipment }: { shipment: Shipment }) {
  const navigation = useAppNavigation();
  return (
    <Row
      boxed
      testID="shipment-row"
      title={`Shipment ${shipment.number}`}
      subtitle={`${countOf(shipment.items.length, "book")} · ${formatDay(shipment.createdAt)}`}
      value={shipment.status === "cancelled" ? undefined : formatMoney(payoutOf(shipment))}
      onPress={() => navigation.navigate("Shipment", { shipmentId: shipment.id })}
    >
      <Inline wrap gap="sm">
        <StatusBadge status={shipment.status} />
        <LabelBadge shipment={shipment} />
      </Inline>
    </Row>
  );
}
