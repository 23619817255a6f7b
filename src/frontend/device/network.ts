import { addNetworkStateListener } from "expo-network";

/** Reports whether the phone has a link. That is no promise that the server can be reached. */
export function watchConnection(listener: (connected: boolean) => void): () => void {
  const subscription = addNetworkStateListener((state) => listener(state.isConnected === true));
  return () => subscription.remove();
}
