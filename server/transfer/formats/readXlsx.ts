import readExcelFile from "read-excel-file/universal";
import { findHeader, tableFromGrid } from "./grid";
import type { Table } from "./table";

/** Each sheet that looks like a list; a cover sheet or an empty one does not. */
export async function readXlsx(bytes: Uint8Array): Promise<Table[]> {
  const sheets = await readExcelFile(new Uint8Array(bytes).buffer);
  const lists = sheets.filter(({ data }) => findHeader(data).score > 0);
  return (lists.length > 0 ? lists : sheets).map(({ sheet, data }) => ({
    ...tableFromGrid(data),
    sheet,
  }));
}
