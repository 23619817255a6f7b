import type { ShippingChoice } from "@scanner/core";
import { useFormState, useWatch } from "react-hook-form";
import { Card } from "@/components/ui";
import { ChoiceField, type Choices } from "./ChoiceField";
import { TriggerField } from "./TriggerField";
import type { NumberTrigger, TriggersControl } from "./triggersForm";

const CHOICES: Choices<"shipping"> = {
  fba: { title: "The marketplace ships (FBA)", subtitle: "Each book's own fee and weight" },
  fbm: { title: "I mail them myself", subtitle: "Postage by each book's weight" },
  flat: { title: "Keep it simple", subtitle: "One shipping cost for every book" },
};

const RATES: [NumberTrigger, ShippingChoice][] = [
  ["inboundPerLb", "fba"],
  ["mailFirstLb", "fbm"],
  ["mailExtraLb", "fbm"],
];

const FALLBACKS = {
  flat: {},
  fba: { label: "Flat shipping", help: "For a book whose fee or weight is unknown." },
  fbm: { label: "Flat shipping", help: "For a book whose weight is unknown." },
};

export function SellingCard({ control }: { control: TriggersControl }) {
  const shipping = useWatch({ control, name: "shipping" });
  const { errors } = useFormState({ control });
  // A rate of another choice stays while it is faulty, since it would block Save unseen.
  const rates = RATES.filter(([name, choice]) => choice === shipping || errors[name]);
  return (
    <Card title="How do you sell?" icon="cube-outline">
      <ChoiceField
        control={control}
        name="shipping"
        label="How do you sell?"
        choices={CHOICES}
        testID="shipping"
      />
      {rates.map(([name]) => (
        <TriggerField key={name} control={control} name={name} />
      ))}
      <TriggerField control={control} name="shipCost" {...FALLBACKS[shipping]} />
    </Card>
  );
}
