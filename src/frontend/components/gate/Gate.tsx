import { PAID_TOOLS, SUBSCRIPTION_TERMS, type PaidToolName } from "@scanner/core";
import { Button, Card, Screen, Stack, Text, type IconName } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { openUpgradePage } from "@/services/upgrade";
import { useSession } from "@/stores/session";

const ICONS: Record<PaidToolName, IconName> = { sales: "map", shelf: "library", bulk: "list" };

export function Gate({ tool }: { tool: PaidToolName }) {
  const email = useSession(({ user }) => user?.email);
  const openTab = useOpenTab();
  const { name, does } = PAID_TOOLS[tool];

  return (
    <Screen
      testID="paid-gate"
      title={name}
      subtitle="Part of the paid plan"
      icon={ICONS[tool]}
      back={false}
      summary={
        <Stack gap="sm">
          <Button
            testID="gate-upgrade"
            label="Upgrade on the web"
            icon="open-outline"
            onPress={openUpgradePage}
          />
          <Button
            main
            testID="gate-back"
            variant="secondary"
            label="Back to scanning"
            icon="barcode-outline"
            onPress={() => openTab("Scan")}
          />
        </Stack>
      }
    >
      <Card>
        <Text>{does}</Text>
      </Card>
      <Card title="How to upgrade" icon="lock-open">
        <Text>Upgrade {email} on the web. This tool then opens by itself.</Text>
        <Text variant="caption" tone="muted">
          {SUBSCRIPTION_TERMS.paid} {SUBSCRIPTION_TERMS.free}
        </Text>
      </Card>
    </Screen>
  );
}
