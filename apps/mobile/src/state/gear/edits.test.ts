import assert from "node:assert/strict";
import { test } from "node:test";
import { plainPicture } from "@ultra/api/testing";
import { serveThisFile } from "../../testing/testServer";
import { saveKit } from "./kitThunks";
import { selectKits, selectLibrary, selectUnsentCount } from "./slice";
import {
  addKit,
  contents,
  editItem,
  newRunner,
  openGearTab,
  openItemForm,
  recordRequests,
} from "./testing/gearPhones";

const server = serveThisFile();

test("a photo added on one phone outlasts a note edited on another, and a Save with no change is no edit", async () => {
  const { phone, openPhone } = await newRunner(server.standIn);
  const id = await editItem(phone, { name: "Vest", weightG: 280, brand: "Acme" });
  const second = await openPhone();
  const [saveNote, saveUnchanged] = [openItemForm(second, id), openItemForm(second, id)];

  const picture = await plainPicture().png().toBuffer();
  const photo = { kind: "picked", uri: `data:;base64,${picture.toString("base64")}` } as const;
  await openItemForm(phone, id)({ photo, weightG: 250, brand: undefined });
  await second.pass(10_000);
  await saveNote({ notes: "Left strap rubs" });
  const exchanges = recordRequests(second);
  await saveUnchanged({});
  assert.deepEqual(exchanges, []);

  await openGearTab(phone);
  const { weightG, brand, notes, photoUrl } = phone.select(selectLibrary).items[id];
  assert.deepEqual(
    [weightG, brand, notes, (await fetch(photoUrl!)).status],
    [250, undefined, "Left strap rubs", 200],
  );
  assert.deepEqual(contents(second), contents(phone));
});

test("of two edits to one field the later stays, whichever arrives last, and though a reply was lost", async () => {
  const { phone, openPhone } = await newRunner(server.standIn);
  const id = await editItem(phone, {});
  const second = await openPhone();
  server.setFaults({ drop: "reply", path: "/v1/gear", times: 1 });
  await openItemForm(phone, id)({ name: "Earlier", kcal: 90 });
  await phone.setOnline(false);
  await second.pass(60_000);
  await openItemForm(second, id)({ name: "Later" });
  await phone.pass(120_000);
  await openItemForm(phone, id)({ notes: "Latest" });

  await phone.setOnline(true);
  await openGearTab(second);
  const { name, kcal, notes } = second.select(selectLibrary).items[id];
  assert.deepEqual([name, kcal, notes], ["Later", 90, "Latest"]);
  assert.deepEqual(contents(second), contents(phone));
});

test("a kit's name and each of its items merge apart", async () => {
  const { phone, openPhone } = await newRunner(server.standIn);
  const [gel, lamp, cap] = [await editItem(phone, {}), await editItem(phone, {}), await editItem(phone, {})];
  const kitId = await addKit(phone, [gel, lamp]);
  const second = await openPhone();
  const opened = second.select(selectKits)[0];
  await second.setOnline(false);

  const items = [
    { gearItemId: lamp, qty: 2 },
    { gearItemId: cap, qty: 1 },
  ];
  await phone.tap(saveKit(kitId, { name: "Night kit", items }));
  await second.pass(60_000);
  await second.tap(saveKit(kitId, opened, opened));
  assert.equal(second.select(selectUnsentCount), 0);
  await second.tap(
    saveKit(kitId, { name: "Dawn kit", items: [opened.items[0], { gearItemId: lamp, qty: 5 }] }, opened),
  );
  await second.setOnline(true);
  await openGearTab(phone);

  const [kit] = phone.select(selectKits);
  assert.deepEqual([kit.name, kit.items], ["Dawn kit", [{ gearItemId: lamp, qty: 5 }, items[1]]]);
  assert.deepEqual(contents(second), contents(phone));
});
