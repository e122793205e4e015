import { stat } from "node:fs/promises";
import { sql } from "kysely";
import type { Database } from "../db/database";
import { reasonOf } from "../failure";
import { failedJobs, retryNow } from "../jobs/recovery";
import { readSetting } from "../settings";
import { CAN_ROUTE, graphPath } from "../streets/roadGraph";
import { archivePath, openArchive } from "../tiles/archive";
import { withDatabase } from "./shell";

function listed(counts: object): string {
  return Object.entries(counts)
    .map(([what, count]) => `${what} ${count}`)
    .join(", ");
}

async function dateOf(path: string, remedy: string): Promise<string> {
  const { mtime } = await stat(path).catch((error) => {
    throw error.code === "ENOENT" ? new Error(`${path} is missing. ${remedy}`) : error;
  });
  return `dated ${mtime.toISOString().slice(0, 10)}`;
}

const CHECKS: Record<string, (db: Database) => Promise<string>> = {
  async Database(db) {
    const { rows } = await sql<object>`
      select
        (select count(*) from municipalities) as municipalities,
        (select count(*) from sources where not deleted) as sources,
        (select count(*) from reports) as reports,
        (select count(*) from users) as accounts
    `.execute(db);
    return listed(rows[0]);
  },

  async Tiles() {
    const path = archivePath(readSetting("DATA_DIR"));
    const date = await dateOf(path, "Copy a Shortbread archive there.");
    await (await openArchive(path)).close();
    return date;
  },

  async "Road graph"() {
    if (!CAN_ROUTE) throw new Error("Valhalla does not run on this platform.");
    return dateOf(graphPath(readSetting("DATA_DIR")), "Run the streets command.");
  },

  async Mail() {
    const { smtpMailer } = await import("../mail/mailer");
    const SMTP_URL = readSetting("SMTP_URL");
    await smtpMailer({ SMTP_URL, MAIL_FROM: readSetting("MAIL_FROM") }).verify();
    return `${new URL(SMTP_URL).host} answers`;
  },

  async "Failed jobs"(db) {
    const jobs = await failedJobs(db);
    if (jobs.length === 0) return "none";
    const givenUp = jobs.filter((job) => job.givenUp).length;
    throw new Error(
      `${jobs.length - givenUp} being retried, ${givenUp} given up. Last: ${jobs[0].lastError}`,
    );
  },
};

async function municipalitiesWithoutAdmin(db: Database): Promise<string[]> {
  const { rows } = await sql<{ id: string; name: string }>`
    select m.id, m.name,
      count(*) filter (where kind = 'active') as members,
      count(*) filter (where kind = 'pending') as requests,
      count(*) filter (where kind = 'report') as "open reports"
    from (
      select municipality_id, status as kind from memberships where status <> 'revoked'
      union all select municipality_id, 'report' from reports where is_open
      union all select municipality_id, 'deserted' from deleted_admins
    ) signs
    join municipalities m on m.id = signs.municipality_id
    where not exists (
      select from memberships where municipality_id = m.id and status = 'active' and role = 'admin'
    )
    group by m.id order by m.id
  `.execute(db);
  return rows.map(({ id, name, ...counts }) => `${id} ${name}: ${listed(counts)}`);
}

export function showStatus(): Promise<void> {
  return withDatabase(async (db) => {
    for (const [name, check] of Object.entries(CHECKS)) {
      const verdict = await check(db).then(
        (detail) => `ok, ${detail}`,
        (error) => `PROBLEM: ${reasonOf(error)}`,
      );
      console.log(`${name}:`.padEnd(13) + verdict);
    }
    const adminless = await municipalitiesWithoutAdmin(db);
    console.log([`Municipalities with no admin: ${adminless.length}`, ...adminless].join("\n  "));
  });
}

export function retryJobs(): Promise<void> {
  return withDatabase(async (db) => {
    const jobs = await failedJobs(db);
    await retryNow(db, jobs, { afresh: true });
    console.log(`Jobs queued again: ${jobs.length}`);
  });
}
