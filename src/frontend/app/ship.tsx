import { AddressFields } from "@/components/cart/AddressFields";
import { Total } from "@/components/cart/Total";
import { useShipForm } from "@/components/cart/useShipForm";
import { Button, Notice, Screen } from "@/components/ui";
import type { ScreenProps } from "@/hooks/routes";
import { useShipments } from "@/hooks/useSelling";
import { CallFailure, isUnreachable, messageOf } from "@/services/http";

export function ShipScreen({ navigation }: ScreenProps<"Ship">) {
  const lastAddress = useShipments().data?.[0]?.returnAddress;
  const { form, lines, submit, busy, error } = useShipForm(lastAddress, ({ id }) =>
    navigation.replace("Shipment", { shipmentId: id }),
  );
  const cartChanged = error instanceof CallFailure && error.code === "CART_CHANGED";

  return (
    <Screen
      testID="ship-screen"
      title="Ship all"
      subtitle="This locks your prices. Shipping is free."
      icon="cube"
      summary={error ? <Failure error={error} /> : <Total testID="ship-total" items={lines} />}
      actions={
        cartChanged ? (
          <Button testID="review-cart" label="Review cart" onPress={() => navigation.goBack()} />
        ) : (
          <Button testID="confirm-shipment" label="Get label" busy={busy} onPress={submit} />
        )
      }
    >
      <AddressFields form={form} />
    </Screen>
  );
}

function Failure({ error }: { error: Error }) {
  const words = isUnreachable(error)
    ? { title: "No answer from the server", message: "Try again. It won't ship twice." }
    : { title: "Not shipped", message: messageOf(error) };
  return <Notice testID="ship-error" kind="error" {...words} />;
}
