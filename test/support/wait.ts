import { setTimeout as sleep } from "node:timers/promises";

/** Asks again and again until the answer is truthy. */
export async function until<T>(what: string, ask: () => T | Promise<T>, timeoutMs = 60_000) {
  const deadline = Date.now() + timeoutMs;
  while (Date.now() < deadline) {
    const answer = await ask();
    if (answer) return answer;
    await sleep(40);
  }
  throw new Error(`Gave up waiting for ${what}`);
}

const LOCK_WAITS =
  "select from pg_stat_activity where datname = current_database() and wait_event = 'transactionid'";

export function untilBlocked({ pool }) {
  return until(
    "a statement to wait for a lock",
    async () => (await pool.query(LOCK_WAITS)).rowCount,
  );
}
