import assert from "node:assert/strict";
import { after, test } from "node:test";
import fc from "fast-check";
import { sql } from "kysely";
import { arrayLiteral, inBatches } from "../../../server/db/batches";
import { openDatabase } from "../../../server/db/database";
import { createDatabase } from "../../support/database";

const database = await createDatabase({ migrated: false });
const db = openDatabase(database.url);
after(() => db.destroy().then(database.drop));

test("any text arrives in an array as it was", async () => {
  const pieces = fc.constantFrom(..."\"\\{},' \n\t\r\b\x01nü🚒", "u0041", "null", "NULL");
  const texts = fc.array(fc.option(fc.string({ unit: pieces }), { nil: undefined }));
  const property = fc.asyncProperty(texts, async (sent) => {
    const { rows } = await sql`select ${arrayLiteral(sent)}::text[] as got`.execute(db);
    assert.deepEqual(rows, [{ got: sent.map((text) => text ?? null) }]);
  });
  await fc.assert(property, { seed: 3, numRuns: 300 });
});

test("batches pass every item once and in order", async () => {
  for (const length of [0, 1, 500, 501, 30_000]) {
    const items = Array.from({ length }, (_, index) => index);
    const rows = await inBatches(
      db,
      items,
      (batch) => sql`select unnest(${arrayLiteral(batch)}::int[]) as item`,
    );
    assert.deepEqual(
      rows.map(({ item }) => item),
      items,
    );
  }
});
