import { registerRootComponent } from "expo";
import { preventAutoHideAsync } from "expo-splash-screen";
import { enableOfflineStart } from "@/device/offlineStart";
import { App } from "./App";

void preventAutoHideAsync();
enableOfflineStart();
registerRootComponent(App);
