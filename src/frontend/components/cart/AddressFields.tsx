import type { Address } from "@scanner/core";
import { Controller, type UseFormReturn } from "react-hook-form";
import type { TextInputProps } from "react-native";
import { Card, TextField } from "@/components/ui";

interface AddressFieldsProps {
  form: UseFormReturn<Address>;
}

const FIELDS: (Omit<TextInputProps, "style"> & { name: keyof Address; label: string })[] = [
  { name: "name", label: "Full name", autoComplete: "name", autoCapitalize: "words" },
  {
    name: "street",
    label: "Street address",
    autoComplete: "street-address",
    autoCapitalize: "words",
  },
  { name: "city", label: "City", textContentType: "addressCity", autoCapitalize: "words" },
  { name: "state", label: "State", textContentType: "addressState", autoCapitalize: "characters" },
  { name: "zip", label: "ZIP code", autoComplete: "postal-code", inputMode: "numeric" },
];

export function AddressFields({ form }: AddressFieldsProps) {
  return (
    <Card title="Return address" icon="home-outline">
      {FIELDS.map(({ name, ...input }, index) => {
        const next = FIELDS[index + 1]?.name;
        return (
          <Controller
            key={name}
            control={form.control}
            name={name}
            render={({ field, fieldState }) => (
              <TextField
                {...input}
                ref={field.ref}
                testID={`address-${name}`}
                value={field.value}
                error={fieldState.error?.message}
                autoCorrect={false}
                enterKeyHint={next ? "next" : "done"}
                submitBehavior={next ? "submit" : "blurAndSubmit"}
                onChangeText={field.onChange}
                onBlur={field.onBlur}
                onSubmitEditing={() => next && form.setFocus(next)}
              />
            )}
          />
        );
      })}
    </Card>
  );
}
