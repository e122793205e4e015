import { CamelCasePlugin, Kysely, PostgresDialect } from "kysely";
import pg from "pg";
import type { Tables } from "./tables";

/** The database or a transaction on it. */
export type Db = Kysely<Tables>;
export type Database = Db & { pool: pg.Pool };

const { INT8, TIMESTAMPTZ } = pg.types.builtins;
const parseTime: (text: string) => Date = pg.types.getTypeParser(TIMESTAMPTZ);

// Counts and times leave the database in the form that the API sends.
const types = new pg.TypeOverrides();
types.setTypeParser(INT8, Number);
types.setTypeParser(TIMESTAMPTZ, (text) => parseTime(text).toISOString());

export function openDatabase(connectionString: string): Database {
  const pool = new pg.Pool({
    connectionString,
    types,
    max: 12,
    connectionTimeoutMillis: 10_000,
    // PostGIS rates its functions as so costly that PostgreSQL would compile for longer than it runs.
    onConnect: (client) => client.query("set jit = off"),
  });
  // A broken connection fails its query and is replaced. Unheard, it would also end the process.
  pool.on("error", () => {});
  pool.on("connect", (client) => client.on("error", () => {}));

  const db = new Kysely<Tables>({
    dialect: new PostgresDialect({ pool }),
    plugins: [new CamelCasePlugin({ maintainNestedObjectKeys: true })],
  });
  return Object.assign(db, { pool });
}
