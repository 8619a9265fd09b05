import assert from "node:assert/strict";
import { test } from "node:test";
import { z } from "zod";
import { decodeDocument, encodeDocument } from "./documents";

const FIRST = { upgrades: [], schema: z.object({ km: z.number() }) };
const SECOND = {
  upgrades: [({ km }: { km: number }) => ({ metres: km * 1_000 })],
  schema: z.object({ metres: z.number() }),
};
const THIRD = {
  upgrades: [...SECOND.upgrades, (stored: object) => ({ ...stored, laps: 1 })],
  schema: SECOND.schema.extend({ laps: z.int() }),
};

test("a value of any older version goes through just the upgrades that came after it", () => {
  const read = (text: string) => decodeDocument(THIRD, text);
  assert.deepEqual(read(encodeDocument(FIRST, { km: 2 })), { metres: 2_000, laps: 1 });
  assert.deepEqual(read(encodeDocument(SECOND, { metres: 5 })), { metres: 5, laps: 1 });
  assert.deepEqual(read(encodeDocument(THIRD, { metres: 5, laps: 4 })), { metres: 5, laps: 4 });
});

test("a newer value is refused, and so is an older one that was damaged", () => {
  assert.throws(() => decodeDocument(FIRST, encodeDocument(SECOND, { metres: 5 })), /newer version/);
  assert.throws(() => decodeDocument(THIRD, encodeDocument(FIRST, { miles: 5 })), /damaged/);
  assert.throws(() => decodeDocument(THIRD, '{"version":0,"value":{"metres":5}}'), /damaged/);
});
