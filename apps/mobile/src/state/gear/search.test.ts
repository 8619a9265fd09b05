import assert from "node:assert/strict";
import { test } from "node:test";
import { indexGear, searchGear } from "./search";

const index = indexGear([
  { name: "Ridge Vest", brand: "Arc’light", category: "vest" },
  { name: "salt tabs", category: "nutrition", notes: "For the night" },
  { name: "Éclair gel", brand: "Fjäll", category: "nutrition" },
  { name: "Torch", brand: "Fjäll", category: "light" },
]);
const find = (query: string) =>
  searchGear(index, query).map(({ title, data }) => `${title}: ${data.map(({ name }) => name).join(", ")}`);

test("groups by category, in order of name whatever its case or accents", () => {
  assert.deepEqual(find(""), ["Nutrition: Éclair gel, salt tabs", "Vests: Ridge Vest", "Lights: Torch"]);
});

test("finds every word in the name, brand, category or notes", () => {
  assert.deepEqual(find(" FJALL  ecl"), ["Nutrition: Éclair gel"]);
  assert.deepEqual(find("nutrition night"), ["Nutrition: salt tabs"]);
  assert.deepEqual(find("arc'light"), ["Vests: Ridge Vest"]);
  assert.deepEqual([find("torch gel"), find(".*")], [[], []]);
});
