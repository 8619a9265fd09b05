import { openDatabaseAsync } from "expo-sqlite";
import type { SqlConnection } from "../Platform";

export async function connect(): Promise<SqlConnection> {
  const database = await openDatabaseAsync("journal.db");
  // On iOS a plain sync stops at the drive's cache, so a battery that dies during a checkpoint could damage the file.
  await database.execAsync("PRAGMA checkpoint_fullfsync = ON");
  return {
    exec: (sql) => database.execAsync(sql),
    query: (sql, params) => database.getAllAsync(sql, params),
  };
}
