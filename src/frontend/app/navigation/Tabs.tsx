import { createBottomTabNavigator } from "@react-navigation/bottom-tabs";
import type { TabRoutes } from "@/hooks/routes";
import { AccountScreen } from "../account";
import { CartScreen } from "../cart";
import { HistoryScreen } from "../history";
import { SalesScreen } from "../sales";
import { ScanScreen } from "../scan";
import { TabBar } from "./TabBar";

const Tab = createBottomTabNavigator<TabRoutes>();

export function Tabs() {
  return (
    <Tab.Navigator tabBar={(props) => <TabBar {...props} />} screenOptions={{ headerShown: false }}>
      <Tab.Screen name="Scan" component={ScanScreen} />
      <Tab.Screen name="Sales" component={SalesScreen} />
      <Tab.Screen name="Cart" component={CartScreen} />
      <Tab.Screen name="History" component={HistoryScreen} />
      <Tab.Screen name="Account" component={AccountScreen} />
    </Tab.Navigator>
  );
}
