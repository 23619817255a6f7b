import { endedBeta, PAID_TOOLS, SUBSCRIPTION_TERMS, type PaidToolName } from "@scanner/core";
import { useQuery } from "@tanstack/react-query";
import { Button, Card, Notice, Screen, Stack, Text, type IconName } from "@/components/ui";
import { useOpenTab } from "@/hooks/routes";
import { useNow } from "@/hooks/useNow";
import { openUpgradePage, upgradeHelpQuery } from "@/services/upgrade";
import { useSession } from "@/stores/session";

const ICONS: Record<PaidToolName, IconName> = { sales: "map", shelf: "library", bulk: "list" };

export function Gate({ tool }: { tool: PaidToolName }) {
  const user = useSession((session) => session.user);
  const now = useNow();
  const betaEnd = user && endedBeta(user, now);
  const contact = useQuery(upgradeHelpQuery).data?.contact;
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
      {betaEnd && (
        <Notice
          testID="beta-ended"
          kind="warning"
          title="Your beta has ended"
          message={`Its last day was ${betaEnd}. Your scans and your cart stay.`}
        />
      )}
      <Card>
        <Text>{does}</Text>
      </Card>
      <Card title="How to upgrade" icon="lock-open">
        <Text>Upgrade {user?.email} on the web. This tool then opens by itself.</Text>
        {contact && (
          <Text selectable variant="strong">
            {contact}
          </Text>
        )}
        <Text variant="caption" tone="muted">
          {SUBSCRIPTION_TERMS.paid} {SUBSCRIPTION_TERMS.free}
        </Text>
      </Card>
    </Screen>
  );
}
