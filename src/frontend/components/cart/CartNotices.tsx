import { bookLabel } from "@scanner/core";
import { Notice } from "@/components/ui";
import { useCart } from "@/hooks/useCart";
import { dismissRefusal } from "@/services/cart";
import { messageOf } from "@/services/http";
import { ExpiredCard } from "./ExpiredCard";

export function CartNotices({ syncError }: { syncError: Error | null }) {
  const { expired, refused, waitingForSignal } = useCart();
  return (
    <>
      {waitingForSignal ? (
        <Notice
          testID="cart-waiting"
          icon="cloud-offline-outline"
          title="Waiting for signal"
          message="Your changes are saved on this phone and will be sent."
        />
      ) : (
        syncError && (
          <Notice
            icon="cloud-offline-outline"
            title="This may be out of date"
            message={messageOf(syncError)}
          />
        )
      )}
      {refused.map((add) => (
        <Notice
          key={add.id}
          testID="refused-add"
          kind="error"
          title={`Not added: ${bookLabel(add)}`}
          message={add.message}
          action={{ label: "Dismiss", onPress: () => dismissRefusal(add.id) }}
        />
      ))}
      {expired.length > 0 && <ExpiredCard items={expired} />}
    </>
  );
}
