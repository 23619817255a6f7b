import type { ComponentProps } from "react";
import { Button, Sheet } from "@/components/ui";

interface FormSheetProps extends Pick<
  ComponentProps<typeof Sheet>,
  "title" | "onClose" | "children" | "testID"
> {
  /** The main button, which says Save unless it is given a label. */
  submit: Partial<ComponentProps<typeof Button>>;
}

export function FormSheet({ submit, ...sheet }: FormSheetProps) {
  return (
    <Sheet
      visible
      closeLabel="Cancel"
      actions={<Button main label="Save" {...submit} />}
      {...sheet}
    />
  );
}
