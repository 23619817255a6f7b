import {
  countOf,
  fields,
  formatMoney,
  tallyLine,
  thinnestFirst,
  tillOf,
  type PileLine,
  type Purchase,
  type Trip,
} from "@scanner/core";
import { useRef, useState } from "react";
import { StyleSheet } from "react-native";
import { PaddedList } from "@/components/purchases/PaddedList";
import { EditTripButton } from "@/components/trips/EditTripButton";
import { amountText, typedNumber } from "@/components/trips/form";
import { Button, ConfirmSheet, NumberField, Screen, ScreenHeading } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { endTrip, payTill } from "@/services/ledger";
import { space } from "@/theme";
import { LineSheet } from "./LineSheet";
import { PutBackNotice } from "./PutBackNotice";
import { TillRow } from "./TillRow";

interface TillViewProps {
  trip: Trip;
  pile: PileLine[];
  purchases: Purchase[];
}

/** Undefined while the field is empty, when the shop's own prices stand. */
const readTotal = (text: string) =>
  fields.money.optional().safeParse(typedNumber(text) ?? undefined);

export function TillView({ trip, pile, purchases }: TillViewProps) {
  const navigation = useAppNavigation();
  const [typed, setTyped] = useState("");
  const [editing, setEditing] = useState<PileLine>();
  const [askingIfFree, setAskingIfFree] = useState(false);
  const isFinished = useRef(false);

  const total = readTotal(typed);
  const till = tillOf(pile, trip, total.data);
  const shares = new Map(till.lines.map((share) => [share.line.isbn13, share]));
  const hasBooks = till.copies > 0;

  function finish() {
    setAskingIfFree(false);
    if (isFinished.current) return;
    isFinished.current = true;
    if (hasBooks) payTill(trip, till);
    else endTrip(trip);
    navigation.popTo("Trip", { tripId: trip.id });
  }

  return (
    <Screen
      testID="till-screen"
      scroll={false}
      actions={
        <>
          <Button
            testID={hasBooks ? "till-paid" : "end-trip"}
            label={hasBooks ? "Paid" : "End trip"}
            hint={hasBooks && total.success ? formatMoney(till.total) : undefined}
            disabled={hasBooks && !total.success}
            onPress={() => (hasBooks && till.total === 0 ? setAskingIfFree(true) : finish())}
          />
          <EditTripButton trip={trip} purchases={purchases} />
        </>
      }
    >
      <PaddedList
        header={
          <>
            <ScreenHeading
              icon="bag-handle"
              title={trip.shop}
              subtitle={pile.length > 0 ? tallyLine(till) : "Each BUY that you scan lands here"}
            />
            <PutBackNotice till={till} />
          </>
        }
        items={typed === "" && trip.bagPrice === null ? pile : thinnestFirst(pile, trip)}
        keyOf={({ isbn13 }) => isbn13}
        draw={(line) => (
          <TillRow line={line} share={shares.get(line.isbn13)} onEdit={() => setEditing(line)} />
        )}
      />
      {hasBooks && (
        <NumberField
          testID="till-total"
          unit="dollars"
          style={styles.total}
          label={trip.bagPrice === null ? "Receipt total, or bag price" : "Total for all bags"}
          placeholder={amountText(tillOf(pile, trip).total)}
          value={typed}
          error={total.error?.issues[0]?.message}
          onChangeText={setTyped}
        />
      )}
      {editing && <LineSheet line={editing} onClose={() => setEditing(undefined)} />}
      <ConfirmSheet
        visible={askingIfFree}
        title="Was it all free?"
        message={`The total is $0.00, so ${countOf(till.copies, "book")} would go into the ledger at no cost. If you paid, enter the receipt's total first.`}
        confirmLabel="Yes, free"
        onConfirm={finish}
        onCancel={() => setAskingIfFree(false)}
      />
    </Screen>
  );
}

const styles = StyleSheet.create({ total: { paddingBottom: space.sm } });
