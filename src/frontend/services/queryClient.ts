import { QueryClient } from "@tanstack/react-query";
import { statusOf } from "./callFailure";

const READ_RETRIES = 2;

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
