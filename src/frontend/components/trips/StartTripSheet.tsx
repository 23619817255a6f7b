import {
  isTripOpen,
  latestByShop,
  shopKey,
  shopPricesSchema,
  tripSchema,
  type Trip,
} from "@scanner/core";
import { useState } from "react";
import { useWatch } from "react-hook-form";
import { Row, Text } from "@/components/ui";
import { useLedger } from "@/hooks/useLedger";
import { useNow } from "@/hooks/useNow";
import { accountPrices, joinTrip, startTrip } from "@/services/ledger";
import { Field, useTypedForm } from "./form";
import { FormSheet } from "./FormSheet";
import { PriceFields, pricesLine, pricesText, typedPrices } from "./PriceFields";

const MAX_SHOPS_SHOWN = 6;

const newTripSchema = shopPricesSchema.extend({ shop: tripSchema.shape.shop });

interface StartTripSheetProps {
  onClose: () => void;
  onStarted?: () => void;
}

export function StartTripSheet({ onClose, onStarted }: StartTripSheetProps) {
  const now = useNow();
  const shops = latestByShop(useLedger("trips").data?.trips() ?? []);
  const [blank] = useState(() => ({ shop: "", ...pricesText(accountPrices()) }));
  const { control, handleSubmit } = useTypedForm(newTripSchema, blank, (typed) => ({
    shop: typed.shop,
    ...typedPrices(typed),
  }));
  const typedKey = shopKey(useWatch({ control, name: "shop" }));
  const matches = shops.filter(({ shop }) => shopKey(shop).includes(typedKey));
  const known = shops.find(({ shop }) => shopKey(shop) === typedKey);

  function finish() {
    onClose();
    onStarted?.();
  }

  function startAt(latest: Trip) {
    if (isTripOpen(latest, now)) joinTrip(latest);
    else startTrip(latest);
    finish();
  }

  const submit = handleSubmit((place) => {
    if (known) return startAt(known);
    startTrip(place);
    finish();
  });

  return (
    <FormSheet
      testID="start-trip-sheet"
      title="Start a trip"
      onClose={onClose}
      submit={{ testID: "start-trip", label: "Start", onPress: () => void submit() }}
    >
      {shops.length === 0 && (
        <Text tone="muted">
          Each BUY joins the trip&apos;s pile, at this shop&apos;s prices, ready for the till.
        </Text>
      )}
      <Field
        control={control}
        name="shop"
        label="Shop or sale"
        autoCapitalize="words"
        onSubmitEditing={() => void submit()}
      />
      {matches.slice(0, MAX_SHOPS_SHOWN).map((latest) => (
        <Row
          boxed
          key={latest.id}
          testID="saved-shop"
          icon="storefront-outline"
          title={latest.shop}
          truncate={2}
          subtitle={isTripOpen(latest, now) ? "Under way: join its pile" : pricesLine(latest)}
          onPress={() => startAt(latest)}
        />
      ))}
      {typedKey !== "" && !known && <PriceFields control={control} />}
    </FormSheet>
  );
}
