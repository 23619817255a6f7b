import {
  COPY_WINDOW_DAYS,
  formatMoney,
  offerLossNote,
  type BuybackOffer,
  type Scan,
} from "@scanner/core";
import { StyleSheet, View, type StyleProp, type ViewStyle } from "react-native";
import { Button } from "@/components/ui";
import { useCart, useOfferEnd, useShippedCopies } from "@/hooks/useCart";
import { takeOffer } from "@/services/cart";
import { useSettings } from "@/stores/settings";
import { useSystemTextScale } from "@/theme";
import { useRest } from "./useRest";

/** Past this text size the full wording would wrap over the viewfinder. */
const TERSE_FROM_SCALE = 1.3;

interface AddOfferButtonProps {
  offer: BuybackOffer;
  title: string | null;
  /** Says what the book costs. Without one, it costs what the settings say. */
  scan?: Pick<Scan, "snapshot" | "triggers">;
  /** Only above the banner can another book take the button's place under the thumb. */
  place?: "banner" | "card" | "row";
  style?: StyleProp<ViewStyle>;
}

export function AddOfferButton(props: AddOfferButtonProps) {
  return <OneBookButton key={props.offer.isbn13} {...props} />;
}

function OneBookButton({ offer, title, scan, place = "banner", style }: AddOfferButtonProps) {
  const { lines, waitingForSignal } = useCart();
  const ended = useOfferEnd(offer);
  const shipped = useShippedCopies(offer.isbn13);
  const terse = useSystemTextScale() >= TERSE_FROM_SCALE;
  const [resting, rest] = useRest(place === "banner");

  const settings = useSettings();
  const loss = offerLossNote(offer.amount, scan?.snapshot ?? null, scan?.triggers ?? settings);

  const copies = lines.filter(({ isbn13 }) => isbn13 === offer.isbn13);
  const held = copies.length > 0;
  const full = copies.length + shipped >= offer.maxCopies;
  const unsent = waitingForSignal && copies.some(({ sent }) => !sent);

  function label(): string {
    if (ended) return `Offer ${ended}`;
    if (full) return "That's all we take";
    const action = held ? "Add another" : "Add to cart";
    if (place === "card") return action;
    return `${terse ? "Add" : action} · ${formatMoney(offer.amount)}`;
  }

  function hint(): string | undefined {
    if (held) return `${copies.length} in cart${unsent ? ", waiting for signal" : ""}`;
    if (ended) return undefined;
    if (full) return `${shipped} shipped in ${COPY_WINDOW_DAYS} days`;
    if (loss !== null) return loss;
    return place === "banner" && !terse ? "Free shipping" : undefined;
  }

  function add() {
    if (resting) return;
    rest();
    takeOffer(offer, title);
  }

  // A resting button keeps its look: this is the moment when the scout reads the amount.
  return (
    <View aria-disabled={resting || undefined} style={[resting && styles.resting, style]}>
      <Button
        testID="add-offer"
        main={place === "banner"}
        variant="cream"
        compact={place === "row"}
        icon={held ? "checkmark-circle" : "cart"}
        label={label()}
        hint={hint()}
        disabled={ended !== null || full}
        onPress={add}
      />
    </View>
  );
}

const styles = StyleSheet.create({ resting: { pointerEvents: "box-only" } });
