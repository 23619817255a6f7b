import { Notice } from "@/components/ui";
import { openSystemSettings } from "@/device/systemSettings";
import { readShelf } from "@/services/shelf";
import type { ShelfState } from "@/stores/shelf";

export function ShelfProblem({ problem }: { problem: NonNullable<ShelfState["problem"]> }) {
  switch (problem.kind) {
    case "camera-denied":
      return (
        <Notice
          kind="warning"
          title="The camera is off for this app"
          message="Allow it in settings, or choose a photo instead."
          {...(openSystemSettings && {
            action: { label: "Settings", onPress: openSystemSettings },
          })}
        />
      );
    case "not-a-photo":
      return (
        <Notice kind="error" title="That photo didn't open" message="Take or choose another." />
      );
    case "refused":
      return <Notice kind="error" title="Can't read this photo" message={problem.message} />;
    case "not-read":
      return (
        <Notice
          kind="error"
          title="The shelf wasn't read"
          message={problem.message}
          action={{ label: "Try again", onPress: readShelf }}
        />
      );
  }
}
