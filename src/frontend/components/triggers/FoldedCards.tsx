import { countOf, formatCount, formatMoney, formatPercent, type Triggers } from "@scanner/core";
import { useController } from "react-hook-form";
import { TextField } from "@/components/ui";
import { ChoiceField, type Choices } from "./ChoiceField";
import { FoldedCard } from "./FoldedCard";
import { TriggerField } from "./TriggerField";
import type { TriggersControl } from "./triggersForm";

interface FoldProps {
  control: TriggersControl;
  /** The last values that the form held without a fault, for the summary. */
  triggers: Triggers;
}

const lineOf = (...parts: (string | false)[]) => parts.filter(Boolean).join(" · ");

const COSTS = ["bookCost", "hardcoverCost", "feePct", "fixedFee"] as const;

export function CostsCard({ control, triggers }: FoldProps) {
  const { bookCost, hardcoverCost, feePct, fixedFee } = triggers;
  const summary = lineOf(
    `${formatMoney(bookCost)} a book`,
    hardcoverCost !== null && `${formatMoney(hardcoverCost)} a hardcover`,
    `${formatPercent(feePct)} and ${formatMoney(fixedFee)} in fees`,
  );
  return (
    <FoldedCard
      control={control}
      names={COSTS}
      testID="fold-costs"
      icon="receipt-outline"
      title="Book cost and fees"
      summary={summary}
    >
      {COSTS.map((name) => (
        <TriggerField key={name} control={control} name={name} />
      ))}
    </FoldedCard>
  );
}

const PRICES: Choices<"priceBasis"> = {
  realistic: {
    title: "Realistic price",
    subtitle: "The listed price, lowered when it has spiked or a new copy costs less",
  },
  lowest: {
    title: "Lowest offer",
    subtitle: "The realistic price, and never over the cheapest used copy",
  },
  listed: { title: "Listed price", subtitle: "The used buy box or lowest offer, however high" },
};
const LIMITS = ["borderlineBandPct", "minSalesPerYear"] as const;

export function JudgingCard({ control, triggers }: FoldProps) {
  const { priceBasis, borderlineBandPct, minSalesPerYear } = triggers;
  const summary = lineOf(
    PRICES[priceBasis].title,
    `${formatPercent(borderlineBandPct)} band`,
    minSalesPerYear > 0 && `${formatCount(minSalesPerYear)} or more sales a year`,
  );
  return (
    <FoldedCard
      control={control}
      names={LIMITS}
      testID="fold-judging"
      icon="pricetag-outline"
      title="Price, band and sales"
      summary={summary}
    >
      <ChoiceField
        control={control}
        name="priceBasis"
        label="The price to judge on"
        choices={PRICES}
        testID="price-basis"
      />
      {LIMITS.map((name) => (
        <TriggerField key={name} control={control} name={name} />
      ))}
    </FoldedCard>
  );
}

export function WatchListCard({ control, triggers: { watchWords } }: FoldProps) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name: "watchWords" });
  const summary =
    watchWords.length > 0
      ? countOf(watchWords.length, "entry", "entries")
      : "Flag restricted publishers and access codes";
  return (
    <FoldedCard
      control={control}
      names={["watchWords"]}
      testID="fold-watch-list"
      icon="eye-outline"
      title="Watch list"
      summary={summary}
    >
      <TextField
        multiline
        takesIsbns
        ref={ref}
        testID="watch-words"
        label="Words, phrases or ISBNs"
        help="One a line, or with commas between. A book with one in its title, publisher or binding keeps its verdict and gets a caution."
        placeholder={"access code\nloose leaf"}
        autoCapitalize="none"
        autoCorrect={false}
        value={value}
        error={error?.message}
        onChangeText={onChange}
        onBlur={onBlur}
      />
    </FoldedCard>
  );
}
