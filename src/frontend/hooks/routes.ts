import { type NavigatorScreenParams, useNavigation } from "@react-navigation/native";
import type {
  NativeStackNavigationProp,
  NativeStackScreenProps,
} from "@react-navigation/native-stack";

export type TabRoutes = {
  Scan: undefined;
  Sales: undefined;
  Cart: undefined;
  History: undefined;
  Account: undefined;
};

export type StackRoutes = {
  SignIn: undefined;
  Tabs: NavigatorScreenParams<TabRoutes> | undefined;
  Detail: { scanId: string };
  Triggers: undefined;
  Shelf: undefined;
  Bulk: undefined;
  SaleDetail: { saleId: string };
  Plan: undefined;
  Till: { tripId: string };
  Trip: { tripId: string };
  Purchases: undefined;
  Ship: undefined;
  Shipment: { shipmentId: string };
};

export type ScreenProps<Name extends keyof StackRoutes> = NativeStackScreenProps<StackRoutes, Name>;

export function useAppNavigation() {
  return useNavigation<NativeStackNavigationProp<StackRoutes>>();
}

/** Returns a function that closes any pushed screens and shows a tab. */
export function useOpenTab() {
  const navigation = useAppNavigation();
  return (tab: keyof TabRoutes) => navigation.navigate("Tabs", { screen: tab }, { pop: true });
}
