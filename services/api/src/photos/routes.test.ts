import assert from "node:assert/strict";
import { PassThrough } from "node:stream";
import { test } from "node:test";
import { LIMITS } from "@ultra/schema";
import sharp from "sharp";
import { atMinute, newItem, sync } from "../gear/testing/gearEdits";
import { plainPicture } from "../gear/testing/testShop";
import { sweep } from "../housekeeping";
import { bodyOf, type TestClient, useTestApi } from "../testing/testApi";

const api = useTestApi();
const JPEG = { "content-type": "image/jpeg" };

async function upload(client: TestClient, picture = plainPicture().jpeg()): Promise<string> {
  const reply = await client.post("/v1/photos", await picture.toBuffer(), JPEG);
  assert.equal(reply.statusCode, 200, reply.body);
  return reply.json().photoUrl;
}
const statusOf = async (photoUrl: string) => (await api.nobody.get(photoUrl)).statusCode;

test("a photo is shrunk, turned upright and stripped of its location", async () => {
  const original = plainPicture(4_000, 3_000)
    .withExif({ IFD3: { GPSLatitudeRef: "N", GPSLatitude: "45/1 55/1 25/1" } })
    .withMetadata({ orientation: 6 })
    .jpeg();
  assert.ok((await sharp(await original.toBuffer()).metadata()).exif);

  const served = await api.nobody.get(await upload(await api.signUp(), original));
  const { width, height, exif, xmp } = await sharp(served.rawPayload).metadata();
  assert.deepEqual(
    [served.headers["content-type"], width, height, exif, xmp],
    ["image/jpeg", 600, 800, undefined, undefined],
  );
});

test("takes the formats that cameras and shops use", async () => {
  const runner = await api.signUp();
  for (const format of ["png", "webp", "gif", "avif"] as const) {
    assert.equal(await statusOf(await upload(runner, plainPicture(32, 32).toFormat(format))), 200);
  }
});

test("refuses what is not a whole photo", async () => {
  const runner = await api.signUp();
  const drawing = '<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>';
  const cutShort = (await plainPicture(900, 900).jpeg().toBuffer()).subarray(0, 1_000);
  for (const body of ["", "hello", drawing, cutShort]) {
    const reply = await runner.post("/v1/photos", body, JPEG);
    assert.deepEqual([reply.statusCode, reply.json().code], [400, "not_a_photo"]);
  }
});

test("takes more pixels from a camera than in a format that is unpacked whole", async () => {
  const runner = await api.signUp();
  await upload(runner, plainPicture(5_100, 5_000).jpeg());
  const reply = await runner.post("/v1/photos", await plainPicture(5_100, 5_000).png().toBuffer(), JPEG);
  assert.match(reply.json().message, /at most 25 megapixels/);
});

test("photos that come together are shrunk one at a time, which leaves threads for other replies", async () => {
  const runner = await api.signUp();
  const photo = await plainPicture(2_000, 2_000).png().toBuffer();
  const underWay: number[] = [];
  // Read in this order, a job that another thread moves from the queue meanwhile is not counted twice.
  const note = () => underWay.push(sharp.counters().process + sharp.counters().queue);
  sharp.queue.on("change", note);
  await Promise.all(Array.from({ length: 4 }, () => bodyOf(runner.post("/v1/photos", photo, JPEG))));
  sharp.queue.off("change", note);
  assert.equal(Math.max(...underWay), 1);
});

test("refuses a photo over the limit without waiting for its body", async () => {
  const runner = await api.signUp();
  const headers = { ...JPEG, "content-length": String(LIMITS.photoBytes + 1) };
  const reply = await runner.post("/v1/photos", new PassThrough(), headers);
  assert.equal(reply.statusCode, 413);
  assert.match(reply.json().message, /15 MB/);
});

test("a photo is erased when it is replaced, or its item or account is deleted", async () => {
  const runner = await api.signUp();
  const [first, second, third] = [await upload(runner), await upload(runner), await upload(runner)];
  const item = newItem({ photoUrl: first });
  await sync(runner, { items: [item, newItem({ name: "Lamp", photoUrl: third })] });
  await sync(runner, { items: [{ ...item, photoUrl: second, updatedAt: atMinute(1) }] });
  assert.deepEqual([await statusOf(first), await statusOf(second)], [404, 200]);

  const fromStalePhone = await sync(runner, { items: [{ ...item, updatedAt: atMinute(2) }] });
  assert.equal(fromStalePhone.items[0].photoUrl, second);

  await sync(runner, { deletedIds: [item.id] });
  assert.deepEqual([await statusOf(second), await statusOf(third)], [404, 200]);
  await runner.delete("/v1/account");
  assert.equal(await statusOf(third), 404);
});

test("an item cannot claim another user's photo", async () => {
  const photoUrl = await upload(await api.signUp());
  const { items } = await sync(await api.signUp(), { items: [newItem({ photoUrl })] });
  assert.equal(items[0].photoUrl, undefined);
});

test("a photo that no item claims within a month is swept away", async () => {
  const runner = await api.signUp();
  const [claimed, unclaimed] = [await upload(runner), await upload(runner)];
  await sync(runner, { items: [newItem({ photoUrl: claimed })] });
  api.advanceClock(31 * 24 * 3600_000);
  await sweep(api.app);
  assert.deepEqual([await statusOf(claimed), await statusOf(unclaimed)], [200, 404]);
});
