import { allCountries } from "country-region-data";
import { searchable } from "@/lib/sites/names";
import type { NamedEntry } from "./best-matches";
import { EVERYWHERE } from "./terms";

const STATES = new Map<string, { code: string; name: string }[]>(
  // The data spells a missing code "undefined". Those few states go by their name.
  allCountries.map(([, country, states]) => [
    country,
    states.map(([name, code]) => ({ name, code: code === "undefined" ? name : code })),
  ]),
);

export const COUNTRIES = [...STATES.keys()];

export const statesOf = (country: string) => STATES.get(country) ?? [];

/** By its code or its name, since a browser may fill in either. */
export function findState(country: string, typed: string) {
  const wanted = searchable(typed.trim());
  return statesOf(country).find(({ code, name }) => searchable(code) === wanted || searchable(name) === wanted);
}

export const countryOf = (place: string) => place.slice(0, 2);

export const stateAt = (place: string) => statesOf(countryOf(place)).find(({ code }) => `-${code}` === place.slice(2));

export const isPlace = (place: string) => place === EVERYWHERE || STATES.has(place) || stateAt(place) !== undefined;

const EVERYDAY_NAMES: Record<string, string[]> = {
  AE: ["UAE"],
  CZ: ["Czech Republic"],
  GB: ["UK", "Britain", "Great Britain", "England", "Scotland", "Wales", "Northern Ireland"],
  NL: ["Holland"],
  TR: ["Turkey"],
  US: ["USA", "America", "United States of America"],
};

/** Every country in the reader's language and order, and then their states. */
export function listPlaces(locale: string): NamedEntry[] {
  const names = new Intl.DisplayNames(locale, { type: "region" });
  const shortNames = new Intl.DisplayNames(locale, { type: "region", style: "short" });
  const countries = allCountries
    .map(([english, id]) => ({
      id,
      name: names.of(id)!,
      aliases: [id, english, shortNames.of(id)!, ...(EVERYDAY_NAMES[id] ?? [])],
    }))
    .sort((a, b) => a.name.localeCompare(b.name, locale));
  const states = countries.flatMap((country) =>
    statesOf(country.id).map(({ code, name }) => ({ id: `${country.id}-${code}`, name: `${name}, ${country.name}` })),
  );
  return [...countries, ...states];
}
