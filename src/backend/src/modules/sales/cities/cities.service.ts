import type { City } from "@scanner/core";
import { loadCityTable, type CityRecord, type CityTable } from "./city-table";
import { keyOf, wordsOf } from "./place-names";

const MAX_CHOICES = 50;
const MAX_WORDS = 10;
const MIN_PREFIX_LENGTH = 4;
/** Prices here are a US marketplace's, so "Birmingham" is in Alabama, though "London" is in England. */
const US_WEIGHT = 10;
const COUNTRY_NICKNAMES: Record<string, string[]> = { US: ["usa"], GB: ["uk"] };

const countryNames = new Intl.DisplayNames("en-US", { type: "region" });
const countryOf = (city: CityRecord) => countryNames.of(city.country) ?? city.country;

/** Every way to say where a city is: `mo`, `missouri`, `usa`, `missouriusa` and so on. */
function placeKeys(city: CityRecord): string[] {
  const states = ["", city.stateCode, city.state].map(keyOf);
  const countries = ["", city.country, countryOf(city), ...(COUNTRY_NICKNAMES[city.country] ?? [])];
  return countries.map(keyOf).flatMap((country) => states.map((state) => state + country));
}

/** The first words name the city and the rest say where it is; the longest name that fits wins. */
function search(table: CityTable, words: string[]): CityRecord[] {
  for (let length = words.length; length > 0; length--) {
    const name = words.slice(0, length).join("");
    const place = words.slice(length).join("");
    const named = table.named(name);
    const where = (fits: (key: string) => boolean) =>
      named.filter((city) => placeKeys(city).some(fits));
    const exact = where((key) => key === place);
    const found = exact.length > 0 ? exact : where((key) => key.startsWith(place));
    if (found.length > 0) return found;
  }
  const unfinished = words.join("");
  return unfinished.length >= MIN_PREFIX_LENGTH ? table.startingWith(unfinished) : [];
}

/** Namesakes within one state also get their county. */
function toCity(city: CityRecord, choices: CityRecord[]): City {
  const { name, country, state, county } = city;
  const hasNamesake = choices.some(
    (other) => other !== city && other.name === name && other.state === state,
  );
  return {
    name,
    region: [hasNamesake && county, state, country !== "US" && countryOf(city)]
      .filter(Boolean)
      .join(", "),
    lat: Number(city.lat),
    lng: Number(city.lng),
  };
}

const weightOf = ({ population, country }: CityRecord) =>
  Number(population) * (country === "US" ? US_WEIGHT : 1);

export function createCitiesService() {
  let table: CityTable | undefined;
  return {
    /** The largest first. */
    async find(query: string): Promise<City[]> {
      table ??= await loadCityTable();
      const choices = search(table, wordsOf(query).slice(0, MAX_WORDS))
        .sort((a, b) => weightOf(b) - weightOf(a))
        .slice(0, MAX_CHOICES);
      return choices.map((city) => toCity(city, choices));
    },
  };
}

export type CitiesService = ReturnType<typeof createCitiesService>;
