import { citySchema, type City, type Position } from "@scanner/core";
import { queryOptions } from "@tanstack/react-query";
import { readPosition, type NoPosition } from "@/device/location";
import { queryClient } from "./queryClient";
import { userStorage } from "./userStorage";

/** Where distances are measured from. Without a `city` it is the phone's position. */
export type Origin = Position & { city: City | null };

const CITY_NAME = "saleCity";
const POSITION_FRESH_MS = 2 * 60_000;

export const inCity = (city: City): Origin => ({ lat: city.lat, lng: city.lng, city });

export const cityName = ({ name, region }: City): string => (region ? `${name}, ${region}` : name);

export async function locate(askAgain: boolean): Promise<Origin | NoPosition> {
  const position = await readPosition({ askAgain });
  return typeof position === "string" ? position : { ...position, city: null };
}

export const originQuery = queryOptions({
  queryKey: ["sale-origin"],
  async queryFn({ client, queryKey }): Promise<Origin | NoPosition> {
    const city = await userStorage.read(CITY_NAME, citySchema);
    if (city) return inCity(city);
    const origin = await locate(false);
    // A fix that fails indoors shouldn't take the list away.
    const last = client.getQueryData<Origin | NoPosition>(queryKey);
    return origin === "unavailable" && typeof last === "object" ? last : origin;
  },
  // The scout may come back from the settings with location switched on.
  staleTime: ({ state }) => (typeof state.data === "object" ? POSITION_FRESH_MS : 0),
});

/** Measures distances from there, until another place is chosen. */
export async function searchFrom(origin: Origin): Promise<void> {
  await queryClient.cancelQueries(originQuery);
  queryClient.setQueryData(originQuery.queryKey, origin);
  await (origin.city ? userStorage.write(CITY_NAME, origin.city) : userStorage.remove(CITY_NAME));
}
