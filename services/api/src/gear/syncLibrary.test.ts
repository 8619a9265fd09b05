import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { straightPlan } from "@ultra/fixtures";
import { useTestApi } from "../testing/testApi";
import { DELETIONS_REMEMBERED } from "./deletions";
import { atMinute, newItem, newKit, sync } from "./testing/gearEdits";

const api = useTestApi();

test("keeps every field of an item and the order of a kit", async () => {
  const runner = await api.signUp();
  const userId = runner.user.id;
  const flask = newItem({ name: "Flask", category: "bottle", weightG: 0, qtyOwned: 0 });
  const gel = newItem({
    name: `Gel "'; DROP TABLE kits; --`,
    brand: "Fjäll 🍋",
    weightG: 32.5,
    kcal: 100,
    sodiumMg: 55,
    sourceUrl: "https://shop.example/gel?a=1&b=2",
    notes: "Two\nlines",
  });
  const kit = newKit([gel, flask], 3);
  await sync(runner, { items: [gel, flask], kits: [kit] });

  const items = [flask, gel].map((item) => ({ ...item, userId }));
  const library = await sync(runner);
  assert.deepEqual([library.items, library.kits], [items, [{ ...kit, userId }]]);
  assert.deepEqual((await runner.get("/v1/gear")).json(), { items });
});

test("returns only what changed since the revision that a phone holds", async () => {
  const runner = await api.signUp();
  const [gel, bar] = [newItem(), newItem()];
  const first = await sync(runner, { items: [gel, bar] });
  const { revision } = await sync(runner, { items: [{ ...bar, name: "Bar", updatedAt: atMinute(1) }] });

  assert.deepEqual(
    (await sync(runner, { since: first.revision })).items.map(({ name }) => name),
    ["Bar"],
  );
  assert.deepEqual(await sync(runner, { since: revision }), {
    revision,
    items: [],
    kits: [],
    deletedIds: [],
  });
});

test("keeps the later of two edits, and tells the phone that sent the earlier", async () => {
  const runner = await api.signUp();
  const item = newItem();
  const kit = newKit([item]);
  const later = { name: "Later", updatedAt: atMinute(5) };
  const newest = await sync(runner, {
    items: [{ ...item, ...later }],
    kits: [{ ...kit, ...later, items: [] }],
  });

  const reply = await sync(runner, { since: newest.revision, items: [item], kits: [kit] });
  assert.deepEqual([reply.items, reply.kits], [newest.items, newest.kits]);
});

test("a deletion does not come back, even under a later edit", async () => {
  const runner = await api.signUp();
  const item = newItem();
  const kit = newKit([item]);
  await sync(runner, { items: [item], kits: [kit] });
  const { revision } = await sync(runner, { deletedIds: [item.id, kit.id] });

  const updatedAt = atMinute(9);
  const reply = await sync(runner, {
    since: revision,
    items: [{ ...item, updatedAt }],
    kits: [{ ...kit, updatedAt }],
  });
  assert.deepEqual([reply.items, reply.kits, reply.deletedIds.sort()], [[], [], [item.id, kit.id].sort()]);
});

test("deleting an item removes it from kits and leaves plan items as text", async () => {
  const runner = await api.signUp();
  const [gel, lamp] = [newItem(), newItem({ name: "Lamp" })];
  const kit = newKit([gel, lamp]);
  await sync(runner, { items: [gel, lamp], kits: [kit] });
  const listed = [gel, lamp].map(({ id, name }) => ({ gearItemId: id, label: name, qty: 2 }));
  const checkpoint = {
    id: "cp1",
    order: 0,
    name: "Hut",
    distanceM: 5_000,
    elevationM: 0,
    plannedElapsedS: 1_800,
  };
  const planPath = `/v1/plans/${randomUUID()}`;
  const saved = await runner.put(planPath, {
    ...straightPlan({ distanceM: 10_000 }),
    checkpoints: [{ ...checkpoint, grabItems: listed, dropBagItems: listed }],
  });

  await sync(runner, { deletedIds: [gel.id] });

  const onlyLamp = [{ gearItemId: lamp.id, qty: 1 }];
  assert.deepEqual((await sync(runner)).kits[0].items, onlyLamp);
  assert.deepEqual(
    (await sync(runner, { kits: [{ ...kit, updatedAt: atMinute(1) }] })).kits[0].items,
    onlyLamp,
  );
  const plan = (await runner.get(planPath)).json();
  const asText = [{ label: "Gel", qty: 2 }, listed[1]];
  assert.deepEqual([plan.checkpoints[0].grabItems, plan.checkpoints[0].dropBagItems], [asText, asText]);
  assert.ok(plan.updatedAt > saved.json().updatedAt);
});

test("deleting a rule's item or a plan's kit leaves the rule, and the kit's last contents, as text", async () => {
  const runner = await api.signUp();
  const [gel, lamp] = [newItem(), newItem({ name: "Lamp" })];
  const kit = newKit([gel, lamp]);
  await sync(runner, { items: [gel, lamp], kits: [kit] });
  const rule = { id: "gel", label: "Eat", kind: "gel", everyMin: 30 };
  const planPath = `/v1/plans/${randomUUID()}`;
  await runner.put(planPath, {
    ...straightPlan({ distanceM: 10_000 }),
    fuelingRules: [{ ...rule, gearItemId: gel.id }],
    startKit: { kitId: kit.id, name: "Mandatory", items: [{ gearItemId: gel.id, label: "Gel" }] },
  });

  await sync(runner, { deletedIds: [gel.id, kit.id] });

  const plan = (await runner.get(planPath)).json();
  assert.deepEqual(plan.fuelingRules, [rule]);
  assert.deepEqual(plan.startKit, {
    name: "Mandatory",
    items: [
      { label: "Gel", qty: 1 },
      { gearItemId: lamp.id, label: "Lamp", qty: 1 },
    ],
  });
});

test("another user who knows the ids can neither read, change nor delete", async () => {
  const [runner, other] = [await api.signUp(), await api.signUp()];
  const item = newItem();
  const kit = newKit([item]);
  const library = await sync(runner, { items: [item], kits: [kit] });

  assert.deepEqual((await sync(other, { kits: [kit] })).kits[0].items, []);
  await sync(other, { items: [{ ...item, name: "Changed", updatedAt: atMinute(1) }] });
  await sync(other, { deletedIds: [item.id, kit.id] });
  assert.deepEqual(await sync(runner), library);
});

test("phones that sync at the same moment miss none of each other's items", async () => {
  const runner = await api.signUp();
  const replies = await Promise.all(Array.from({ length: 8 }, () => sync(runner, { items: [newItem()] })));
  for (const { revision, items } of replies) {
    assert.equal(items.length + (await sync(runner, { since: revision })).items.length, 8);
  }
});

test("refuses a bad item by the name of its field, and stores none of the request", async () => {
  const runner = await api.signUp();
  const good = newItem();
  const cases = {
    "items.1.weightG": newItem({ weightG: -1 }),
    "items.1.name": newItem({ name: "x".repeat(81) }),
    "items.1.sourceUrl": newItem({ sourceUrl: "javascript:alert(1)" }),
    "items.1.updatedAt": newItem({ updatedAt: "0000-01-01T00:00:00Z" }),
    items: good,
  };
  for (const [field, bad] of Object.entries(cases)) {
    const reply = await runner.post("/v1/gear/sync", { items: [good, bad] });
    assert.deepEqual([reply.statusCode, reply.json().problems[0].field], [400, field]);
  }
  assert.deepEqual((await sync(runner)).items, []);
});

test("refuses more kit entries at once than it can store without holding up other runners", async () => {
  const items = Array.from({ length: 200 }, () => newItem());
  const kits = Array.from({ length: 25 }, () => newKit(items));
  const reply = await (await api.signUp()).post("/v1/gear/sync", { items, kits });
  assert.deepEqual([reply.statusCode, reply.json().message], [413, "That is too large: the limit is 256 kB"]);
});

test("past their limit, an account's oldest deletions are forgotten", async () => {
  const runner = await api.signUp();
  const [oldest, newest] = [randomUUID(), randomUUID()];
  await sync(runner, { deletedIds: [oldest] });
  const { revision } = await sync(runner, { items: [newItem()] });
  await api.db.query(
    "INSERT INTO gear_deletions SELECT $1, gen_random_uuid(), $2 FROM generate_series(2, $3::int)",
    [runner.user.id, revision, DELETIONS_REMEMBERED],
  );
  await sync(runner, { since: revision, deletedIds: [newest] });
  const kept = await api.db.query(
    `SELECT count(*) AS count, bool_or(id = $2) AS oldest, bool_or(id = $3) AS newest
     FROM gear_deletions WHERE user_id = $1`,
    [runner.user.id, oldest, newest],
  );
  assert.deepEqual(kept, [{ count: DELETIONS_REMEMBERED, oldest: false, newest: true }]);
});
