import assert from "node:assert/strict";
import { test } from "node:test";
import sample from "../../storage/samples/gear-v1.json";
import { requireAccountId } from "../session/slice";
import { openTestPhone } from "../../testing/testPhone";
import { libraryPath, photoFolder, photoPath } from "./libraryFiles";
import { selectLibrary, selectLibraryStatus } from "./slice";

const PHOTO_FILES = [
  ...Object.values(sample.value.unsentPhotos),
  ...Object.values(sample.value.items).flatMap((item) => item.photoUrl?.split("/").at(-1) ?? []),
];

async function launchWith(text: string) {
  const phone = await openTestPhone();
  await phone.signInOffline();
  const accountId = phone.select(requireAccountId);
  const { files } = phone.device.disk;
  files.set(`accounts/${accountId}/gear.json`, text);
  for (const file of PHOTO_FILES) files.set(photoPath(accountId, file), "");
  await phone.relaunch();
  await phone.setForeground(false);

  assert.equal(files.get(libraryPath(accountId)), text);
  assert.deepEqual(await phone.platform.files.list(photoFolder(accountId)), PHOTO_FILES);
  return phone;
}

test("a library of format 1 opens whole, with its photos and unsent changes", async () => {
  const phone = await launchWith(JSON.stringify(sample));
  assert.deepEqual(phone.select(selectLibrary), sample.value);
});

test("a damaged library, or one from a later release, is reported and left as it is", async () => {
  for (const text of [JSON.stringify(sample).slice(0, 200), JSON.stringify({ ...sample, version: 99 })]) {
    assert.equal((await launchWith(text)).select(selectLibraryStatus), "unreadable");
  }
});
