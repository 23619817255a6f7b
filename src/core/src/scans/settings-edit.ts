import type { Settings } from "../api/settings";

/** The last edit of each field: the settings version that it made, and when the scout made it. */
export type FieldStamps = Partial<Record<keyof Settings, { version: number; editedAt: string }>>;

export type SettingsEdit = Partial<Settings> & { basedOn?: number; editedAt?: string };

/**
 * The fields of an edit that hold, and the stamps afterwards. A field loses only to an edit that
 * its author hadn't seen and that was made later, so the order of arrival doesn't matter.
 */
export function mergeSettingsEdit(
  { basedOn = Infinity, editedAt: claimed, ...fields }: SettingsEdit,
  stamps: FieldStamps,
  version: number,
  now: Date,
): { patch: Partial<Settings>; stamps: FieldStamps } {
  const editedAt = claimed && claimed < now.toISOString() ? claimed : now.toISOString();
  const held = Object.entries(fields).filter(([name]) => {
    const last = stamps[name as keyof Settings];
    return !last || last.version <= basedOn || last.editedAt <= editedAt;
  });
  return {
    patch: Object.fromEntries(held),
    stamps: {
      ...stamps,
      ...Object.fromEntries(held.map(([name]) => [name, { version, editedAt }])),
    },
  };
}
