import { useMutation } from "@tanstack/react-query";
import { Button, ConfirmSheet } from "@/components/ui";
import { signOut, signOutRisks } from "@/services/auth";
import { notify } from "@/services/notices";

const NO_SIGNAL = "With no signal you can't sign in again, so you won't be able to scan.";
const UNSENT =
  "Anything unsent stays on this phone, hidden from anyone else, and is sent when you sign in here again.";

export function SignOut() {
  const leaving = useMutation({
    mutationFn: signOut,
    onError: () => notify({ kind: "error", title: "Couldn't erase your data from this phone" }),
  });
  const checking = useMutation({
    mutationFn: signOutRisks,
    onSuccess: ({ unsent, isOffline }) => !unsent && !isOffline && leaving.mutate(),
  });
  const { unsent = "", isOffline = false } = checking.data ?? {};

  return (
    <>
      <Button
        testID="sign-out"
        variant="secondary"
        icon="log-out-outline"
        label="Sign out"
        busy={checking.isPending}
        onPress={() => checking.mutate()}
      />
      <ConfirmSheet
        testID="sign-out-sheet"
        visible={unsent !== "" || isOffline}
        title={unsent ? `${unsent} not sent yet` : "Sign out with no signal?"}
        message={[isOffline && NO_SIGNAL, unsent && UNSENT].filter(Boolean).join(" ")}
        confirmLabel="Sign out"
        busy={leaving.isPending}
        onConfirm={() => leaving.mutate()}
        onCancel={checking.reset}
      />
    </>
  );
}
