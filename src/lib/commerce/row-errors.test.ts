import fc from "fast-check";
import { expect, it } from "vitest";
import { optionalCountField, weightField, weightLimitField } from "./fields";
import { missingWeightErrors, rangeErrorFinder, variantErrorFinder } from "./row-errors";

const variant = (name, figures = {}) => ({ choices: name.split("/"), price: "1", stock: "", weight: "", ...figures });

it("marks just the figures that the server refuses", () => {
  const piece = fc.constantFrom("0", "1", "200", "000", "99999", ",", ".", " ", "-", "g", "kg", "lots");
  const errors = { stock: "No", weight: "No", upTo: "No" };
  fc.assert(
    fc.property(fc.string({ unit: piece, maxLength: 4 }), (text) => {
      const [row, range] = [variant("S", { stock: text, weight: text }), { id: 0, upTo: text, price: "1" }];
      expect(!variantErrorFinder([row], errors)(row, "stock")).toBe(optionalCountField(0).safeParse(text).success);
      expect(!variantErrorFinder([row], errors)(row, "weight")).toBe(weightField.safeParse(text).success);
      expect(!rangeErrorFinder([range], errors)(range, "upTo")).toBe(weightLimitField.safeParse(text).success);
    }),
  );
});

it("keeps an error with its variant through a change of options, until it is edited", () => {
  const large = { id: "l", price: "" };
  const errorOf = variantErrorFinder([variant("S"), variant("L", large)], { "variants.1.price": "No" });
  const marked = (...rows) => rows.filter((row) => errorOf(row, "price")).map(({ choices }) => choices.join("/"));
  expect(marked(variant("S"), variant("M", { price: "" }), variant("L", large))).toEqual(["L"]);
  expect(marked(variant("S/Red"), variant("S/Blue"), variant("L/Red", { price: "" }))).toEqual(["L/Red"]);
  expect(marked(variant("Big", large))).toEqual(["Big"]);
  expect(marked(variant("S"), variant("L", { ...large, price: "4" }))).toEqual([]);
});

it("keeps an error with its weight range when an earlier one is removed", () => {
  const ranges = ["5", "free", "9"].map((price, id) => ({ id, upTo: `${id + 1} kg`, price }));
  const errorOf = rangeErrorFinder(ranges, { "ranges.1.price": "No" });
  expect(ranges.slice(1).map((range) => errorOf(range, "price"))).toEqual(["No", undefined]);
});

it("misses a weight that is blank or 0", () => {
  const rows = ["200 g", " ", "0 kg", "heavy"].map((weight) => variant(weight, { weight }));
  expect(missingWeightErrors(rows, "No")).toEqual({ "variants.1.weight": "No", "variants.2.weight": "No" });
});
