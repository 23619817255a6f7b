import { useSession } from "@/stores/session";
import { startFakeApi } from "./fakeApi";

/** Stops the clock at 9 in the morning, and signs in to a new fake API. */
export function startSteppedApi() {
  jest.useFakeTimers({ now: new Date(2027, 2, 6, 9) });
  const api = startFakeApi();
  useSession.setState({ token: api.token, endedBy: null });
  return api;
}

/** Moves the clock, and lets everything that falls due finish. */
export const step = (ms = 0) => jest.advanceTimersByTimeAsync(ms);
