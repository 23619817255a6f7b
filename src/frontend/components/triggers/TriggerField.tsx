import type { ComponentProps } from "react";
import { useController } from "react-hook-form";
import { NumberField } from "@/components/ui";
import type { NumberTrigger, TierText, TriggersControl } from "./triggersForm";

interface TriggerFieldProps extends ComponentProps<typeof NumberField> {
  control: TriggersControl;
  name: NumberTrigger | `tiers.${number}.${keyof TierText}`;
}

export function TriggerField({ control, name, ...rest }: TriggerFieldProps) {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name });
  return (
    <NumberField
      ref={ref}
      value={value}
      onChangeText={onChange}
      onBlur={onBlur}
      error={error?.message}
      {...rest}
    />
  );
}
