import assert from "node:assert/strict";
import { test } from "node:test";
import type { SourcePatch } from "@wassertrupp/domain/schemas/sources";
import { EXPORT_FORMATS } from "@wassertrupp/domain/transfer";
import { unzipSync } from "fflate";
import { withSyncClock } from "../../../server/sync/clock";
import { exportSources } from "../../../server/transfer/export";
import { hydrantList } from "../../support/lists";
import { TOWN, VILLAGE } from "../../support/municipalities";
import { hydrant, IN_TOWN, IN_VILLAGE, readAll } from "../../support/sources";
import { startImports } from "../../support/transfer";

const { db, run, stored, stalled, editor, member, neighbour, addSource } = await startImports();

const list = (...rows: string[]) => ["Nr;Typ;lat;lon;DN;Status", ...rows, ""].join("\n");
const osm = (...rows: string[]) =>
  ["@id;fire_hydrant:type;@lat;@lon;fire_hydrant:diameter", ...rows, ""].join("\n");

async function correct(patch: Partial<SourcePatch>) {
  const [{ id, updatedAt }] = await stored();
  await editor.api.updateSource(id, { ...patch, updatedAt });
}

test("every row is stored or listed with its number and reason", async () => {
  const file = list(
    "1;UH;49,40;8,7;100",
    "2;UH;49,41;8,7;400",
    "",
    "3;UH;49,42;8,7;",
    "1;UH;49,40;8,7;100",
    "4;UH;;;80",
    "5;UH;41,9;12,5;80",
    "6;;49,43;8,7;80",
    "7;UH;49,44;8,7;80;geplant",
  );
  const dry = await run(file, {}, { apply: false });
  assert.deepEqual(await stored(), []);

  const { counts, remarks, preview } = await run(file);
  assert.deepEqual(preview, dry.preview);
  assert.deepEqual(counts, { new: 3, skipped: 5 });
  assert.deepEqual(remarks, [
    "7 no_position",
    "8 bad_position",
    "9 no_type",
    "10 out_of_service",
    "6 duplicate",
  ]);
  assert.deepEqual(
    (await stored()).map((source) => [
      source.name,
      source.nominalDiameter,
      source.importedDiameter,
    ]),
    [
      ["Nr. 1", 100, null],
      ["Nr. 2", null, 400],
      ["Nr. 3", null, null],
    ],
  );
});

test("rows outside the municipality are pointed out, and can be left out", async () => {
  const file = list("1;UH;49,4;8,7", "2;UH;49,4;8,85");
  assert.deepEqual((await run(file, { outside: "skip" })).remarks, ["3 outside_skipped"]);
  assert.deepEqual((await run(file)).remarks, ["3 outside"]);
  assert.deepEqual(
    (await stored()).map(({ municipalityId }) => municipalityId),
    [TOWN.id, TOWN.id],
  );
});

test("with no municipality named, each row goes to the one that contains it", async () => {
  const { remarks } = await run(
    list("1;UH;49,4;8,7", "1;UH;49,41;8,85", "1;UH;52,5;13,4"),
    {},
    { municipalityId: undefined },
  );
  assert.deepEqual(remarks, ["4 no_municipality"]);
  assert.deepEqual(
    (await stored()).map(({ municipalityId }) => municipalityId),
    [TOWN.id, VILLAGE.id],
  );
});

test("importing again matches by number, clears nothing and deletes nothing", async () => {
  await run(list("031;UH;49,40;8,7;100", "32;UH;49,41;8,7;100", "33;UH;49,42;8,7;100"));
  const before = await readAll(member.api, { bbox: TOWN.bbox });

  assert.deepEqual((await run(list("31;UH;49,401;8,7;", "32;UH;49,41;8,7;unbekannt"))).counts, {
    changed: 1,
    unchanged: 1,
  });
  const sources = await stored();
  assert.deepEqual(
    sources.map(({ ref, lat, nominalDiameter }) => [ref, lat, nominalDiameter]),
    [
      ["031", 49.401, 100],
      ["32", 49.41, 100],
      ["33", 49.42, 100],
    ],
  );
  const delta = await readAll(member.api, { bbox: TOWN.bbox, since: before.nextSince });
  assert.deepEqual(
    delta.sources.map(({ id }) => id),
    [sources[0].id],
  );
});

test("without numbers, each row takes the nearest source of its type within 5 m", async () => {
  await run(list(";UH;49,40000;8,7;100", ";UH;49,40003;8,7;150"));
  const { counts } = await run(
    list(
      ";UH;49,40004;8,7;150",
      ";UH;49,40001;8,7;100",
      ";Zisterne;49,40002;8,7",
      ";UH;49,4002;8,7;80",
    ),
  );
  assert.deepEqual(counts, { new: 2, changed: 2 });
  assert.deepEqual(
    (await stored()).map(({ nominalDiameter }) => nominalDiameter),
    [100, null, 150, 80],
  );
});

test("a number that turns up far away or on another source is asked about", async () => {
  await run(list("1;UH;49,400;8,7;100", "2;UH;49,401;8,7;150"));
  const otherVillage = list("1;UH;49,45;8,7;80");
  for (const file of [otherVillage, list("1;UH;49,401;8,7;150")])
    assert.deepEqual(
      (await run(file)).questions.map(({ about }) => about),
      ["numbers"],
    );
  assert.deepEqual((await run(otherVillage, { numbers: "match" }, { apply: false })).counts, {
    changed: 1,
  });
  assert.deepEqual((await run(otherVillage, { numbers: "ignore" })).counts, { new: 1 });
  assert.deepEqual((await run(otherVillage)).counts, { unchanged: 1 });
});

test("a correction made in the app stays until the user says to overwrite it", async () => {
  await run(list(";UH;49,4;8,7;100"));
  await correct({ type: "hydrant_above", lat: 49.402 });

  const newer = list(";UH;49,4;8,7;150");
  const { preview } = await run(newer);
  assert.deepEqual(
    preview?.corrections.first.map(({ field }) => field),
    ["type", "position"],
  );
  await run(await exportSources(db, TOWN.id, "csv"));
  await run(newer);
  const facts = async () =>
    (await stored()).map(({ type, lat, nominalDiameter }) => [type, lat, nominalDiameter]);
  assert.deepEqual(await facts(), [["hydrant_above", 49.402, 150]]);

  await run(newer, { corrections: "overwrite" });
  assert.deepEqual(await facts(), [["hydrant_underground", 49.4, 150]]);
});

test("a value cleared in the app stays cleared, and a gap is filled", async () => {
  await run("Typ;lat;lon;Notiz\nUH;49,4;8,7;veraltet");
  await correct({ notes: null });
  await run("Typ;lat;lon;Notiz;Druck\nUH;49,4;8,7;veraltet;4");
  assert.deepEqual(
    (await stored()).map(({ notes, pressureBar }) => [notes, pressureBar]),
    [[null, 4]],
  );
});

test("a source deleted in the app does not come back unasked", async () => {
  const file = list("1;UH;49,4;8,7;100");
  await run(file);
  const [{ id, updatedAt }] = await stored();
  await editor.api.deleteSource(id, updatedAt);

  assert.deepEqual((await run(file)).remarks, ["2 deleted"]);
  assert.deepEqual(await stored(), []);
  await run(file, { corrections: "overwrite" });
  assert.equal((await stored())[0].id, id);
});

test("a source leaves the map when its row goes out of service, and returns with it", async () => {
  await run(list("1;UH;49,4;8,7;100;in Betrieb"));
  const [{ id }] = await stored();
  assert.deepEqual((await run(list("1;UH;49,4;8,7;100;außer Betrieb"))).counts, { changed: 1 });
  assert.deepEqual(await member.api.source(id), { id, deleted: true });
  assert.deepEqual((await run(list("1;UH;49,4;8,7;100"))).remarks, ["2 out_of_service"]);

  const coded = list("1;UH;49,4;8,7;100;3");
  assert.deepEqual((await run(coded)).questions, [{ about: "statuses", options: ["3"] }]);
  await run(coded, { statuses: { 3: "working" } });
  assert.equal((await stored())[0].id, id);
});

test("OSM data matches by its id, and does not overrule the municipality's own list", async () => {
  await run(list("1;UH;49,4;8,7;100"));
  const [own] = await stored();
  const { preview } = await run(osm("11;underground;49.4;8.7;150", "12;pillar;49.41;8.7;80"));
  assert.equal(preview?.corrections.total, 1);
  assert.deepEqual((await stored())[0], own);
  assert.deepEqual(
    (await run(osm("11;underground;49.401;8.7;100", "12;pillar;49.42;8.7;80"))).counts,
    { changed: 1, unchanged: 1 },
  );
});

test("a neighbour's source and a proposal are neither changed nor doubled", async () => {
  const theirs = await neighbour.api.createSource(
    hydrant({ ...IN_VILLAGE, municipalityId: VILLAGE.id }),
  );
  await member.api.createSource(hydrant(IN_TOWN));
  const before = await stored();
  const overwrite = { corrections: "overwrite" } as const;
  assert.deepEqual(
    (await run(`ID;Typ;lat;lon;DN\n${theirs.id};UH;49,45;8,7;300`, overwrite)).remarks,
    ["2 other_municipality"],
  );
  assert.deepEqual((await run(list(";UH;49,4;8,85;300", ";UH;49,4;8,7;300"), overwrite)).remarks, [
    "2 other_municipality",
    "3 open_proposal",
  ]);
  assert.deepEqual(await stored(), before);
});

test("a withdrawn proposal blocks neither its spot nor a row with its id", async () => {
  const { id, updatedAt } = await member.api.createSource(hydrant(IN_TOWN));
  await member.api.deleteSource(id, updatedAt);
  const file = `ID;Typ;lat;lon\n${id};UH;49,4;8,7`;
  assert.deepEqual((await run(file)).counts, { new: 1 });
  assert.deepEqual((await run(file)).counts, { unchanged: 1 });
});

test("the default type counts in matching, and changes no stored type", async () => {
  await run(list("1;UH;49,400;8,7;100"));
  const choices = { defaultType: "cistern" } as const;
  assert.equal((await run(list("1;;49,402;8,7"), choices)).questions[0].about, "numbers");
  assert.deepEqual((await run(list(";;49,400;8,7"), choices)).counts, { unchanged: 1 });
  assert.deepEqual((await run(list(";;49,40002;8,7"), choices)).counts, { new: 1 });
});

test("two imports of one file at once store it once", async () => {
  await Promise.all([run(hydrantList(300)), run(hydrantList(300))]);
  assert.equal((await stored()).length, 300);
});

test("an edit that slips in before the import's commit undoes the whole import", async () => {
  await run(list("1;UH;49,4;8,7;100"));
  const { refused } = await withSyncClock(db, async (trx, stamp) => {
    const refused = assert.rejects(run(list("1;UH;49,4;8,7;150", "2;UH;49,41;8,7;80")), {
      code: "preview_outdated",
    });
    await stalled();
    await trx.updateTable("sources").set({ nominalDiameter: 200, updatedAt: stamp }).execute();
    return { refused };
  });
  await refused;
  assert.deepEqual(
    (await stored()).map(({ nominalDiameter }) => nominalDiameter),
    [200],
  );
});

for (const format of EXPORT_FORMATS)
  test(`the ${format} export imports again with no change, and restores an empty database`, async () => {
    await run(list("007;ÜH;49,31;8,7;400"));
    await addSource({
      lat: 49.32,
      name: '=HYPERLINK("x")',
      ref: "+49",
      locationHint: "'-2 m; links",
      notes: '@Bauhof: "klemmt",\nzweite Zeile',
      pressureBar: 4.125,
      flowLpm: 1600,
    });
    await addSource({
      lat: 49.33,
      type: "tank",
      volumeM3: 1.234,
      connectionType: "other",
      connectionCount: 3,
      connectionDetail: "2 × B + 1 × A",
    });
    for (const [at, type] of (
      ["hydrant_wall", "cistern", "open_water", "suction_point"] as const
    ).entries())
      await addSource({ lat: 49.375 + at / 64, type, volumeM3: "unknown" });
    const facts = async () =>
      (await stored()).map((source) => ({ ...source, updatedAt: null, syncStamp: null }));
    const before = await facts();

    const file = await exportSources(db, TOWN.id, format);
    await db.pool.query("truncate sources cascade");
    assert.deepEqual((await run(file)).counts, { new: 7 });
    assert.deepEqual(await facts(), before);

    for (const name of ["Hydrant", "Mu\u0308hle  1"])
      await addSource({ lat: 49.41234567891, name, notes: "a\r\nb", pressureBar: 0 });
    const { counts, preview } = await run(await exportSources(db, TOWN.id, format));
    assert.deepEqual(
      [counts, preview?.corrections.total, preview?.remarks],
      [{ unchanged: 9 }, 0, []],
    );
  });

test("text that looks like a formula is exported as text", async () => {
  await addSource({ name: "=1+1", notes: "-2\n+3" });
  const csv = String(await exportSources(db, TOWN.id, "csv"));
  assert.match(csv, /^\ufeffNummer;Name;.*\r\n;"'=1\+1";.*"'-2\n\+3";;49,4;8,7;/);
  const parts = Object.values(unzipSync(await exportSources(db, TOWN.id, "xlsx")));
  const xml = Buffer.concat(parts).toString();
  assert.match(xml, /<t[^>]*>=1\+1<\/t>/);
  assert.doesNotMatch(xml, /<f[ >]/);
});

test("each row goes to the municipality that contains it, far from the border and on it", async () => {
  const across = Array.from({ length: 130 }, (_, at) => `${at};UH;49,405;${(8779 + at) / 1000}`);
  const { counts } = await run(list(...across), {}, { municipalityId: undefined });
  assert.deepEqual(counts, { new: 122, skipped: 8 });
  for (const { lon, municipalityId } of await stored())
    assert.equal(municipalityId, lon <= 8.8 ? TOWN.id : VILLAGE.id);
});
