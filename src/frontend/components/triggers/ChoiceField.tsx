import { useController } from "react-hook-form";
import { View } from "react-native";
import { Icon, Row } from "@/components/ui";
import type { TriggersControl, TriggersText } from "./triggersForm";

type ChoiceName = "shipping" | "priceBasis";

export type Choices<Name extends ChoiceName> = Record<
  TriggersText[Name],
  { title: string; subtitle: string }
>;

interface ChoiceFieldProps<Name extends ChoiceName> {
  control: TriggersControl;
  name: Name;
  label: string;
  choices: Choices<Name>;
  /** Each row's test id is this, a hyphen and its value. */
  testID: string;
}

export function ChoiceField<Name extends ChoiceName>(props: ChoiceFieldProps<Name>) {
  const { control, name, label, choices, testID } = props;
  const { field } = useController({ control, name });
  return (
    <View role="radiogroup" aria-label={label}>
      {(Object.keys(choices) as TriggersText[Name][]).map((value) => {
        const isChosen = value === field.value;
        return (
          <Row
            key={value}
            {...choices[value]}
            testID={`${testID}-${value}`}
            role="radio"
            aria-checked={isChosen}
            trailing={
              <Icon
                name={isChosen ? "radio-button-on" : "radio-button-off"}
                size="xl"
                tone={isChosen ? "accent" : "muted"}
              />
            }
            onPress={() => field.onChange(value)}
          />
        );
      })}
    </View>
  );
}
