import { countOf } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { Button, ConfirmSheet } from "@/components/ui";
import { signOut } from "@/services/auth";
import { notify } from "@/services/notices";
import { unsentScanCount } from "@/services/scans";

export function SignOut() {
  const [unsent, setUnsent] = useState(0);
  const { mutate, isPending } = useMutation({
    mutationFn: signOut,
    onError: () => notify({ kind: "error", title: "Couldn't erase your data from this phone" }),
  });

  function ask() {
    const count = unsentScanCount();
    if (count > 0) setUnsent(count);
    else mutate();
  }

  return (
    <>
      <Button
        testID="sign-out"
        variant="secondary"
        icon="log-out-outline"
        label="Sign out"
        onPress={ask}
      />
      <ConfirmSheet
        testID="sign-out-sheet"
        visible={unsent > 0}
        title={`${countOf(unsent, "scan")} not sent yet`}
        message="Unsent scans stay on this phone, hidden from anyone else, and are sent when you sign in here again."
        confirmLabel="Sign out"
        busy={isPending}
        onConfirm={() => mutate()}
        onCancel={() => setUnsent(0)}
      />
    </>
  );
}
