import { api, DEFAULT_SETTINGS, settingsSchema, type Settings } from "@scanner/core";
import { z } from "zod";
import { useSettings } from "@/stores/settings";
import { statusOf } from "./callFailure";
import { call } from "./http";
import { unsentArea, userArea } from "./userStorage";

const NAME = "settings";
const patchSchema = api.putSettings.body;

interface AccountSettings {
  userId: string;
  /** Only the edited fields are sent, so edits to different fields on two devices both hold. */
  unsent: Partial<Settings>;
  /** Calls take turns, so that an old answer can't undo a newer edit. */
  lastCall: Promise<unknown>;
}

let account: AccountSettings | null = null;

/** A device's first sign-in waits for the server, or its scans would be judged on the defaults. */
export async function openSettings(userId: string, token: string): Promise<void> {
  const unsent = (await unsentArea(userId).read(NAME, patchSchema)) ?? {};
  let settings = await userArea(userId).read(NAME, settingsSchema);
  if (!settings) {
    settings = await call(api.getSettings, {}, { token });
    await keepCopy(userId, settings);
  }
  account = { userId, unsent, lastCall: Promise.resolve() };
  useSettings.setState({ ...settings, ...unsent });
}

export function closeSettings(): void {
  account = null;
  useSettings.setState(DEFAULT_SETTINGS);
}

/**
 * Applies an edit at once and sends it when the server can be reached. Rejects when the edit is
 * invalid, or when it could be neither stored nor sent.
 */
export async function saveSettings(patch: Partial<Settings>): Promise<void> {
  if (!account) return;
  const unsent = { ...account.unsent, ...patch };
  const wire = z.encode(patchSchema, unsent);
  account.unsent = unsent;
  useSettings.setState(patch);
  try {
    await unsentArea(account.userId).write({ [NAME]: wire });
  } catch {
    return syncSettings();
  }
  syncSettings().catch(() => {}); // The next poll tries again.
}

/** Sends unsent edits, and takes in those made on other devices. */
export async function syncSettings(): Promise<void> {
  const owner = account;
  if (!owner) return;
  const turn = owner.lastCall.then(() => exchange(owner));
  owner.lastCall = turn.catch(() => {});
  await turn;
}

async function exchange(owner: AccountSettings): Promise<void> {
  if (owner !== account) return;
  const sent = owner.unsent;
  const hasEdits = Object.keys(sent).length > 0;
  const saved = await (hasEdits ? put(sent) : call(api.getSettings));
  if (owner.unsent === sent) owner.unsent = {};

  const settings = { ...saved, ...owner.unsent };
  const changed = JSON.stringify(settings) !== JSON.stringify(useSettings.getState());
  if (changed) useSettings.setState(settings);
  if (changed || hasEdits) await keepCopy(owner.userId, saved);
  if (hasEdits && Object.keys(owner.unsent).length === 0) {
    await unsentArea(owner.userId).remove([NAME]);
  }
}

/** An edit that the server refuses is dropped, or it would hold up every later one. */
const put = (body: Partial<Settings>): Promise<Settings> =>
  call(api.putSettings, { body }).catch((error: unknown) => {
    if (statusOf(error) !== 422) throw error;
    return call(api.getSettings);
  });

/** The server has these, so a full disk loses nothing. */
const keepCopy = (userId: string, settings: Settings): Promise<void> =>
  userArea(userId)
    .write({ [NAME]: z.encode(settingsSchema, settings) })
    .catch(() => {});
