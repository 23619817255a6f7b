/** A page can't open its browser's site settings. */
export const openSystemSettings: (() => Promise<void>) | null = null;
