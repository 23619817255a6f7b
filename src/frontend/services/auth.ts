import { api, type Plan, type User } from "@scanner/core";
import { askForToken } from "@/device/auth";
import { reportCrash } from "@/device/crashReports";
import { onPreferenceChange } from "@/device/preferenceChanges";
import { useSession } from "@/stores/session";
import { CallFailure } from "./callFailure";
import {
  forgetToken,
  forgetUser,
  readToken,
  readUser,
  storeToken,
  storeUser,
  TOKEN_KEY,
} from "./credentials";
import { call } from "./http";
import { queryClient } from "./queryClient";
import { closeScans, openScans } from "./scans";
import { closeSettings, openSettings } from "./settings";
import { startSync } from "./sync";
import { unsentArea, usersArea, wipeOtherUsers } from "./userStorage";

let stopSync: (() => void) | null = null;

/** Picks up the stored session, with no need of the server. Never rejects. */
export async function restoreSession(): Promise<void> {
  try {
    const token = await readToken();
    await (token ? openSession(token, await readUser(token)) : eraseUserData());
  } catch (error) {
    if (!(error instanceof CallFailure)) reportCrash(error);
  }
}

/** Does nothing when the scout closes the sign-in page. */
export async function signIn(demoPlan?: Plan): Promise<void> {
  const token = await askForToken(demoPlan);
  if (!token) return;
  await storeToken(token);
  await openSession(token, null);
}

/** Unsent scans stay on the phone, out of sight, until the same user signs in again. */
export async function signOut(): Promise<void> {
  const { token } = useSession.getState();
  if (!token) return;
  const ended = endSession(token);
  // Offline, the token is only forgotten, and lapses by itself.
  call(api.deleteToken, {}, { token }).catch(() => {});
  await ended;
}

/** Erases the account on the server, and only then on the phone. */
export async function eraseAccount(): Promise<void> {
  const { user, token } = useSession.getState();
  if (!user || !token) return;
  await call(api.deleteMe, {}, { token });
  useSession.setState({ endedBy: "deletion" });
  await endSession(token).finally(() => unsentArea(user.id).clear());
}

/** Stops all work for the user and empties memory. The disk is left as it is. */
export async function closeSession(): Promise<void> {
  stopSync?.();
  stopSync = null;
  useSession.setState({ user: null, token: null });
  closeSettings();
  queryClient.clear();
  await closeScans();
}

async function openSession(token: string, knownUser: User | null): Promise<void> {
  const user = knownUser ?? (await call(api.getMe, {}, { token }));
  if (!knownUser) {
    await wipeOtherUsers(user.id);
    await storeUser(user, token);
  }
  await openSettings(user.id, token);
  await openScans(user.id);
  useSession.setState({ user, token, endedBy: null });
  stopSync = startSync(() => refreshUser(token));
}

async function endSession(token: string): Promise<void> {
  await closeSession();
  // Another token is that of a browser tab which has signed in since, and owns the disk now.
  if (((await readToken()) ?? token) !== token) return;
  await forgetToken();
  await eraseUserData();
}

/** All but what is unsent. Also after a 401, which may mean that the account was deleted elsewhere. */
async function eraseUserData(): Promise<void> {
  await Promise.all([forgetUser(), usersArea.clear()]);
}

async function refreshUser(token: string): Promise<void> {
  const user = await call(api.getMe);
  if (JSON.stringify(user) === JSON.stringify(useSession.getState().user)) return;
  useSession.setState({ user });
  await storeUser(user, token);
}

useSession.subscribe(({ endedBy, token }, before) => {
  if (endedBy === "expiry" && !before.endedBy && token) endSession(token).catch(reportCrash);
});

// Signing out in one browser tab ends the others' sessions, even with no server to refuse them.
onPreferenceChange(TOKEN_KEY, () => {
  const { token } = useSession.getState();
  if (token) endSession(token).catch(reportCrash);
});
