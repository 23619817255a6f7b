import { salesDevice as mockDevice } from "../salesDevice";

jest.mock("react-native-maps", () => {
  const { View } = require("react-native");
  return { __esModule: true, default: View, Circle: View, Marker: View, PROVIDER_GOOGLE: "google" };
});

jest.mock("expo-location", () => {
  const permission = async () =>
    mockDevice.position
      ? { granted: true, status: "granted" }
      : { granted: false, status: "denied" };
  return {
    Accuracy: { Balanced: 3 },
    getForegroundPermissionsAsync: permission,
    requestForegroundPermissionsAsync: permission,
    getLastKnownPositionAsync: async () => null,
    async getCurrentPositionAsync({ mayShowUserSettingsDialog = true }) {
      if (!mockDevice.locationOn) {
        if (mayShowUserSettingsDialog) mockDevice.locationDialogs++;
        throw new Error("Location is switched off");
      }
      return {
        coords: { latitude: mockDevice.position!.lat, longitude: mockDevice.position!.lng },
      };
    },
  };
});

jest.mock("expo-calendar", () => {
  const { Platform } = require("react-native");
  const permission = async () => ({ granted: mockDevice.calendarAllowed });
  const eventsBetween = (from: Date, to: Date) =>
    mockDevice.calendarEvents.filter((event) => event.startDate >= from && event.endDate <= to);
  const calendar = (id: string, traits: object) => ({
    id,
    ...traits,
    isVisible: !mockDevice.calendarsHidden,
    listEvents: async (from: Date, to: Date) =>
      eventsBetween(from, to).filter((event) => event.calendarId === id),
    async createEvent(details: object) {
      const event = {
        ...details,
        id: `event-${mockDevice.calendarEvents.length + 1}`,
        calendarId: id,
        update: async (change: object) => void Object.assign(event, change),
      };
      mockDevice.calendarEvents.push(event);
      return event;
    },
  });
  const own = () => calendar("own", { allowsModifications: true, isPrimary: true });
  return {
    AlarmMethod: { ALERT: "alert" },
    EntityTypes: { EVENT: "event" },
    getCalendarPermissions: permission,
    requestCalendarPermissions: permission,
    getCalendars: async () => [
      calendar("holidays", { allowsModifications: false }),
      calendar("shared", { allowsModifications: true }),
      own(),
    ],
    getDefaultCalendarSync() {
      if (Platform.OS === "android") throw new Error("Android has no default calendar");
      return own();
    },
    listEvents: async (_calendars: unknown, from: Date, to: Date) =>
      eventsBetween(from, to).map((event) => ({
        ...event,
        // These lack the library's wrapper, which adds the native function's second argument.
        update: () => Promise.reject(new Error("Received 1 arguments, but 2 was expected")),
      })),
  };
});
