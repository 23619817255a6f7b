import { CartList } from "@/components/cart/CartList";
import { CartNotices } from "@/components/cart/CartNotices";
import { Total } from "@/components/cart/Total";
import {
  Button,
  EmptyState,
  ErrorState,
  LoadingState,
  Row,
  Screen,
  ScreenHeading,
} from "@/components/ui";
import { useAppNavigation, useOpenTab } from "@/hooks/routes";
import { useCart } from "@/hooks/useCart";
import { useCartSync, useShipments } from "@/hooks/useSelling";
import { messageOf } from "@/services/http";

const HEADING = { title: "Sell cart", subtitle: "One box, free shipping", icon: "cart" } as const;
const EMPTY = {
  title: "Your cart is empty",
  message: "We buy many of the books that you reject. One tap adds an offer here.",
};

export function CartScreen() {
  const navigation = useAppNavigation();
  const openTab = useOpenTab();
  const { lines, expired, refused, loaded, settled } = useCart();
  const sync = useCartSync();
  const shipments = useShipments();
  const sent = shipments.data ?? [];

  if (lines.length + expired.length + refused.length + sent.length === 0) {
    const error = loaded ? shipments.error : sync.error;
    return (
      <Screen testID="cart-screen" {...HEADING}>
        {error ? (
          <ErrorState
            message={messageOf(error)}
            onRetry={() => void Promise.all([sync.refetch(), shipments.refetch()])}
          />
        ) : loaded && shipments.isSuccess ? (
          <EmptyState
            {...EMPTY}
            icon="cart-outline"
            action={{ label: "Scan books", icon: "scan", onPress: () => openTab("Scan") }}
          />
        ) : (
          <LoadingState />
        )}
      </Screen>
    );
  }

  const canShip = lines.length > 0;
  return (
    <Screen
      testID="cart-screen"
      scroll={false}
      summary={canShip && <Total testID="cart-total" items={lines} />}
      actions={
        canShip && (
          <Button
            testID="ship-all"
            icon="cube"
            label="Ship all"
            hint={settled ? undefined : "Once your changes are sent"}
            disabled={!settled}
            onPress={() => navigation.navigate("Ship")}
          />
        )
      }
    >
      <CartList
        lines={lines}
        shipments={sent}
        header={
          <>
            <ScreenHeading {...HEADING} />
            <CartNotices syncError={sync.error ?? shipments.error} />
            {loaded && !canShip && (
              <Row boxed icon="cart-outline" title={EMPTY.title} subtitle={EMPTY.message} />
            )}
          </>
        }
      />
    </Screen>
  );
}
