import assert from "node:assert/strict";
import { test } from "node:test";
import { gearFieldsSchema, type Units } from "@ultra/schema";
import fc from "fast-check";
import { itemFormSchema, linkFormSchema, toTypedItem, type TypedItem } from "./itemForm";

const submit = (typed: Partial<TypedItem>, units: Units = "metric") =>
  itemFormSchema({}, units).safeParse({ ...toTypedItem({ name: "Gel" }, units), ...typed });

test("reads figures as people type them, in the runner's units", () => {
  for (const weightG of ["32.5", "32,5", " 32.50 "]) assert.equal(submit({ weightG }).data?.weightG, 32.5);
  assert.equal(submit({ weightG: "0" }).data?.weightG, 0);
  assert.equal(submit({ weightG: "10" }, "imperial").data?.weightG, 283.5);
  assert.equal(submit({ weightG: "1.125" }, "imperial").data?.weightG, 31.89);
  const { brand, weightG } = submit({ brand: "  ", weightG: "" }).data!;
  assert.deepEqual([brand, weightG], [undefined, undefined]);
});

test("names the field and the cause of each mistake", () => {
  for (const [field, text, message] of [
    ["name", " ", /1 to 80/],
    ["name", "x".repeat(81), /1 to 80/],
    ["weightG", "-1", /0 or more/],
    ["weightG", "1,200", /Write 1200 or 1.2/],
    ["kcal", "lots", /0 or more/],
    ["qtyOwned", "1.5", /whole number/],
    ["sourceUrl", "the blue one", /web address/],
  ] as const) {
    const [issue] = submit({ [field]: text }).error!.issues;
    assert.deepEqual(issue.path, [field]);
    assert.match(issue.message, message);
  }
});

test("saving an untouched form changes no figure, in either units", () => {
  const amount = fc.double({ min: 0, max: 1e6, noNaN: true });
  const figures = fc.record({ weightG: amount, kcal: amount, sodiumMg: amount }, { noNullPrototype: true });
  fc.assert(
    fc.property(figures, fc.constantFrom<Units>("metric", "imperial"), (stored, units) => {
      const item = { name: "Gel", ...stored };
      const { weightG, kcal, sodiumMg } = itemFormSchema(item, units).parse(toTypedItem(item, units));
      assert.deepEqual({ weightG, kcal, sodiumMg }, stored);
    }),
    { seed: 7 },
  );
});

test("the server takes whatever the form does, so no edit can block a sync", () => {
  const field = fc.constantFrom(...Object.keys(toTypedItem({}, "metric")));
  const text = fc.oneof(
    fc.string({ unit: "binary" }),
    fc.double().map(String),
    fc.stringMatching(/^[\d.,-]{1,8}$/),
  );
  fc.assert(
    fc.property(field, text, (name, typed) => {
      gearFieldsSchema.optional().parse(submit({ [name]: typed }, "imperial").data);
    }),
    { seed: 7, numRuns: 300 },
  );
});

test("finds the address in what was pasted", () => {
  assert.equal(
    linkFormSchema.parse({ url: "https://shop.example/a_(b)." }).url,
    "https://shop.example/a_(b)",
  );
  for (const url of [
    " shop.example/vest ",
    "Look at this vest! https://shop.example/vest",
    "It is at https://shop.example/vest.",
    "This one (https://shop.example/vest), I think",
    "“https://shop.example/vest”!",
  ]) {
    assert.equal(linkFormSchema.parse({ url }).url, "https://shop.example/vest");
  }
});
