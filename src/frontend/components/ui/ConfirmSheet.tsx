import type { ReactNode } from "react";
import { Button } from "./Button";
import { Sheet } from "./Sheet";
import { Text } from "./Text";

interface ConfirmSheetProps {
  visible: boolean;
  title: string;
  message: string;
  confirmLabel: string;
  cancelLabel?: string;
  /** For something that can't be undone. */
  danger?: boolean;
  busy?: boolean;
  onConfirm: () => void;
  onCancel: () => void;
  children?: ReactNode;
  testID?: string;
}

export function ConfirmSheet({
  message,
  confirmLabel,
  cancelLabel = "Cancel",
  danger,
  busy,
  onConfirm,
  onCancel,
  children,
  ...sheet
}: ConfirmSheetProps) {
  return (
    <Sheet
      {...sheet}
      closeLabel={cancelLabel}
      onClose={onCancel}
      actions={
        <Button
          main
          testID="sheet-confirm"
          variant={danger ? "danger" : "primary"}
          label={confirmLabel}
          busy={busy}
          onPress={onConfirm}
        />
      }
    >
      <Text tone="muted">{message}</Text>
      {children}
    </Sheet>
  );
}
