import { countOf, formatMoney, type Shipment } from "@scanner/core";
import { Inline, Row } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { StatusBadge } from "./StatusBadge";
import { formatDay } from "./wording";

export function ShipmentRow({ shipment }: { shipment: Shipment }) {
  const navigation = useAppNavigation();
  return (
    <Row
      boxed
      testID="shipment-row"
      title={`Shipment ${shipment.number}`}
      subtitle={`${countOf(shipment.items.length, "book")} · ${formatDay(shipment.createdAt)}`}
      value={formatMoney(shipment.total)}
      onPress={() => navigation.navigate("Shipment", { shipmentId: shipment.id })}
    >
      <Inline>
        <StatusBadge status={shipment.status} />
      </Inline>
    </Row>
  );
}
