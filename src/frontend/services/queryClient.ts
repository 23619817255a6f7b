import { notifyManager, QueryClient } from "@tanstack/react-query";
import { statusOf } from "./callFailure";

const READ_RETRIES = 2;

// By default a result waits for a timer, which on a phone is the next frame.
notifyManager.setScheduler((notify) => void Promise.resolve().then(notify));

/**
 * Cleared at sign-out. Calls are always tried, whatever the phone says of its link, so that
 * offline a screen gets an error to show instead of a wait with no end.
 */
export const queryClient = new QueryClient({
  defaultOptions: {
    queries: {
      networkMode: "always",
      refetchOnReconnect: true,
      retry: (failures, error) => failures < READ_RETRIES && (statusOf(error) ?? 0) >= 500,
    },
    mutations: { networkMode: "always" },
  },
});
