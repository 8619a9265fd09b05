import { existsSync, mkdtempSync, readFileSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import type { TestContext } from "node:test";
import { TestDisk } from "./testDisk";

/** A disk whose journal is a real file, for a test that looks at its bytes. */
export function diskWithJournalFile(context: TestContext) {
  const folder = mkdtempSync(join(tmpdir(), "ultra-journal-"));
  const path = join(folder, "journal.db");
  const disk = new TestDisk(path);
  context.after(() => {
    disk.database.close();
    rmSync(folder, { recursive: true });
  });
  const journalBytes = () =>
    Buffer.concat([path, `${path}-wal`].filter(existsSync).map((file) => readFileSync(file)));
  return { disk, journalBytes };
}

/** Whether the bytes hold this latitude as SQLite stores a number, or as JSON text. */
export function holdsLatitude(bytes: Buffer, lat: number) {
  const stored = Buffer.alloc(8);
  stored.writeDoubleBE(lat);
  return bytes.includes(stored) || bytes.includes(String(lat));
}
