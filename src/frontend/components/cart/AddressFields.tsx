import type { Address } from "@scanner/core";
import { useController, type UseFormReturn } from "react-hook-form";
import { StyleSheet, type StyleProp, type TextInputProps, type ViewStyle } from "react-native";
import { Inline, TextField } from "@/components/ui";
import { size } from "@/theme";

interface AddressFieldsProps {
  form: UseFormReturn<Address>;
}

export function AddressFields({ form }: AddressFieldsProps) {
  return (
    <>
      <Field form={form} name="name" next="street" label="Full name" autoComplete="name" />
      <Field
        form={form}
        name="street"
        next="city"
        label="Street address"
        autoComplete="street-address"
      />
      <Field form={form} name="city" next="state" label="City" textContentType="addressCity" />
      <Inline wrap gap="md" align="flex-start">
        <Field
          form={form}
          name="state"
          next="zip"
          label="State"
          textContentType="addressState"
          autoCapitalize="characters"
          style={styles.half}
        />
        <Field
          form={form}
          name="zip"
          label="ZIP code"
          autoComplete="postal-code"
          inputMode="numeric"
          style={styles.half}
        />
      </Inline>
    </>
  );
}

interface FieldProps extends AddressFieldsProps, Omit<TextInputProps, "style"> {
  name: keyof Address;
  /** Where Enter moves the focus. */
  next?: keyof Address;
  label: string;
  style?: StyleProp<ViewStyle>;
}

function Field({ form, name, next, ...input }: FieldProps) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController({ control: form.control, name });
  return (
    <TextField
      ref={ref}
      testID={`address-${name}`}
      value={value}
      error={fieldState.error?.message}
      autoCapitalize="words"
      autoCorrect={false}
      enterKeyHint={next ? "next" : "done"}
      submitBehavior={next ? "submit" : "blurAndSubmit"}
      onChangeText={onChange}
      onBlur={onBlur}
      onSubmitEditing={() => next && form.setFocus(next)}
      {...input}
    />
  );
}

const styles = StyleSheet.create({ half: { flexGrow: 1, flexBasis: size.wideColumn } });
