import {
  doubtAbout,
  judgeAt,
  ownPriceSchema,
  parseTypedNumber,
  type Cents,
  type MarketSnapshot,
  type Triggers,
} from "@scanner/core";
import { useState } from "react";
import { moneyText } from "@/components/triggers/triggersForm";
import { Notice, NumberField, Sheet } from "@/components/ui";
import { VerdictLine } from "@/components/verdict";

interface TryPriceSheetProps {
  snapshot: MarketSnapshot;
  triggers: Triggers;
  price: Cents | null;
  onTry: (price: Cents) => void;
  onClose: () => void;
}

export function TryPriceSheet({ snapshot, triggers, price, onTry, onClose }: TryPriceSheetProps) {
  const [text, setText] = useState(price === null ? "" : moneyText(price));
  const typed = ownPriceSchema.shape.price.safeParse(parseTypedNumber(text));
  const judgement = typed.success ? judgeAt(typed.data, snapshot, triggers) : null;

  const doubt = typed.success && doubtAbout(typed.data, snapshot, triggers);

  const finish = () => {
    if (typed.success) onTry(typed.data);
    onClose();
  };

  return (
    <Sheet visible title="Try a price" closeLabel="Done" onClose={finish}>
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
      {judgement && <VerdictLine {...judgement} snapshot={snapshot} triggers={triggers} />}
      {doubt && <Notice kind="warning" title={doubt} message="Few buyers would pay this." />}
    </Sheet>
  );
}
