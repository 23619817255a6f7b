import type { Shipment } from "@scanner/core";
import type { ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { List, Stack, Text } from "@/components/ui";
import type { CartLine } from "@/services/cart";
import { space } from "@/theme";
import { CartRow } from "./CartRow";
import { ShipmentRow } from "./ShipmentRow";

interface CartListProps {
  header: ReactNode;
  lines: CartLine[];
  shipments: Shipment[];
}

type Entry =
  | { kind: "line"; key: string; line: CartLine }
  | { kind: "heading"; key: string }
  | { kind: "shipment"; key: string; shipment: Shipment };

/** The cart's books, and under them the shipments. */
export function CartList({ header, lines, shipments }: CartListProps) {
  const entries: Entry[] = [
    ...lines.map((line): Entry => ({ kind: "line", key: line.id, line })),
    ...(shipments.length > 0 ? [{ kind: "heading", key: "shipments" } as const] : []),
    ...shipments.map((shipment): Entry => ({ kind: "shipment", key: shipment.id, shipment })),
  ];

  function draw(entry: Entry) {
    if (entry.kind === "shipment") return <ShipmentRow shipment={entry.shipment} />;
    if (entry.kind === "line") {
      return <CartRow line={entry.line} />;
    }
    return (
      <Text variant="heading" role="heading" aria-level={2} style={styles.heading}>
        Shipments
      </Text>
    );
  }

  return (
    <List
      data={entries}
      keyExtractor={({ key }) => key}
      getItemType={({ kind }) => kind}
      renderItem={({ item }) => <View style={styles.entry}>{draw(item)}</View>}
      ListHeaderComponent={<Stack style={styles.entry}>{header}</Stack>}
      maintainVisibleContentPosition={{ disabled: true }}
    />
  );
}

const styles = StyleSheet.create({
  entry: { paddingBottom: space.md },
  heading: { paddingTop: space.sm, paddingHorizontal: space.xs },
});
