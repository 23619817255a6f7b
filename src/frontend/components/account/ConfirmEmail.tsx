import { useMutation } from "@tanstack/react-query";
import { Notice } from "@/components/ui";
import { mailConfirmation } from "@/services/emailConfirmation";
import { messageOf } from "@/services/http";

/** Only a reminder: nothing in the app waits for it. */
export function ConfirmEmail() {
  const { mutate, isPending, isSuccess, error } = useMutation({ mutationFn: mailConfirmation });
  const message = isSuccess
    ? "Sent. Open the link in that email."
    : "It shows us that this account is yours, for payments and the paid plan.";
  return (
    <Notice
      testID="confirm-email"
      kind={error ? "error" : "info"}
      icon="mail-outline"
      title="Confirm your email"
      message={error ? messageOf(error) : message}
      action={{
        label: isPending ? "Sending…" : "Email me a link",
        onPress: () => isPending || mutate(),
      }}
    />
  );
}
