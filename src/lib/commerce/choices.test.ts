import { expect, it } from "vitest";
import { splitChoices, traceChoices } from "./choices";

it.each([
  [" S,M , L,, S", ["S", "M", "L"]],
  ["0,5 l, 1 l", ["0,5 l", "1 l"]],
  ["38,40,42", ["38", "40", "42"]],
  ["小、大", ["小", "大"]],
])("splits %j into its choices", (typed, choices) => expect(splitChoices(typed)).toEqual(choices));

it.each([
  ["Small, Large", "L, S", { L: "Large", S: "Small" }],
  ["S, L", "small, medium, large", { small: "S", large: "L" }],
  ["Small, Large", "Small, Big", { Small: "Small", Big: "Large" }],
  ["Small, Large", "Large, Huge", { Large: "Large" }],
  ["Black, Blue", "B", {}],
  ["B", "Black, Blue", {}],
  ["1, 2", "10, 2 kg, 30", { "2 kg": "2" }],
])("traces %j retyped as %j", (earlier, typed, origins) => {
  expect(Object.fromEntries(traceChoices(splitChoices(earlier), splitChoices(typed)))).toEqual(origins);
});
