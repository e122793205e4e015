import { Migrator, sql } from "kysely";
import { migrations } from "../migrations";
import type { Database } from "./database";

const UNDEFINED_TABLE = "42P01";

/** One query, where the migrator would first inspect every table. */
async function isCurrent(db: Database): Promise<boolean> {
  const applied = await sql<{ name: string }>`select name from kysely_migration order by name`
    .execute(db)
    .catch((error) => {
      if (error.code !== UNDEFINED_TABLE) throw error;
    });
  return applied?.rows.map(({ name }) => name).join() === Object.keys(migrations).join();
}

/** Safe while other processes do the same: each migrator takes its own lock. */
export async function migrate(db: Database): Promise<void> {
  if (await isCurrent(db)) return;
  const provider = { getMigrations: async () => migrations };
  const { error, results } = await new Migrator({
    db: db.withoutPlugins(),
    provider,
  }).migrateToLatest();
  if (error) throw error;
  // The queue's tables come with ours. After that, the worker keeps them current when it starts.
  if (!results?.length) return;
  const { Logger, runMigrations } = await import("graphile-worker");
  await runMigrations({ pgPool: db.pool, logger: new Logger(() => () => {}) });
}
