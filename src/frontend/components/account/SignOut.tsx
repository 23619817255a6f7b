import { countOf } from "@scanner/core";
import { useMutation } from "@tanstack/react-query";
import { useState } from "react";
import { Button, ConfirmSheet } from "@/components/ui";
import { signOut } from "@/services/auth";
import { notify } from "@/services/notices";
import { unsentScanCount } from "@/services/scans";
import { useCartStore } from "@/stores/cart";

/** "2 scans and 1 cart change", or empty when the server has everything. */
function describeUnsent(): string {
  return Object.entries({
    scan: unsentScanCount(),
    "cart change": useCartStore.getState().unsent.length,
  })
    .filter(([, count]) => count > 0)
    .map(([noun, count]) => countOf(count, noun))
    .join(" and ");
}

export function SignOut() {
  const [unsent, setUnsent] = useState("");
  const { mutate, isPending } = useMutation({
    mutationFn: signOut,
    onError: () => notify({ kind: "error", title: "Couldn't erase your data from this phone" }),
  });

  function ask() {
    const description = describeUnsent();
    if (description) setUnsent(description);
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
        visible={unsent !== ""}
        title={`${unsent} not sent yet`}
        message="Anything unsent stays on this phone, hidden from anyone else, and is sent when you sign in here again."
        confirmLabel="Sign out"
        busy={isPending}
        onConfirm={() => mutate()}
        onCancel={() => setUnsent("")}
      />
    </>
  );
}
