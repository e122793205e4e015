import { MAX_IMPORT_BYTES, MAX_IMPORT_ROWS } from "@wassertrupp/domain/transfer";

/** A number where the format knows numbers, else trimmed text. */
export type Cell = string | number;
export type Pair = [x: number, y: number];

export type Row = {
  /** As a spreadsheet shows it, or the feature's place in the file. */
  number: number;
  cells: Cell[];
  geometry?: Pair;
  /** The cells do not line up with the header. */
  shifted?: boolean;
};

/** What every format is read into. */
export type Table = {
  columns: string[];
  rows: Row[];
  sheet?: string;
  /** The EPSG code that the file declares. */
  epsg?: number;
  /** Its values have many authors, so no one unit or decimal mark holds for a column. */
  fromOsm?: boolean;
};

const MAX_COLUMNS = 1000;

const PROBLEMS = {
  file_too_large: `The file is larger than ${MAX_IMPORT_BYTES / 1e6} MB, packed or unpacked`,
  too_many_rows: `The file has more than ${MAX_IMPORT_ROWS} rows`,
  too_many_columns: `The file has more than ${MAX_COLUMNS} columns`,
  broken_quotes: "A quotation mark is not closed properly in row",
  garbled_text:
    'The umlauts are in an old Mac or DOS character set, or a mixed one. Save the file as "CSV UTF-8" or XLSX. Example',
  file_empty: "The file has no rows",
  file_broken: "The file is damaged",
  unknown_format: "The file is not CSV, XLSX, GeoJSON or KML",
  no_header: "The file has no row with column names",
  unknown_column: "The file has no such column or sheet",
  unknown_crs: "The coordinate system is not WGS84, UTM 32 or 33, or Gauss-Krüger",
  preview_outdated: "Sources were changed in the meantime, so nothing was imported",
};
export type ProblemCode = keyof typeof PROBLEMS;

/** Stops the whole import. */
export class ImportProblem extends Error {
  constructor(
    readonly code: ProblemCode,
    readonly detail?: string,
  ) {
    super(detail ? `${PROBLEMS[code]}: ${detail}` : PROBLEMS[code]);
  }
}

export function limitRows(count: number): void {
  if (count > MAX_IMPORT_ROWS) throw new ImportProblem("too_many_rows");
}

export function limitColumns(count: number): void {
  if (count > MAX_COLUMNS) throw new ImportProblem("too_many_columns");
}

export function limitBytes(count: number): void {
  if (count > MAX_IMPORT_BYTES) throw new ImportProblem("file_too_large");
}

export function toCell(value: unknown): Cell {
  if (value === "" || typeof value === "number") return value;
  if (value === null || value === undefined) return "";
  if (value instanceof Date) return value.toJSON()?.slice(0, 10) ?? "";
  if (typeof value !== "string") return JSON.stringify(value);
  if (/^[ -ÿ]*$/.test(value)) return value.trim();
  return value
    .replace(/\r\n?/g, "\n")
    .replace(/[\0-\x08\x0e-\x1f\u200b\ufeff\ud800-\udfff]/gu, "")
    .normalize("NFC")
    .trim();
}

export function oneLine(cell: Cell): string {
  return String(cell).replace(/\s{2,}|[^\S ]/g, " ");
}

/** Reads one column from any row; blank throughout if the table lacks it. */
export function columnReader(table: Table, name: string | null | undefined): (row: Row) => Cell {
  const index = name ? table.columns.indexOf(name) : -1;
  return index < 0 ? () => "" : (row) => row.cells[index] ?? "";
}
