import type { Position } from "@scanner/core";

const fresh = () => ({
  /** Null when location is refused. */
  position: { lat: 34.05, lng: -118.25 } as Position | null,
  calendarAllowed: true,
  calendarEvents: [] as any[],
});

/** The phone's position and calendar. Tests set them before rendering and read them after. */
export const salesDevice = fresh();

beforeEach(() => void Object.assign(salesDevice, fresh()));
