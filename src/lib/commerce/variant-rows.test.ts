import fc from "fast-check";
import { expect, it } from "vitest";
import { writeAmountIn } from "./amounts";
import { listVariantRows, tableOf, typeInto } from "./variant-rows";

const writePrice = (amount) => writeAmountIn("en", amount, 2);
const sized = tableOf(
  {
    options: [{ option: "Size", choices: ["Small", "Large"] }],
    variants: [
      { id: "s", choices: ["Small"], price: 400, stock: 3, weight: 0 },
      { id: "l", choices: ["Large"], price: 800, stock: null, weight: 900 },
    ],
  },
  writePrice,
);
const plain = (stock) => tableOf({ options: [], variants: [{ id: "p", choices: [], price: 350, stock }] }, writePrice);
const optionsOf = (...lists) => lists.map((choices, id) => ({ id, choices }));
const rowsFor = (table, ...lists) => listVariantRows(optionsOf(...lists), table, table.rows);
const idsFor = (...choices) => rowsFor(sized, choices).map(({ id }) => id);
const figures = (rows) => rows.map(({ price, stock, weight }) => [price, stock, weight].join("|"));

it("keeps each variant through a reorder, a rename, an addition and a removal", () => {
  expect(idsFor("Large", "Small")).toEqual(["l", "s"]);
  expect(idsFor("Small", "Big")).toEqual(["s", "l"]);
  expect(idsFor("S", "M", "L")).toEqual(["s", undefined, "l"]);
  expect(idsFor("Large")).toEqual(["l"]);
});

it("guesses no price for a new choice where the others differ", () => {
  expect(figures(rowsFor(sized, ["S", "M", "L"]))).toEqual(["4.00|3|", "|0|", "8.00||900"]);
});

it("keeps prices and weights when an option splits the variants", () => {
  const rows = rowsFor(sized, ["Small", "Large"], ["Sliced", "Uncut"]);
  expect(figures(rows)).toEqual(["4.00|3|", "4.00|0|", "8.00||900", "8.00||900"]);
});

it("keeps a stock that was typed with a separator when an option is added", () => {
  expect(rowsFor(plain("1,000"), ["A", "B"]).map(({ stock }) => stock)).toEqual(["1000", "0"]);
});

it.each([
  [3, ["3.50|3|", "3.50|0|", "3.50|0|"]],
  [null, ["3.50||", "3.50||", "3.50||"]],
])("starts a choice the same, whether it comes with the option or later (stock %j)", (stock, expected) => {
  const two = { options: optionsOf(["A", "B"]), rows: rowsFor(plain(stock), ["A", "B"]) };
  expect(figures(rowsFor(plain(stock), ["A", "B", "C"]))).toEqual(expected);
  expect(figures(rowsFor(two, ["A", "B", "C"]))).toEqual(expected);
});

it("changes only the figure that is typed", () => {
  const rows = rowsFor(plain(3), ["A", "B"]);
  expect(figures(typeInto(rows, '["B"]', { price: "6" }))).toEqual(["3.50|3|", "6|0|"]);
  expect(figures(typeInto(rows, '["B"]', { stock: "2" }))).toEqual(["3.50|3|", "3.50|2|"]);
});

it("gives the first price to every row that has none of its own", () => {
  let rows = rowsFor(tableOf(null, writePrice), ["A", "B", "C"]);
  rows = typeInto(rows, '["A"]', { price: "1" });
  rows = typeInto(rows, '["B"]', { price: "9" });
  rows = typeInto(rows, '["A"]', { price: "12" });
  expect(rows.map(({ price }) => price)).toEqual(["12", "9", "12"]);
});

it("brings back a stored choice that was taken out", () => {
  const smallOnly = { options: optionsOf(["Small"]), rows: rowsFor(sized, ["Small"]) };
  expect(listVariantRows(sized.options, smallOnly, sized.rows)).toEqual(sized.rows);
});

it("makes up no stock and repeats no variant, however the options change", () => {
  const choices = fc.shuffledSubarray(["S", "Small", "small", "L", "Large", "Red"], { minLength: 1, maxLength: 4 });
  const options = fc.uniqueArray(fc.record({ id: fc.nat(2), choices }), { selector: ({ id }) => id, maxLength: 3 });
  fc.assert(
    fc.property(options, options, (earlier, later) => {
      const stored = listVariantRows(earlier, plain(1), []).map((row, id) => ({ ...row, id: `v${id}`, stock: "1" }));
      const rows = listVariantRows(later, { options: earlier, rows: stored }, stored);
      const ids = rows.flatMap(({ id }) => id ?? []);
      expect(new Set(ids).size).toBe(ids.length);
      expect(rows.reduce((sum, { stock }) => sum + Number(stock || Infinity), 0)).toBeLessThanOrEqual(stored.length);
    }),
  );
});
