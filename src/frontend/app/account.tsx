import { formatMoney } from "@scanner/core";
import { BusinessModel } from "@/components/account/BusinessModel";
import { ConfirmEmail } from "@/components/account/ConfirmEmail";
import { EraseAccount } from "@/components/account/EraseAccount";
import { SubscriptionCard } from "@/components/account/SubscriptionCard";
import { SignOut } from "@/components/account/SignOut";
import { PackCard } from "@/components/pack/PackCard";
import { CueSettings } from "@/components/scan/settings/CueSettings";
import { Card, Divider, LeftHandSwitch, Row, Screen, SunlightSwitch } from "@/components/ui";
import { useAppNavigation } from "@/hooks/routes";
import { useSession } from "@/stores/session";
import { useSettings } from "@/stores/settings";

export function AccountScreen() {
  const navigation = useAppNavigation();
  const user = useSession((session) => session.user);
  const minProfit = useSettings((settings) => settings.minProfit);
  if (!user) return null;
  return (
    <Screen testID="account-screen" title="Account" subtitle={user.email} icon="person-outline">
      <SubscriptionCard user={user} />
      {user.emailVerified === false && <ConfirmEmail />}
      <Row
        boxed
        testID="open-triggers"
        icon="options-outline"
        title="Triggers"
        subtitle={`Your profit rules. Min profit ${formatMoney(minProfit)}`}
        onPress={() => navigation.navigate("Triggers")}
      />
      <PackCard />
      <CueSettings />
      <Card title="Display" icon="contrast-outline" gap="sm">
        <SunlightSwitch />
        <Divider />
        <LeftHandSwitch />
      </Card>
      <BusinessModel />
      <SignOut />
      <EraseAccount />
    </Screen>
  );
}
