import {
  DarkTheme,
  type DocumentTitleOptions,
  NavigationContainer,
} from "@react-navigation/native";
import { createNativeStackNavigator } from "@react-navigation/native-stack";
import { ScanHost } from "@/components/scan/scanner/ScanHost";
import { ScannerInput } from "@/components/scan/scanner/ScannerInput";
import { coverLastTap, SheetCompanion } from "@/components/ui";
import { browserHistory } from "@/device/browserHistory";
import type { StackRoutes } from "@/hooks/routes";
import { useSession } from "@/stores/session";
import { motion, useLook } from "@/theme";
import { BulkScreen } from "../bulk";
import { DetailScreen } from "../detail";
import { PlanScreen } from "../plan";
import { PurchasesScreen } from "../purchases";
import { SaleDetailScreen } from "../saleDetail";
import { ShelfScreen } from "../shelf";
import { ShipScreen } from "../ship";
import { ShipmentScreen } from "../shipment";
import { SignInScreen } from "../signIn";
import { TillScreen } from "../till";
import { TriggersScreen } from "../triggers";
import { TripScreen } from "../trip";
import { Tabs } from "./Tabs";

const Stack = createNativeStackNavigator<StackRoutes>();

const DOCUMENT_TITLE: DocumentTitleOptions = {
  formatter: (_options, route) =>
    `${(route?.name ?? "Scan").replace(/\B(?=[A-Z])/g, " ")} · Book Resale Scanner`,
};

export function RootNavigator() {
  const signedIn = useSession((session) => session.user !== null);
  const { colors } = useLook();
  const theme = { ...DarkTheme, colors: { ...DarkTheme.colors, background: colors.screen } };
  return (
    <NavigationContainer
      theme={theme}
      linking={browserHistory}
      documentTitle={DOCUMENT_TITLE}
      onStateChange={coverLastTap}
    >
      <SheetCompanion value={signedIn && <ScannerInput />}>
        <Stack.Navigator
          screenOptions={{
            headerShown: false,
            animation: "fade",
            animationDuration: motion.quickMs,
          }}
        >
          {signedIn ? (
            <>
              <Stack.Screen name="Tabs" component={Tabs} />
              <Stack.Screen name="Detail" component={DetailScreen} />
              <Stack.Screen name="Triggers" component={TriggersScreen} />
              <Stack.Screen name="Shelf" component={ShelfScreen} />
              <Stack.Screen name="Bulk" component={BulkScreen} />
              <Stack.Screen name="SaleDetail" component={SaleDetailScreen} />
              <Stack.Screen name="Plan" component={PlanScreen} />
              <Stack.Screen name="Till" component={TillScreen} />
              <Stack.Screen name="Trip" component={TripScreen} />
              <Stack.Screen name="Purchases" component={PurchasesScreen} />
              <Stack.Screen name="Ship" component={ShipScreen} />
              <Stack.Screen name="Shipment" component={ShipmentScreen} />
            </>
          ) : (
            <Stack.Screen name="SignIn" component={SignInScreen} />
          )}
        </Stack.Navigator>
        {signedIn && <ScanHost />}
      </SheetCompanion>
    </NavigationContainer>
  );
}
