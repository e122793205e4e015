// The entry of the process that `inOwnProcess` starts. It does one task at a time.
import type { ImportReview } from "@wassertrupp/domain/schemas/transfer";
import type { ExportFormat } from "@wassertrupp/domain/transfer";
import { openDatabase, type Db } from "../db/database";
import { exportSources } from "./export";
import { readTables } from "./formats";
import { ImportProblem, type ProblemCode } from "./formats/table";
import { runImport, type ImportOrder } from "./pipeline";

export type ImportTask = { bytes: Uint8Array; order: ImportOrder };
export type ExportTask = { municipalityId: string; format: ExportFormat };
export type Answer =
  | { result: ImportReview | Buffer }
  | { problem: { code: ProblemCode; message: string; detail?: string } }
  | { failure: string };

async function perform(db: Db, task: ImportTask | ExportTask): Promise<ImportReview | Buffer> {
  if ("order" in task) return runImport(db, readTables(task.bytes), task.order);
  return exportSources(db, task.municipalityId, task.format);
}

function describe(error: Error): Answer {
  if (!(error instanceof ImportProblem)) return { failure: error.stack ?? error.message };
  return { problem: { code: error.code, message: error.message, detail: error.detail } };
}

// Also when the server dies, and an open transaction is then rolled back.
process.once("disconnect", () => process.exit());
process.on("message", async (message: { databaseUrl: string; task: ImportTask | ExportTask }) => {
  const db = openDatabase(message.databaseUrl);
  process.send?.(await perform(db, message.task).then((result): Answer => ({ result }), describe));
  await db.destroy();
});
