import {
  api,
  DEFAULT_SETTINGS,
  settingsSchema,
  triggersOf,
  type Settings,
  type Triggers,
} from "@scanner/core";
import { randomUUID } from "expo-crypto";
import { z } from "zod";
import { useSettings } from "@/stores/settings";
import { nextInstant } from "./clock";
import { call } from "./http";
import { notify } from "./notices";
import { currentAccount, defineCopy, queueWork, type Account, type Feature } from "./sync";
import { userArea } from "./userStorage";

const editSchema = api.putSettings.body;

/** This phone's last edit of each field, once the server has confirmed it. */
const sentEdits = ({ storage }: Account) => storage.within("sent-settings");

const isSame = (a: unknown, b: unknown): boolean => JSON.stringify(a) === JSON.stringify(b);

const settings = defineCopy({
  name: "settings",
  version: "settings",
  schema: settingsSchema,
  fetch: () => call(api.getSettings),
  // Not in the database, since scanning needs them even when that has to be rebuilt.
  store: {
    read: ({ userId }, name) => userArea(userId).read(name, z.unknown()),
    write: ({ userId }, name, value) => userArea(userId).write({ [name]: value }),
  },
  onChange: (value) => isSame(value, useSettings.getState()) || useSettings.setState(value),
});

/** Only the edited fields are sent, so edits to different fields on two devices both hold. */
export const settingsEdit = settings.defineWork({
  name: "settings-edit",
  noun: "settings change",
  schema: editSchema,
  layOver: (value, { basedOn, editedAt, ...patch }) => ({ ...value, ...patch }),
  async send(body) {
    const saved = await call(api.putSettings, { body });
    const { basedOn, editedAt, ...patch } = z.encode(editSchema, body);
    const inForce: Record<string, unknown> = z.encode(settingsSchema, saved);
    const held = Object.entries(patch).filter(([name, value]) => isSame(value, inForce[name]));
    const edits = held.map(([name, value]) => [name, { [name]: value, basedOn: 0, editedAt }]);
    await sentEdits(currentAccount())
      .write(Object.fromEntries(editedAt ? edits : []))
      .catch(() => {}); // Only a restore would miss them.
    if (held.length < Object.keys(patch).length) {
      notify({
        kind: "warning",
        title: "A newer setting was kept",
        message: "It was changed on another device after your edit here. Check Triggers.",
        durationMs: 10_000,
      });
    }
    return saved;
  },
  refused: (_edit, { message }) => notify({ kind: "error", title: "Settings not saved", message }),
});

/** Applies an edit at once and sends it when the server can be reached. Rejects if it is invalid. */
export async function saveSettings(patch: Partial<Settings>): Promise<void> {
  if (Object.keys(patch).length === 0) return;
  const basedOn = currentAccount().versions.get(settings.name) ?? 0;
  const edit = { ...patch, basedOn, editedAt: nextInstant() };
  z.encode(editSchema, edit);
  await queueWork(settingsEdit, randomUUID(), edit);
}

/** Otherwise a restore would silently put back the backup's triggers. A later edit still wins. */
async function sendEditsAgain(account: Account): Promise<void> {
  for (const body of (await sentEdits(account).readAll(editSchema)).values()) {
    await call(api.putSettings, { body });
  }
}

let override: ((triggers: Triggers) => Triggers) | null = null;

/** Lets something on this phone alone, such as a trip's book cost, change what scans are judged on. */
export function setTriggersOverride(change: typeof override): void {
  override = change;
}

export function triggersInForce(): Triggers {
  const triggers = triggersOf(useSettings.getState());
  return override?.(triggers) ?? triggers;
}

export const settingsFeature: Feature = {
  work: [settingsEdit],
  areas: [{ ...settings, restored: sendEditsAgain }],
  async open() {
    // A device's first sign-in waits for the server, or its scans would be judged on the defaults.
    if (!settings.confirmed()) await settings.exchange(() => call(api.getSettings));
    return () => useSettings.setState(DEFAULT_SETTINGS);
  },
};
