import type { Position } from "@scanner/core";

const fresh = () => ({
  /** Null when location is refused. */
  position: { lat: 34.05, lng: -118.25 } as Position | null,
  /** Android's own switch. While it is off, asking for a fix can bring up a system dialog. */
  locationOn: true,
  locationDialogs: 0,
  calendarAllowed: true,
  /** Android neither lists the entries of a hidden calendar nor sounds its reminders. */
  calendarsHidden: false,
  calendarEvents: [] as any[],
});

/** The phone's position and calendar. Tests set them before rendering and read them after. */
export const salesDevice = fresh();

beforeEach(() => void Object.assign(salesDevice, fresh()));
