import pLimit from "p-limit";
import pg from "pg";
import type { Database, Queryable } from "./database";

const CONNECT_TIMEOUT_MS = 20_000;
/** Of the pool's ten. */
const BULK_CONNECTIONS = 6;

function queryable(client: pg.PoolClient): Queryable {
  return { query: async (text, values, name) => (await client.query({ text, values, name })).rows };
}

export function connectPool(config: pg.PoolConfig): Database {
  const types = new pg.TypeOverrides();
  types.setTypeParser(pg.types.builtins.INT8, Number);
  const pool = new pg.Pool({ ...config, types });

  // A lost connection fails its own query and is replaced. Unheard, its event would end the process.
  const ignore = (): void => {};
  pool.on("error", ignore).on("connect", (client) => client.on("error", ignore));

  /** The pool's own query() would replace the connection after any error, and the embedded database has no other. */
  async function withClient<Result>(work: (client: pg.PoolClient) => Promise<Result>): Promise<Result> {
    const client = await pool.connect();
    try {
      const result = await work(client);
      client.release();
      return result;
    } catch (error) {
      await client.query("ROLLBACK").then(() => client.release(), client.release);
      throw error;
    }
  }

  return {
    isEmbedded: false,
    bulk: pLimit(BULK_CONNECTIONS),
    query: (...statement) => withClient((client) => queryable(client).query(...statement)),
    transaction: (work) =>
      withClient(async (client) => {
        await client.query("BEGIN");
        const result = await work({ ...queryable(client), runScript: (sql) => client.query(sql) });
        await client.query("COMMIT");
        return result;
      }),
    close: () => pool.end(),
  };
}

export function connectPostgres(url: string): Database {
  return connectPool({ connectionString: url, connectionTimeoutMillis: CONNECT_TIMEOUT_MS });
}
