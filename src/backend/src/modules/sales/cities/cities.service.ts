import type { City } from "@scanner/core";
import { loadCityTable, type CityRecord, type CityTable } from "./city-table";
import { keyOf, wordsOf } from "./place-names";

const MAX_CHOICES = 50;
const MAX_WORDS = 10;
const MIN_PREFIX_LENGTH = 4;
const COUNTRY_NICKNAMES: Record<string, string[]> = { US: ["usa"], GB: ["uk"] };

const countryNames = new Intl.DisplayNames("en-US", { type: "region" });
const countryOf = (city: CityRecord) => countryNames.of(city.country) ?? city.country;
const stateOf = (table: CityTable, city: CityRecord) =>
  table.regionNames.get(`${city.country}.${city.admin1}`) ?? "";

/** Every way to say where a city is: `mo`, `missouri`, `usa`, `missouriusa` and so on. */
function placeKeys(table: CityTable, city: CityRecord): string[] {
  const states = ["", city.admin1, stateOf(table, city)].map(keyOf);
  const countries = ["", city.country, countryOf(city), ...(COUNTRY_NICKNAMES[city.country] ?? [])];
  return countries.map(keyOf).flatMap((country) => states.map((state) => state + country));
}

/** The first words name the city and the rest say where it is; the longest name that fits wins. */
function search(table: CityTable, words: string[]): CityRecord[] {
  for (let length = words.length; length > 0; length--) {
    const name = words.slice(0, length).join("");
    const place = words.slice(length).join("");
    // The table says "New York City" where people say "New York".
    const named = [...table.named(name), ...table.named(`${name}city`)];
    const where = (fits: (key: string) => boolean) =>
      named.filter((city) => placeKeys(table, city).some(fits));
    const exact = where((key) => key === place);
    const found = exact.length > 0 ? exact : where((key) => key.startsWith(place));
    if (found.length > 0) return found;
  }
  const unfinished = words.join("");
  return unfinished.length >= MIN_PREFIX_LENGTH ? table.startingWith(unfinished) : [];
}

/** Namesakes within one state also get their county. */
function toCity(table: CityTable, city: CityRecord, choices: CityRecord[]): City {
  const { name, country, admin1, admin2 } = city;
  const hasNamesake = choices.some(
    (other) => other !== city && other.name === name && other.admin1 === admin1,
  );
  const region = [
    hasNamesake && table.regionNames.get(`${country}.${admin1}.${admin2}`),
    stateOf(table, city),
    country !== "US" && countryOf(city),
  ];
  return {
    name,
    region: region.filter(Boolean).join(", "),
    lat: Number(city.lat),
    lng: Number(city.lng),
  };
}

export function createCitiesService() {
  let loading: Promise<CityTable> | undefined;
  return {
    /** US cities come first, then short names, then the table's order, which is by state. */
    async find(query: string): Promise<City[]> {
      const table = await (loading ??= loadCityTable());
      const abroad = (city: CityRecord) => Number(city.country !== "US");
      const choices = search(table, wordsOf(query).slice(0, MAX_WORDS))
        .sort((a, b) => abroad(a) - abroad(b) || a.name.length - b.name.length)
        .slice(0, MAX_CHOICES);
      return choices.map((city) => toCity(table, city, choices));
    },
  };
}

export type CitiesService = ReturnType<typeof createCitiesService>;
