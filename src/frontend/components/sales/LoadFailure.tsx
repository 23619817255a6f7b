import { ErrorState } from "@/components/ui";
import { isUnreachable, messageOf } from "@/services/http";

export function LoadFailure({ error, onRetry }: { error: unknown; onRetry: () => void }) {
  if (!isUnreachable(error)) return <ErrorState message={messageOf(error)} onRetry={onRetry} />;
  return (
    <ErrorState
      title="You're offline"
      message="Sales need a connection. Scanning still works."
      onRetry={onRetry}
    />
  );
}
