import { MAX_IMPORT_ROWS } from "@wassertrupp/domain/transfer";
import Papa from "papaparse";
import { findHeader, HEADER_SEARCH_ROWS, tableFromGrid } from "./grid";
import { ImportProblem, type Cell, type Table } from "./table";

/** A spreadsheet would run such text, so it is written behind an apostrophe and read without. */
const FORMULA = /^'*[=+\-@\t\r]/;

function unescapeFormula(text: string): string {
  return text.startsWith("'") && FORMULA.test(text) ? text.slice(1) : text;
}

/** Title rows and decimal commas mislead a count of separators, so the header decides. */
function delimiterOf(text: string): string {
  const start = text.slice(0, 100_000);
  const delimiters = [";", ",", "\t", "|"];
  const scores = delimiters.map(
    (delimiter) =>
      findHeader(Papa.parse<string[]>(start, { delimiter, preview: HEADER_SEARCH_ROWS }).data)
        .score,
  );
  return delimiters[scores.indexOf(Math.max(...scores))];
}

function parse(text: string): string[][] {
  const grid: string[][] = [];
  const hasApostrophes = text.includes("'");
  let filled = 0;
  Papa.parse<string[]>(text, {
    delimiter: delimiterOf(text),
    newline: "\n",
    step: ({ data, errors }, parser) => {
      if (errors.length > 0) throw new ImportProblem("broken_quotes", String(grid.length + 1));
      grid.push(hasApostrophes ? data.map(unescapeFormula) : data);
      if (data.some(Boolean) && ++filled > 2 * MAX_IMPORT_ROWS) parser.abort();
    },
  });
  return grid;
}

export function readCsv(text: string): Table {
  const table = tableFromGrid(parse(text.replace(/\r\n?/g, "\n")));
  const { rows, columns } = table;
  const width = columns.length;
  const exact = rows.filter(({ cells }) => cells.length === width).length;

  // An unquoted separator pushes cells to the right. A separator that ends every row does not.
  for (const row of rows)
    row.shifted = row.cells.length > width && (exact > 0 || row.cells.slice(width).some(Boolean));
  // A file that was cut off may end in the middle of a coordinate.
  if (exact > 0 && exact === rows.length - 1 && !/[\r\n]$/.test(text))
    rows[exact].shifted = rows[exact].cells.length !== width;
  return table;
}

/** As German Excel opens it by a double click: byte order mark, semicolons, decimal commas. */
export function writeCsv(grid: (Cell | null)[][]): Buffer {
  const german = grid.map((cells) =>
    cells.map((cell) => (typeof cell === "number" ? String(cell).replace(".", ",") : cell)),
  );
  return Buffer.from(
    `\ufeff${Papa.unparse(german, { delimiter: ";", escapeFormulae: FORMULA })}\r\n`,
  );
}
