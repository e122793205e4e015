import { beforeEach } from "node:test";
import type { ImportChoices } from "@wassertrupp/domain/schemas/transfer";
import { readTables } from "../../server/transfer/formats";
import type { Table } from "../../server/transfer/formats/table";
import { runImport, type ImportOrder } from "../../server/transfer/pipeline";
import { TOWN } from "./municipalities";
import { startTown } from "./town";
import { untilBlocked } from "./wait";

/** A town whose sources are cleared before each test, and the pipeline without its process. */
export async function startImports() {
  const town = await startTown();
  const { db } = town.server;
  beforeEach(() => db.pool.query("truncate sources cascade"));

  async function run(
    file: string | Uint8Array | Table[],
    choices: ImportChoices = {},
    order: Partial<ImportOrder> = {},
  ) {
    const tables = Array.isArray(file) ? Promise.resolve(file) : readTables(Buffer.from(file));
    const review = await runImport(db, tables, {
      choices,
      municipalityId: TOWN.id,
      userId: town.editor.id,
      apply: true,
      listLength: Infinity,
      ...order,
    });
    const remarks = review.preview?.remarks.flatMap(({ first }) => first) ?? [];
    const counts = Object.entries(review.preview?.counts ?? {}).filter(([, count]) => count > 0);
    return {
      ...review,
      counts: Object.fromEntries(counts),
      remarks: remarks.map(({ row, reason }) => `${row} ${reason}`),
    };
  }

  async function stored() {
    const rows = db.selectFrom("sources").selectAll().where("deleted", "=", false).orderBy("lat");
    return (await rows.execute()).map(({ osmId, listed, imported, ...shown }) => shown);
  }
  const stalled = () => untilBlocked(db);
  return { ...town, db, run, stored, stalled };
}
