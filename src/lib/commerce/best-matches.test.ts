import { expect, it } from "vitest";
import { bestMatches } from "./best-matches";
import { listPlaces } from "./places";

it.each([
  ["en", "USA", "US"],
  ["en", " us ", "US"],
  ["en", "U.S.A.", "US"],
  ["en", "UK", "GB"],
  ["en", "oman", "OM"],
  ["en", "ger", "DE"],
  ["en", "georgia", "GE"],
  ["en", "vermont", "US-VT"],
  ["de", "germany", "DE"],
  ["pt-BR", "eua", "US"],
  ["ja", "uk", "GB"],
])("in %s, a search for %j gives %s first", (locale, query, id) => {
  expect(bestMatches(listPlaces(locale), query)[0].id).toBe(id);
});

it("puts the start of a name before the start of a word, and that before its middle", () => {
  const entries = ["Teacup", "Bowl", "Egg cup", "Cupboard", "Cup"].map((name) => ({ id: name, name }));
  expect(bestMatches(entries, "cup").map(({ id }) => id)).toEqual(["Cup", "Cupboard", "Egg cup", "Teacup"]);
  expect(bestMatches(entries, " ")).toEqual(entries);
});
