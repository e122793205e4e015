import assert from "node:assert/strict";
import { mkdtemp, readdir, readFile, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join, parse } from "node:path";
import { test, type TestContext } from "node:test";
import { clientFor } from "../../support/accounts";
import { postgresTool } from "../../support/cluster";
import { createDatabase } from "../../support/database";
import { TOWN } from "../../support/municipalities";
import { spawnServer } from "../../support/process";
import { hydrant, liveSource } from "../../support/sources";
import { makeBackup } from "./backup";

// A release adds its database to this folder with FREEZE=1.1.0. None is ever made anew.
const FROZEN = join(import.meta.dirname, "frozen");
if (process.env.FREEZE) await makeBackup(join(FROZEN, process.env.FREEZE));

/** Leaves out the fields that later releases have added. */
function shapedLike(then, now) {
  if (!then || !now || typeof then !== "object") return now;
  if (Array.isArray(now)) return now.map((item, index) => shapedLike(then[index], item));
  return Object.fromEntries(Object.keys(then).map((key) => [key, shapedLike(then[key], now[key])]));
}

async function restoreAndCarryOn(t: TestContext, name: string) {
  const { token, reportId, answers, ...credentials } = JSON.parse(
    await readFile(`${name}.json`, "utf8"),
  );
  const database = await createDatabase({ migrated: false });
  t.after(database.drop);
  await postgresTool("pg_restore", [
    "--no-owner",
    "--exit-on-error",
    `--dbname=${database.url}`,
    `${name}.dump`,
  ]);
  const server = await spawnServer({ DATABASE_URL: database.url });
  t.after(server.close);

  // However long ago the dump was made, no time has passed for its sessions and replays.
  await server.db.pool.query(
    "update sessions set used_at = now(); update replays set created_at = now()",
  );
  const { api, call } = clientFor(server.url, token);
  for (const [path, then] of Object.entries(answers)) {
    const { status, body } = await call("GET", path);
    assert.deepEqual([path, status, shapedLike(then, body)], [path, 200, then]);
  }

  await server.mailSettled();
  assert.equal(
    (await server.mail.next("bauhof@example.org", /Deckel klemmt/)).attachments.length,
    1,
  );
  await server.guest.api.signIn(credentials);
  const { sourceId } = await api.updateReport(reportId, { status: "resolved" });
  assert.equal((await liveSource(api, sourceId)).defectStatus, "none");
  assert.equal((await api.createSource(hydrant(), "first")).id, sourceId);

  // Were it forgotten that the DN came from a list, it would count as a correction and stay.
  const file = new Blob(["Nr;Typ;Breite;Länge;DN\n7;UH;49,42;8,72;150\n"]);
  const { preview } = await api.applyImport({ municipalityId: TOWN.id, file });
  assert.deepEqual([preview?.counts.changed, preview?.corrections.total], [1, 0]);
}

test("a dump restores into an empty database, and work carries on", async (t) => {
  const folder = await mkdtemp(join(tmpdir(), "wassertrupp-backup-"));
  t.after(() => rm(folder, { recursive: true }));
  await makeBackup(join(folder, "today"));
  await restoreAndCarryOn(t, join(folder, "today"));
});

for (const release of new Set((await readdir(FROZEN)).map((file) => parse(file).name)))
  test(`the database of ${release} migrates and opens whole`, (t) =>
    restoreAndCarryOn(t, join(FROZEN, release)));
