import writeExcelFile from "write-excel-file/node";
import type { Cell } from "./table";

/** Text is written as text cells, which Excel never takes for a formula. */
export function writeXlsx([header, ...rows]: (Cell | null)[][], widths: number[]): Promise<Buffer> {
  const bold = header.map((value) => ({ value: String(value), fontWeight: "bold" as const }));
  return writeExcelFile([bold, ...rows], {
    sheet: "Entnahmestellen",
    stickyRowsCount: 1,
    columns: widths.map((width) => ({ width })),
  }).toBuffer();
}
