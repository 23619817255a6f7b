import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { AccountExports } from "@/components/exports/AccountExports";
import { Button, ConfirmSheet, Notice, Text } from "@/components/ui";
import { eraseAccount } from "@/services/auth";
import { messageOf } from "@/services/http";

export function EraseAccount() {
  const [isAsking, setAsking] = useState(false);
  const { mutate, reset, isPending, error } = useMutation({ mutationFn: eraseAccount });

  function ask() {
    reset();
    setAsking(true);
  }

  return (
    <>
      <Button
        testID="delete-account"
        variant="danger"
        icon="trash-outline"
        label="Delete account"
        onPress={ask}
      />
      <ConfirmSheet
        danger
        testID="delete-account-sheet"
        visible={isAsking}
        title="Delete your account?"
        message="This erases your scans, trips, purchases, cart, day plans, settings and sign-in, and signs you out everywhere. It can't be undone, so export what you want to keep."
        confirmLabel="Delete"
        busy={isPending}
        onConfirm={() => mutate()}
        onCancel={() => setAsking(false)}
      >
        {error && (
          <Notice kind="error" title="Couldn't confirm the deletion" message={messageOf(error)} />
        )}
        <AccountExports />
        <Text tone="muted">
          A shipment we haven&apos;t paid yet keeps your email and return address until we pay it.
          Paid shipments are kept without them.
        </Text>
      </ConfirmSheet>
    </>
  );
}
