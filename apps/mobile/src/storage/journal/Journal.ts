import pLimit from "p-limit";
import type { SqlConnection, SqlValue } from "../../platform/Platform";
import { MIGRATIONS } from "./migrations";

/** A tagged template: every interpolated value is a bound parameter. */
export type Sql = <Row>(text: TemplateStringsArray, ...params: SqlValue[]) => Promise<Row[]>;

export type JournalWork<Result> = (sql: Sql) => Promise<Result>;

export function refuseFullStorage(cause: unknown): never {
  throw new Error("Couldn't save to this phone. Free some storage and try again.", { cause });
}

async function transaction<Result>(connection: SqlConnection, work: () => Promise<Result>): Promise<Result> {
  await connection.exec("BEGIN IMMEDIATE");
  try {
    const result = await work();
    await connection.exec("COMMIT");
    return result;
  } catch (error) {
    // On a full disk SQLite may have rolled back already.
    await connection.exec("ROLLBACK").catch(() => undefined);
    throw error;
  }
}

async function migrate(connection: SqlConnection): Promise<SqlConnection> {
  // A race ends with a flat battery more often than most work does, so every commit is synced.
  await connection.exec("PRAGMA journal_mode = WAL; PRAGMA synchronous = FULL; PRAGMA foreign_keys = ON");
  // Clears what is deleted within a page, at no cost in writes. Whole pages go with `shrink`.
  await connection.exec("PRAGMA secure_delete = FAST");
  const [row] = await connection.query<{ user_version: number }>("PRAGMA user_version", []);
  const applied = row?.user_version ?? 0;
  if (applied > MIGRATIONS.length)
    throw new Error("Your runs were saved by a newer version. Update the app.");
  if (applied < MIGRATIONS.length) {
    const script = `${MIGRATIONS.slice(applied).join("")} PRAGMA user_version = ${MIGRATIONS.length}`;
    await transaction(connection, () => connection.exec(script));
  }
  return connection;
}

function sqlOn(connection: SqlConnection): Sql {
  return (text, ...params) => connection.query(text.join("?"), params);
}

/**
 * The phone's database. Everything goes through one queue, because the connection would let any other
 * query into an open transaction.
 */
export class Journal {
  private readonly enqueue = pLimit(1);
  private readonly held: JournalWork<unknown>[] = [];
  private readonly riders = new Map<string, JournalWork<unknown>>();
  private opened: SqlConnection | undefined;
  private migrated: SqlConnection | undefined;

  constructor(
    private readonly open: () => Promise<SqlConnection>,
    private readonly onHoldingChanged: (holding: boolean) => void,
  ) {}

  read<Result>(work: JournalWork<Result>): Promise<Result> {
    return this.enqueue(async () => work(sqlOn(await this.connect())));
  }

  /** One transaction. Rejects, with nothing changed, if it cannot be stored. */
  write<Result>(work: JournalWork<Result>): Promise<Result> {
    return this.enqueue(async () => {
      await this.commitHeld();
      return this.commit(work).catch(refuseFullStorage);
    });
  }

  /** One transaction that a run cannot wait for. On a full disk it is held in memory, in order, until there is room. */
  writeOrHold(work: JournalWork<unknown>): Promise<void> {
    return this.enqueue(() => this.commitHeld(work));
  }

  /** For what is cheap to lose: it shares the next transaction, unless later work with its key replaces it. */
  writeWithNext(key: string, work: JournalWork<unknown>): Promise<void> {
    return this.enqueue(() => void this.riders.set(key, work));
  }

  retryHeld(): Promise<void> {
    return this.enqueue(() => this.commitHeld());
  }

  /** Takes all that has been deleted out of the files, and gives its space back. */
  shrink(): Promise<void> {
    return this.enqueue(async () => {
      const connection = await this.connect();
      const [pages] = await connection.query<{ free: number; mode: number }>(
        "SELECT freelist_count AS free, auto_vacuum AS mode FROM pragma_freelist_count, pragma_auto_vacuum",
        [],
      );
      // The whole file is rewritten once. After that, the cost is only that of the pages set free.
      if (pages!.mode === 0) await connection.exec("PRAGMA auto_vacuum = INCREMENTAL; VACUUM");
      else if (pages!.free > 0) await connection.exec("PRAGMA incremental_vacuum");
      await connection.exec("PRAGMA wal_checkpoint(TRUNCATE)");
    });
  }

  private async connect(): Promise<SqlConnection> {
    // Never opened twice: on Android both would share one handle, which closes when the first is collected.
    this.opened ??= await this.open();
    return (this.migrated ??= await migrate(this.opened));
  }

  private async commit<Result>(work: JournalWork<Result>): Promise<Result> {
    const connection = await this.connect();
    const riders = [...this.riders.values()];
    this.riders.clear();
    return transaction(connection, async () => {
      for (const rider of riders) await rider(sqlOn(connection));
      return work(sqlOn(connection));
    });
  }

  private async commitHeld(...more: JournalWork<unknown>[]): Promise<void> {
    const wasHolding = this.held.length > 0;
    this.held.push(...more);
    let committed = 0;
    try {
      for (const work of this.held) {
        await this.commit(work);
        committed++;
      }
    } catch {
      // The rest stays held, and the runner is told below.
    }
    this.held.splice(0, committed);
    const holding = this.held.length > 0;
    if (holding !== wasHolding) this.onHoldingChanged(holding);
  }
}
