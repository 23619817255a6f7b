import { AddressFields } from "@/components/cart/AddressFields";
import { PaymentNote } from "@/components/cart/PaymentNote";
import { Total } from "@/components/cart/Total";
import { useShipForm } from "@/components/cart/useShipForm";
import { Button, Card, Notice, Screen } from "@/components/ui";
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
      summary={
        error ? (
          <Failure error={error} cartChanged={cartChanged} />
        ) : (
          <Total testID="ship-total" items={lines} />
        )
      }
      actions={
        cartChanged ? (
          <Button testID="review-cart" label="Review cart" onPress={() => navigation.goBack()} />
        ) : (
          <Button testID="confirm-shipment" label="Get label" busy={busy} onPress={submit} />
        )
      }
    >
      <PaymentNote />
      <Card title="Return address" icon="home-outline">
        <AddressFields form={form} />
      </Card>
    </Screen>
  );
}

function Failure({ error, cartChanged }: { error: Error; cartChanged: boolean }) {
  const words = isUnreachable(error)
    ? { title: "No answer from the server", message: "Try again. It won't ship twice." }
    : { title: cartChanged ? "Your cart changed" : "Not shipped", message: messageOf(error) };
  return <Notice testID="ship-error" kind="error" {...words} />;
}
