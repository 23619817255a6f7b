import { Notice } from "@/components/ui";
import { isUnreachable } from "@/services/http";

/** Stands above an earlier answer when a newer one couldn't be had. */
export function StaleNotice({ error, onRetry }: { error: unknown; onRetry: () => void }) {
  if (!error) return null;
  return (
    <Notice
      testID="stale-notice"
      icon="cloud-offline-outline"
      title={isUnreachable(error) ? "You're offline" : "Couldn't refresh"}
      message="This is from earlier, and may have changed."
      action={{ label: "Try again", onPress: onRetry }}
    />
  );
}
