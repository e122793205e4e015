import { unzipSync } from "fflate";
import { readXlsx } from "./readXlsx";
import { ImportProblem, limitBytes, type Table } from "./table";

/** A workbook, or a KMZ. */
export async function readArchive(bytes: Uint8Array): Promise<Table[]> {
  let unpacked = 0;
  let isWorkbook = false;
  // fflate never writes more than an entry declares, so the declared sizes can be trusted.
  const kmlFiles = unzipSync(bytes, {
    filter: ({ name, originalSize }) => {
      limitBytes((unpacked += originalSize));
      isWorkbook ||= name === "xl/workbook.xml";
      return name.endsWith(".kml");
    },
  });
  if (isWorkbook) return readXlsx(bytes);
  const [kml, ...others] = Object.values(kmlFiles);
  if (!kml || others.length > 0) throw new ImportProblem("unknown_format");
  return [await (await import("./text")).readText(kml)];
}
