import assert from "node:assert/strict";
import { after, afterEach, before, test } from "node:test";
import { startStandIn, type StandIn } from "@ultra/api";
import { openTestDatabase, plainPicture } from "@ultra/api/testing";
import { GEAR_LIMITS, LIMITS } from "@ultra/schema";
import fc from "fast-check";
import { requireAccountId } from "../session/slice";
import { deleteAccount, signIn, signOut } from "../session/thunks";
import type { TestPhone } from "../../testing/testPhone";
import { shareKit, stopSharingKit } from "./kitThunks";
import { describeAccountSync } from "../../features/settings/syncStatus";
import { photoFileOf, photoFolder } from "./libraryFiles";
import {
  selectGearSync,
  selectKits,
  selectLibrary,
  selectRefusedPhotos,
  selectStoringFailed,
  selectUnsentCount,
} from "./slice";
import {
  addKit,
  contents,
  editItem,
  itemNames,
  newRunner,
  openGearTab,
  openItemForm,
  recordRequests,
  remove,
} from "./testing/gearPhones";
import type { PhotoChoice } from "./thunks";

let server: StandIn;
let photo: PhotoChoice;
before(async () => {
  server = await startStandIn({ db: await openTestDatabase() });
  photo = picked(await plainPicture().png().toBuffer());
});
after(() => server.close().then(server.db.close));
afterEach(() => server.setFaults({}));

const picked = (bytes: Buffer) =>
  ({ kind: "picked", uri: `data:;base64,${bytes.toString("base64")}` }) as const;
const photoFiles = (phone: TestPhone) =>
  phone.platform.files.list(photoFolder(phone.select(requireAccountId)));

test("gear and kits are edited offline, outlast a relaunch, and reach a second phone later", async () => {
  const { phone, openPhone } = await newRunner(server);
  const lamp = await editItem(phone, { name: "Lamp" });
  await phone.setOnline(false);
  await editItem(phone, { id: lamp, name: "Headlamp", weightG: 85 });
  await addKit(phone, [lamp, await editItem(phone, { name: "Gel" })]);

  await phone.relaunch();
  const second = await openPhone();
  assert.deepEqual([itemNames(phone), itemNames(second)], [["Gel", "Headlamp"], ["Lamp"]]);
  assert.equal(phone.select(selectUnsentCount), 3);

  await phone.setOnline(true);
  await openGearTab(second);
  assert.deepEqual(contents(second), contents(phone));
  assert.equal(second.select(selectKits)[0].items.length, 2);
});

test("a server restored from an older backup gets the gear, kits and photos that it lacks", async () => {
  const { phone, openPhone } = await newRunner(server);
  await addKit(phone, [await editItem(phone, { name: "Lamp", photo })]);
  for (const table of ["kits", "gear_items", "photos", "gear_libraries"]) {
    await server.db.query(`DELETE FROM ${table} WHERE user_id = $1`, [phone.select(requireAccountId)]);
  }

  await editItem(phone, { name: "Gel" });
  const second = await openPhone();
  assert.deepEqual(itemNames(second), ["Gel", "Lamp"]);
  assert.deepEqual(contents(second), contents(phone));
  assert.equal(second.select(selectKits)[0].items.length, 1);
  assert.equal((await photoFiles(second)).length, 1);
});

test("an edit that the restored server lost comes back with the next edit of that item", async () => {
  const { phone, openPhone } = await newRunner(server);
  const id = await editItem(phone, { name: "Headlamp" });
  await server.db.query("UPDATE gear_items SET name = 'Lamp', revision = 1 WHERE id = $1", [id]);
  await server.db.query("UPDATE gear_libraries SET revision = 1 WHERE user_id = $1", [
    phone.select(requireAccountId),
  ]);
  await openItemForm(phone, id)({ weightG: 85 });
  const { name, weightG } = (await openPhone()).select(selectLibrary).items[id];
  assert.deepEqual([name, weightG], ["Headlamp", 85]);
});

test("a deleted item leaves its kits, and a phone that was offline does not bring it back", async () => {
  const { phone, openPhone } = await newRunner(server);
  const [gel, lamp] = [await editItem(phone, {}), await editItem(phone, { name: "Lamp" })];
  await addKit(phone, [gel, lamp]);
  const second = await openPhone();
  await second.setOnline(false);

  await remove(phone, gel);
  await second.pass(60_000);
  await editItem(second, { id: gel, name: "Lemon gel" });
  await addKit(second, [gel, lamp]);
  await second.setOnline(true);
  await openGearTab(phone);

  const onlyLamp = [{ gearItemId: lamp, qty: 2 }];
  for (const each of [phone, second]) {
    assert.deepEqual(itemNames(each), ["Lamp"]);
    assert.deepEqual(
      each.select(selectKits).map(({ items }) => items),
      [onlyLamp, onlyLamp],
    );
  }
});

test("an edit wins over the one that it replaces, though that phone's clock ran ahead", async () => {
  const { phone, openPhone } = await newRunner(server);
  phone.device.clockErrorMs = 86_400_000;
  const id = await editItem(phone, {});
  await editItem(await openPhone(), { id, name: "Chews" });
  await openGearTab(phone);
  assert.deepEqual(itemNames(phone), ["Chews"]);
});

test("an edit made while the last one is on its way is not overwritten by the reply", async () => {
  const { phone, openPhone } = await newRunner(server);
  const id = await editItem(phone, {});
  await Promise.all([editItem(phone, { id, name: "First" }), editItem(phone, { id, name: "Second" })]);
  assert.deepEqual([itemNames(phone), itemNames(await openPhone())], [["Second"], ["Second"]]);
});

test("a backlog goes in batches with its kits whole, and editing one item then sends one item", async () => {
  const { phone, openPhone } = await newRunner(server);
  await phone.setOnline(false);
  const ids = await Promise.all(
    Array.from({ length: GEAR_LIMITS.changesPerSync + 1 }, () => editItem(phone, {})),
  );
  await addKit(phone, ids.slice(-3));
  await phone.setOnline(true);
  assert.equal((await openPhone()).select(selectKits)[0].items.length, 3);

  const exchanges = recordRequests(phone);
  await editItem(phone, { id: ids[7], name: "Chews" });
  assert.deepEqual(
    exchanges
      .flatMap(({ body, reply }) => [body, reply])
      .map(({ items, kits }) => [items.length, kits.length]),
    [
      [1, 0],
      [1, 0],
    ],
  );
});

test("a backlog of the longest notes goes in requests small enough for the server", async () => {
  const { phone, openPhone } = await newRunner(server);
  await phone.setOnline(false);
  const notes = "山".repeat(LIMITS.notesLength);
  const ids = await Promise.all(Array.from({ length: 60 }, () => editItem(phone, { notes })));
  await addKit(phone, ids);
  await phone.setOnline(true);
  assert.deepEqual(contents(await openPhone()), contents(phone));
});

test("a failing server is tried ever less often, and a lost reply doubles nothing", async () => {
  const { phone, openPhone } = await newRunner(server);
  server.setFaults({ drop: "reply" });
  await editItem(phone, {});
  for (let second = 0; second < 60; second++) await phone.pass(1_000);
  assert.equal(phone.select(selectGearSync).failures, 4);
  const { title, subtitle } = phone.select(describeAccountSync, phone.device.nowMs);
  assert.equal(title, "Last synced 1 min ago");
  assert.match(subtitle, /Couldn't reach the server.*\nWaiting to upload: 1 gear change/);

  server.setFaults({});
  await phone.pass(60_000);
  assert.deepEqual(phone.select(describeAccountSync, phone.device.nowMs), {
    title: "Last synced just now",
    subtitle: "",
  });
  assert.deepEqual(itemNames(await openPhone()), ["Gel"]);
});

test("two phones end with one library, whatever they edit and whenever they have signal", async () => {
  const { phone, openPhone } = await newRunner(server);
  const phones = [phone, await openPhone()];
  const deleted: string[] = [];
  const step = fc.tuple(fc.nat(1), fc.constantFrom("add", "edit", "kit", "delete", "signal"), fc.nat(99));
  await fc.assert(
    fc.asyncProperty(fc.array(step, { minLength: 10, maxLength: 20 }), async (steps) => {
      for (const [which, action, number] of steps) {
        const each = phones[which];
        const itemIds = Object.keys(each.select(selectLibrary).items);
        const id = itemIds[number % itemIds.length];
        if (action === "signal") await each.setOnline(!each.device.online);
        else if (action === "kit") await addKit(each, itemIds.slice(-3));
        else if (action === "delete" && id) await remove(each, id).then(() => deleted.push(id));
        else await editItem(each, { id: action === "edit" ? id : undefined, name: `Item ${number}` });
      }
      for (const each of phones) await each.setOnline(true);
      await openGearTab(...phones);
      assert.deepEqual(contents(phones[1]), { ...contents(phone), unsent: {} });
      assert.ok(deleted.every((id) => !JSON.stringify(contents(phone)).includes(id)));
    }),
    { seed: 7, numRuns: 5, endOnFailure: true },
  );
});

test("a photo whose upload fails stays on the phone, is retried, and is stored on a second phone", async () => {
  const { phone, openPhone } = await newRunner(server);
  server.setFaults({ status: 503, path: "/v1/photos" });
  const id = await editItem(phone, { name: "Vest", photo });
  await phone.relaunch();
  const second = await openPhone();
  assert.deepEqual(await photoFiles(phone), [phone.select(selectLibrary).unsentPhotos[id]]);
  assert.deepEqual([itemNames(second), await photoFiles(second)], [["Vest"], []]);

  server.setFaults({});
  await phone.pass(10_000);
  await phone.relaunch();
  await openGearTab(second);
  const library = second.select(selectLibrary);
  assert.equal((await fetch(library.items[id].photoUrl!)).headers.get("content-type"), "image/jpeg");
  for (const each of [phone, second]) assert.deepEqual(await photoFiles(each), [photoFileOf(library, id)]);
});

test("a photo that the server refuses is reported, and holds up no other", async () => {
  const { phone } = await newRunner(server);
  await editItem(phone, { photo: picked(Buffer.from("no picture")) });
  const id = await editItem(phone, { photo });
  assert.match(Object.values(phone.select(selectRefusedPhotos)).join(), /^Use a JPEG/);
  assert.ok(phone.select(selectLibrary).items[id].photoUrl);
  assert.equal(phone.select(selectGearSync).problem, null);
});

test("a full disk is reported, and the edit is stored once there is room", async () => {
  const { phone } = await newRunner(server);
  await phone.setOnline(false);
  phone.device.disk.full = true;
  await assert.rejects(editItem(phone, { photo }), /Free up some storage/);
  await editItem(phone, {});
  assert.ok(phone.select(selectStoringFailed));

  await phone.setForeground(false);
  phone.device.disk.full = false;
  await phone.setForeground(true);
  assert.ok(!phone.select(selectStoringFailed));
  await phone.relaunch();
  assert.deepEqual(itemNames(phone), ["Gel"]);
});

test("sharing a kit sends it first, and a stop that fails leaves it shown as shared", async () => {
  const { phone } = await newRunner(server);
  server.setFaults({ status: 503 });
  const kitId = await addKit(phone, [await editItem(phone, { weightG: 40 })]);
  server.setFaults({});
  await phone.dispatch(shareKit(kitId));
  const [{ shareUrl }] = phone.select(selectKits);
  assert.match(await (await fetch(shareUrl!)).text(), /80\sg/);

  server.setFaults({ status: 503, path: "/share", times: 1 });
  await assert.rejects(phone.dispatch(stopSharingKit(kitId)));
  assert.equal(phone.select(selectKits)[0].shareUrl, shareUrl);
  await phone.dispatch(stopSharingKit(kitId));
  assert.deepEqual([phone.select(selectKits)[0].shareUrl, (await fetch(shareUrl!)).status], [undefined, 404]);
});

test("one account never sees or uploads another's gear on the same phone", async () => {
  const [{ phone, credentials, openPhone }, other] = [await newRunner(server), await newRunner(server)];
  server.setFaults({ status: 503, path: "/v1/gear" });
  await editItem(phone, { name: "Unsent", photo });
  await phone.dispatch(signOut());
  server.setFaults({});

  await phone.dispatch(signIn(other.credentials));
  await openGearTab(phone, other.phone);
  assert.deepEqual([itemNames(phone), itemNames(other.phone)], [[], []]);

  await phone.dispatch(signIn(credentials));
  await phone.settled();
  const second = await openPhone();
  assert.deepEqual([itemNames(second), (await photoFiles(second)).length], [["Unsent"], 1]);
});

test("deleting the account leaves no gear or photo on the phone", async () => {
  const { phone } = await newRunner(server);
  await addKit(phone, [await editItem(phone, { photo })]);
  await phone.dispatch(deleteAccount());
  assert.deepEqual([itemNames(phone), [...phone.device.disk.files.keys()]], [[], []]);
});

test("photos that the server puts off go on by themselves at its time, and hold up no words", async () => {
  const { phone, openPhone } = await newRunner(server);
  server.setFaults({ status: 429, retryAfterS: 1_800, path: "/v1/photos", times: 1 });
  await editItem(phone, { name: "Vest", photo });
  await editItem(phone, { name: "Lamp", photo });
  await phone.pass(1_799_000);
  await openGearTab(phone);
  const second = await openPhone();
  assert.deepEqual([itemNames(second), await photoFiles(second)], [["Lamp", "Vest"], []]);

  await phone.pass(1_000);
  await openGearTab(second);
  assert.equal((await photoFiles(second)).length, 2);
});

test("a sync that the server puts off waits that long, whatever is edited meanwhile", async () => {
  const { phone } = await newRunner(server);
  server.setFaults({ status: 503, retryAfterS: 300, path: "/v1/gear", times: 1 });
  await editItem(phone, {});
  await phone.pass(299_000);
  await editItem(phone, {});
  assert.equal(phone.select(selectUnsentCount), 2);
  await phone.pass(1_000);
  assert.equal(phone.select(selectUnsentCount), 0);
});

test("a kit's link that stops with its reply lost is shown as stopped, on both phones", async () => {
  const { phone, openPhone } = await newRunner(server);
  const kitId = await addKit(phone, []);
  await phone.tap(shareKit(kitId));
  const second = await openPhone();
  server.setFaults({ drop: "reply", path: "/share", times: 1 });
  await phone.tap(stopSharingKit(kitId));
  await openGearTab(second);
  for (const each of [phone, second]) assert.equal(each.select(selectKits)[0].shareUrl, undefined);
});
