import {
  fields,
  judgeAt,
  parseTypedNumber,
  reasonLine,
  type Cents,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { useState } from "react";
import { moneyText } from "@/components/triggers/triggersForm";
import { Inline, NumberField, Sheet, Text } from "@/components/ui";
import { VerdictBadge } from "@/components/verdict";

interface OwnPriceSheetProps {
  snapshot: MarketSnapshot;
  triggers: Triggers;
  price: Cents | null;
  onTry: (price: Cents) => void;
  onClose: () => void;
}

const priceSchema = fields.money.refine((price) => price > 0, "Enter a price above zero");

export function OwnPriceSheet({ snapshot, triggers, price, onTry, onClose }: OwnPriceSheetProps) {
  const [text, setText] = useState(price === null ? "" : moneyText(price));
  const typed = priceSchema.safeParse(parseTypedNumber(text));
  const judgement = typed.success ? judgeAt(typed.data, snapshot, triggers) : null;

  const finish = () => {
    if (typed.success) onTry(typed.data);
    onClose();
  };

  return (
    <Sheet visible title="Try your own price" closeLabel="Done" onClose={finish}>
      <NumberField
        autoFocus
        testID="own-price"
        unit="dollars"
        label="Sale price, shipping included"
        value={text}
        error={text === "" ? undefined : typed.error?.issues[0]?.message}
        onChangeText={setText}
        onSubmitEditing={finish}
      />
      {judgement && (
        <Inline wrap role="status">
          <VerdictBadge status={judgement.verdict} />
          <Text>{reasonLine({ ...judgement, snapshot, triggers })}</Text>
        </Inline>
      )}
    </Sheet>
  );
}
