import type { User } from "@scanner/core";
import { create } from "zustand";

export interface Session {
  /** Null when signed out. As the server last described them, so the plan stays on screen offline. */
  user: User | null;
  token: string | null;
  /** What ended the last session, unless the scout signed out. */
  endedBy: "expiry" | "deletion" | null;
}

export const useSession = create<Session>(() => ({
  user: null,
  token: null,
  endedBy: null,
}));
