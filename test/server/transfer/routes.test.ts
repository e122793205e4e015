import assert from "node:assert/strict";
import { test } from "node:test";
import { hydrantList } from "../../support/lists";
import { TOWN } from "../../support/municipalities";
import { hydrant, liveSource } from "../../support/sources";
import { startImports } from "../../support/transfer";

const { server, db, stored, stalled, editor, member, neighbour, addSource, report } =
  await startImports();

const upload = (content: string | Uint8Array<ArrayBuffer>) => ({
  municipalityId: TOWN.id,
  file: new Blob([content]),
});

test("an editor previews, applies and finds the sources under their name", async () => {
  const file = upload(hydrantList(3));
  const { preview } = await editor.api.previewImport(file);
  assert.equal(preview?.points.length, 3);
  assert.deepEqual(await stored(), []);

  await editor.api.applyImport(file, preview.fingerprint);
  const { sources } = await editor.api.inventory(TOWN.id);
  assert.equal(sources.length, 3);
  assert.equal((await liveSource(member.api, sources[0].id)).updatedByName, editor.displayName);
  await assert.rejects(editor.api.applyImport(file, preview.fingerprint), {
    status: 409,
    code: "preview_outdated",
  });
});

test("list and export hold the municipality's own living sources", async () => {
  const [kept, gone] = [await addSource({ name: "Bleibt" }), await addSource({ name: "Weg" })];
  await editor.api.deleteSource(gone.id, gone.updatedAt);
  await member.api.createSource(hydrant({ name: "Vorschlag" }));
  await report(kept.id);

  const { sources } = await editor.api.inventory(TOWN.id);
  assert.deepEqual(
    sources.map(({ name, defectStatus }) => [name, defectStatus]),
    [["Bleibt", "open"]],
  );
  const { features } = JSON.parse(
    Buffer.from(await editor.api.exportSources(TOWN.id, "geojson")).toString(),
  );
  assert.deepEqual([features.length, features[0].properties.ID], [1, kept.id]);
});

test("only the municipality's editors list, export and import", async () => {
  for (const { api } of [member, neighbour]) {
    await assert.rejects(api.inventory(TOWN.id), { status: 403 });
    await assert.rejects(api.exportSources(TOWN.id, "csv"), { status: 403 });
    await assert.rejects(api.previewImport(upload(hydrantList(1))), { status: 403 });
    await assert.rejects(api.applyImport(upload(hydrantList(1))), { status: 403 });
  }
});

test("a broken, oversized or undecided file gets a message and changes nothing", async () => {
  await assert.rejects(editor.api.applyImport(upload(`${hydrantList(5)}6;"Ring`)), {
    status: 422,
    code: "broken_quotes",
    message: /row: 7/,
  });
  await assert.rejects(editor.api.applyImport(upload(new Uint8Array(50_000_001))), {
    status: 413,
    code: "file_too_large",
  });
  await assert.rejects(editor.api.applyImport(upload("Typ;lat;lon\nUH;49,4;8,7\n410;49,41;8,7")), {
    status: 400,
    message: /choices\.types/,
  });

  const form = new FormData();
  form.append("file", new Blob([hydrantList(1)]));
  form.append("choices", "{");
  for (const body of [form, new FormData(), {}])
    assert.equal(
      (await editor.call("POST", `/imports?municipalityId=${TOWN.id}`, body)).status,
      400,
    );
  assert.deepEqual(await stored(), []);
});

test("the API answers while an import holds the clock, and a report sent then is kept", async () => {
  const source = await addSource({ lat: 49.49 });
  // Locking the municipality stalls the import at its last statement, the insert.
  const stall = await db.startTransaction().execute();
  await stall.selectFrom("municipalities").select("id").forUpdate().execute();
  const importing = editor.api.applyImport(upload(hydrantList(20_000)));
  await stalled();

  const reporting = report(source.id);
  const during = await member.api.sources({ bbox: TOWN.bbox });
  assert.deepEqual(
    during.sources.map(({ id }) => id),
    [source.id],
  );
  await stall.rollback().execute();

  assert.equal((await importing).preview?.counts.new, 20_000);
  const { id } = await reporting;
  assert.deepEqual(
    (await liveSource(member.api, source.id)).openReports.map((open) => open.id),
    [id],
  );
});

test("an abandoned preview and several at once leave each editor with their own answer", async () => {
  const body = new FormData();
  body.append("file", new Blob([hydrantList(150_000)]));
  const abandoned = fetch(`${server.url}/imports/preview?municipalityId=${TOWN.id}`, {
    method: "POST",
    headers: { authorization: `Bearer ${editor.token}` },
    body,
    signal: AbortSignal.timeout(500),
  });
  await assert.rejects(abandoned, { name: "TimeoutError" });

  const sizes = [1, 2000, 3, 4, 5];
  const reviews = await Promise.all(
    sizes.map((rows) => editor.api.previewImport(upload(hydrantList(rows)))),
  );
  assert.deepEqual(
    reviews.map(({ preview }) => preview?.counts.new),
    sizes,
  );
});
