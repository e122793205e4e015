import { setImmediate } from "node:timers/promises";
import type { RawBuilder } from "kysely";
import type { Db } from "./database";

const FIRST_BATCH = 500;
const LARGEST_BATCH = 8000;

export type Scalar = string | number | boolean | undefined;

/** A parameter for an array. Left to `pg`, it would be written only while PostgreSQL waits for it. */
export function arrayLiteral(values: Scalar[]): string {
  // In an array, a backslash is followed by the character itself, where JSON has "n" or "u0001".
  const elements = JSON.stringify(values)
    .slice(1, -1)
    .replace(/\\(u.{4}|.)/g, (escape) => `\\${JSON.parse(`"${escape}"`)}`);
  return `{${elements}}`;
}

/** Builds each batch's statement while PostgreSQL works on the one before. */
export async function inBatches<Item, Row>(
  db: Db,
  items: Item[],
  statementFor: (batch: Item[]) => RawBuilder<Row>,
): Promise<Row[]> {
  const rows: Row[] = [];
  let running: Promise<unknown> | undefined;
  for (let start = 0; start < items.length;) {
    const batch = items.slice(start, start + Math.min(start + FIRST_BATCH, LARGEST_BATCH));
    const [statement] = await Promise.all([setImmediate(batch).then(statementFor), running]);
    running = statement.execute(db).then((result) => rows.push(...result.rows));
    start += batch.length;
  }
  await running;
  return rows;
}
