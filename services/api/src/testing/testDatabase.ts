import { createHash, randomUUID } from "node:crypto";
import { existsSync } from "node:fs";
import { readdir, readFile, rename, writeFile } from "node:fs/promises";
import { PGlite } from "@electric-sql/pglite";
import type { Database } from "../database/database";
import { embed } from "../database/embedded";
import { findEmptyCluster } from "../database/emptyCluster";
import { migrate } from "../database/migrate";
import { connectPostgres } from "../database/postgres";

/** Creates an empty database on a PostgreSQL server. */
export async function createScratchPostgres(serverUrl: string) {
  async function administer(sql: string) {
    const server = connectPostgres(serverUrl);
    await server.query(sql).finally(server.close);
  }
  const name = `ultra_test_${randomUUID().replaceAll("-", "")}`;
  await administer(`CREATE DATABASE ${name}`);
  const url = new URL(serverUrl);
  url.pathname = name;
  return { url: url.href, drop: () => administer(`DROP DATABASE ${name} WITH (FORCE)`) };
}

async function loadCluster(file: string) {
  return PGlite.create({ loadDataDir: new Blob([await readFile(file)]) });
}

/** The path of an archived database with every table. It is made once for each state of the migrations. */
async function findMigratedCluster() {
  const folder = new URL("../database/migrations/", import.meta.url);
  const hash = createHash("sha256");
  for (const name of await readdir(folder)) hash.update(name).update(await readFile(new URL(name, folder)));
  const empty = await findEmptyCluster();
  const file = `${empty}.${hash.digest("hex")}`;
  if (existsSync(file)) return file;
  const pglite = await loadCluster(empty);
  await migrate(embed(pglite));
  // Test files run side by side, so none may see a half-written archive.
  const draft = `${file}.${randomUUID()}`;
  await writeFile(draft, Buffer.from(await (await pglite.dumpDataDir("none")).arrayBuffer()));
  await rename(draft, file);
  await pglite.close();
  return file;
}

/** A database with no tables: on the PostgreSQL that TEST_DATABASE_URL names, or else in memory. */
export async function openEmptyDatabase(): Promise<Database> {
  const serverUrl = process.env.TEST_DATABASE_URL;
  if (!serverUrl) return embed(await loadCluster(await findEmptyCluster()));
  const { url, drop } = await createScratchPostgres(serverUrl);
  const db = connectPostgres(url);
  return { ...db, close: () => db.close().then(drop) };
}

/** A fresh database with every table. Closing it removes it. */
export async function openTestDatabase() {
  if (!process.env.TEST_DATABASE_URL) return embed(await loadCluster(await findMigratedCluster()));
  const db = await openEmptyDatabase();
  await migrate(db);
  return db;
}

/** The settings that give a server in another process a database of its own, of the kind under test. */
export async function scratchDatabaseSettings() {
  const serverUrl = process.env.TEST_DATABASE_URL;
  const scratch = serverUrl ? await createScratchPostgres(serverUrl) : undefined;
  return { settings: { DATABASE_URL: scratch?.url }, drop: async () => scratch?.drop() };
}
