import {
  formatCount,
  judge,
  known,
  ownPriceSchema,
  ownSnapshot,
  parseTypedNumber,
  type Scan,
} from "@scanner/core";
import { useRef, useState, type ComponentProps } from "react";
import type { TextInput } from "react-native";
import { moneyText, readWhole } from "@/components/triggers/triggersForm";
import { Button, NumberField, Sheet } from "@/components/ui";
import { VerdictLine } from "@/components/verdict";
import { useJudgeOwnPrice } from "@/hooks/useCheckAgain";
import { triggersInForce } from "@/services/settings";

interface OwnPriceButtonProps extends Partial<ComponentProps<typeof Button>> {
  scan: Scan;
}

function textOf({ own, snapshot }: Scan) {
  const rank = known(snapshot?.salesRank);
  return { price: own ? moneyText(own.price) : "", rank: rank === null ? "" : formatCount(rank) };
}

/** Opens a sheet for the price and rank that the scout found. Closing it keeps what was typed. */
export function OwnPriceButton({ scan, ...button }: OwnPriceButtonProps) {
  const [isOpen, setOpen] = useState(false);
  const [text, setText] = useState(() => textOf(scan));
  /** "1," on the way to "1,000" isn't a mistake, so errors wait for the first try. */
  const [wasTried, setTried] = useState(false);
  const rankField = useRef<TextInput>(null);
  const judgeOwnPrice = useJudgeOwnPrice(scan);

  const { data: own, error } = ownPriceSchema.safeParse({
    price: parseTypedNumber(text.price),
    rank: text.rank.trim() === "" ? null : readWhole(text.rank),
  });
  const fieldOf = (name: keyof typeof text) => ({
    value: text[name],
    error: wasTried ? error?.issues.find((issue) => issue.path[0] === name)?.message : undefined,
    onChangeText: (typed: string) => setText((before) => ({ ...before, [name]: typed })),
  });
  const snapshot = own && ownSnapshot(scan.isbn13, own, scan.scannedAt, scan.snapshot);
  const triggers = triggersInForce();

  function submit() {
    setTried(true);
    if (!own) return;
    setOpen(false);
    judgeOwnPrice(own);
  }

  return (
    <>
      <Button
        testID="type-own-price"
        icon="create-outline"
        label={scan.own ? "Change my price" : "Type a price"}
        onPress={() => setOpen(true)}
        {...button}
      />
      <Sheet
        visible={isOpen}
        testID="own-price-sheet"
        title="What did you find?"
        actions={<Button testID="judge-own-price" label="Get verdict" onPress={submit} />}
        onClose={() => setOpen(false)}
      >
        <NumberField
          autoFocus
          testID="found-price"
          unit="dollars"
          label="Used price, shipping included"
          onSubmitEditing={() => rankField.current?.focus()}
          {...fieldOf("price")}
        />
        <NumberField
          testID="found-rank"
          unit="whole"
          label="Sales rank, if it has one"
          help="No other scout sees these figures."
          ref={rankField}
          onSubmitEditing={submit}
          {...fieldOf("rank")}
        />
        {snapshot && (
          <VerdictLine {...judge(snapshot, triggers)} snapshot={snapshot} triggers={triggers} />
        )}
      </Sheet>
    </>
  );
}
