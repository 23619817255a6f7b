import { formatMoney, type BuybackOffer } from "@scanner/core";
import type { StyleProp, ViewStyle } from "react-native";
import { Button } from "@/components/ui";
import { useCart } from "@/hooks/useCart";
import { addToCart } from "@/services/cart";
import { useHasExpired } from "./useHasExpired";
import { useRest } from "./useRest";

interface AddOfferButtonProps {
  offer: BuybackOffer;
  title: string | null;
  /** Only above the banner can another book take the button's place under the thumb. */
  place?: "banner" | "card" | "row";
  /** Called once the copy is kept on the phone. It is sent when there is signal. */
  onAdded?: () => void;
  style?: StyleProp<ViewStyle>;
}

export function AddOfferButton(props: AddOfferButtonProps) {
  return <OneBookButton key={props.offer.isbn13} {...props} />;
}

function OneBookButton({ offer, title, place = "banner", onAdded, style }: AddOfferButtonProps) {
  const { lines, waitingForSignal } = useCart();
  const expired = useHasExpired(offer);
  const [resting, rest] = useRest(place === "banner");

  const copies = lines.filter(({ isbn13 }) => isbn13 === offer.isbn13);
  const full = copies.length >= offer.maxCopies;
  const unsent = waitingForSignal && copies.some(({ sent }) => !sent);
  const inCart = `${copies.length} in cart${unsent ? ", waiting for signal" : ""}`;

  function add() {
    rest();
    if (addToCart(offer, title)) onAdded?.();
  }

  return (
    <Button
      testID="add-offer"
      main={place === "banner"}
      variant="cream"
      compact={place === "row"}
      icon={copies.length > 0 ? "checkmark-circle" : "cart"}
      label={labelOf({ offer, place, expired, full, another: copies.length > 0 })}
      hint={copies.length > 0 ? inCart : place === "banner" ? "Free shipping" : undefined}
      disabled={resting || expired || full}
      style={style}
      onPress={add}
    />
  );
}

function labelOf(
  state: Pick<AddOfferButtonProps, "offer" | "place"> &
    Record<"expired" | "full" | "another", boolean>,
): string {
  if (state.expired) return "Offer expired";
  if (state.full) return "That's all we take";
  const action = state.another ? "Add another" : "Add to cart";
  return state.place === "card" ? action : `${action} · ${formatMoney(state.offer.amount)}`;
}
