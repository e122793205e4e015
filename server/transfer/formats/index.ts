import { ImportProblem, limitBytes, type Table } from "./table";

/** One table, or one for each sheet. The content tells the format, whatever the file is called. */
export async function readTables(bytes: Uint8Array): Promise<Table[]> {
  limitBytes(bytes.length);
  try {
    const zipped = Buffer.from(bytes.subarray(0, 4)).toString() === "PK\x03\x04";
    const tables = zipped
      ? await (await import("./archive")).readArchive(bytes)
      : [await (await import("./text")).readText(bytes)];
    const filled = tables.filter((table) => table.rows.length > 0);
    if (filled.length === 0) throw new ImportProblem("file_empty");
    return filled;
  } catch (error) {
    if (error instanceof ImportProblem) throw error;
    throw new ImportProblem("file_broken", (error as Error).message.split("\n")[0].slice(0, 200));
  }
}
