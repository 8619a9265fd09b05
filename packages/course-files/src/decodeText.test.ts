import assert from "node:assert/strict";
import { test } from "node:test";
import { decodeText } from "./decodeText";

test("Windows-1252 keeps the letters that Latin-1 lacks", () => {
  const file = Buffer.from('<?xml version="1.0" encoding="windows-1252"?>L\x92\x9cil', "latin1");
  assert.match(decodeText(file), />L’œil$/);
});
