import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import { test } from "node:test";
import { addMunicipalities } from "../../support/municipalities";
import { hydrant } from "../../support/sources";
import { startTown } from "../../support/town";
import { untilBlocked } from "../../support/wait";

const { server, editor, addSource } = await startTown();
const { db } = server;

const VIOLATION = { code: "23503" };
const HAMLET = { id: "08999003", name: "Testweiler", bbox: [9, 49.3, 9.1, 49.5] };
const BARE = {
  type: "tank",
  name: "Tank",
  lat: 49.4,
  lon: 8.7,
  updatedAt: "now",
  syncStamp: "now",
};

const update = (id, values) => db.updateTable("sources").set(values).where("id", "=", id).execute();
const read = (id) => db.selectFrom("sources").selectAll().where("id", "=", id).executeTakeFirst();
const dropHamlet = () => db.deleteFrom("municipalities").where("id", "=", HAMLET.id).execute();

test("a source can name no unknown municipality or user", async () => {
  const { id } = await addSource();
  for (const wrong of [
    { municipalityId: "08999999" },
    { proposedMunicipalityId: "08999999" },
    { createdBy: randomUUID() },
    { updatedBy: randomUUID() },
  ]) {
    const inserting = db.insertInto("sources").values([BARE, { ...BARE, ...wrong }]);
    await assert.rejects(inserting.execute(), VIOLATION);
    await assert.rejects(update(id, wrong), VIOLATION);
  }
});

test("a municipality goes only once no source belongs or is proposed to it", async () => {
  await addMunicipalities(db, [HAMLET]);
  const { id } = await editor.api.createSource(hydrant({ lon: 9.05, municipalityId: HAMLET.id }));
  await assert.rejects(dropHamlet(), VIOLATION);
  await update(id, { municipalityId: HAMLET.id, proposedMunicipalityId: null });
  await assert.rejects(dropHamlet(), VIOLATION);

  await update(id, { municipalityId: null });
  assert.equal((await read(id)).recipientId, HAMLET.id);
  await dropHamlet();
  assert.equal((await read(id)).recipientId, null);
});

test("a municipality cannot go while its first source is being stored", async () => {
  await addMunicipalities(db, [HAMLET]);
  const storing = await db.startTransaction().execute();
  await storing
    .insertInto("sources")
    .values({ ...BARE, municipalityId: HAMLET.id })
    .execute();
  const refused = assert.rejects(dropHamlet(), VIOLATION);
  await untilBlocked(db);
  await storing.commit().execute();
  await refused;
});

test("a deleted user is cleared from their sources", async () => {
  const leaver = await server.account("member");
  const { id } = await leaver.api.createSource(hydrant());
  await db.deleteFrom("users").where("id", "=", leaver.id).execute();
  const { createdBy, updatedBy } = await read(id);
  assert.deepEqual([createdBy, updatedBy], [null, null]);
});
