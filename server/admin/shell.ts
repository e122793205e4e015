import { openDatabase, type Database } from "../db/database";
import { migrate } from "../db/migrate";
import { blame } from "../failure";
import { readSetting } from "../settings";

export async function withDatabase(work: (db: Database) => Promise<void>): Promise<void> {
  const db = openDatabase(readSetting("DATABASE_URL"));
  try {
    await migrate(db).catch(blame("DATABASE_URL"));
    await work(db);
  } finally {
    await db.destroy();
  }
}

let lastShown = 0;

/** Call as often as you like: it prints at most one line a second. */
export function showProgress(line: string): void {
  if (Date.now() - lastShown < 1000) return;
  lastShown = Date.now();
  console.log(line);
}
