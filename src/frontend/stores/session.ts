import type { User } from "@scanner/core";
import { create } from "zustand";

export interface Session {
  status: "starting" | "signedOut" | "signedIn";
  /** As the server last described them, so the plan stays on screen offline. */
  user: User | null;
  token: string | null;
  /** The server refused the last token; the scout didn't sign out. */
  expired: boolean;
}

export const useSession = create<Session>(() => ({
  status: "starting",
  user: null,
  token: null,
  expired: false,
}));

/** Calls back at sign-in and, with null, at sign-out: the time to load or reset a user's state. */
export function onAccountChange(listener: (user: User | null) => void): () => void {
  return useSession.subscribe(({ user }, before) => {
    if (user?.id !== before.user?.id) listener(user);
  });
}
