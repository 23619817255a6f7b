import { Button, EmptyState, Screen } from "@/components/ui";

interface CrashViewProps {
  onRecover: () => void;
}

export function CrashView({ onRecover }: CrashViewProps) {
  return (
    <Screen
      testID="crash-screen"
      back={false}
      actions={<Button label="Back to scanning" icon="barcode-outline" onPress={onRecover} />}
    >
      <EmptyState
        icon="warning-outline"
        title="Something went wrong"
        message="Your scans are saved. Go back and keep scanning."
      />
    </Screen>
  );
}
