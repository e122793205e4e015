import { isUnit } from "../reading/amounts";
import { meaningOfHeader } from "../reading/headers";
import {
  ImportProblem,
  limitColumns,
  limitRows,
  oneLine,
  toCell,
  type Cell,
  type Row,
  type Table,
} from "./table";

export const HEADER_SEARCH_ROWS = 50;

const isFilled = (cell: Cell): boolean => cell !== "";

/** Known column names count most; without any, the first of the widest rows wins over a title. */
function headerScore(values: unknown[]): number {
  const names = values.map(toCell).filter(isFilled).map(String);
  limitColumns(names.length);
  if (names.length < 2 || names.some((name) => /^\d+[.,]\d+$|^\d{6,}$/.test(name))) return 0;
  const meanings = new Set(names.flatMap((name) => meaningOfHeader(name)?.meaning ?? []));
  if (meanings.size === 0 && names.some((name) => /^\d/.test(name))) return 0;
  return meanings.size * 1000 + names.length;
}

export function findHeader(grid: unknown[][]): { index: number; score: number } {
  const scores = grid.slice(0, HEADER_SEARCH_ROWS).map(headerScore);
  const score = Math.max(0, ...scores);
  return { index: scores.indexOf(score), score };
}

function uniqueNames(header: Cell[]): string[] {
  const taken = new Set<string>();
  return header.map((cell, index) => {
    const name = oneLine(cell);
    const unique = name === "" || taken.has(name) ? `${name} (${index + 1})`.trim() : name;
    taken.add(unique);
    return unique;
  });
}

function isUnitsRow(cells: Cell[]): boolean {
  const texts = cells.map(String);
  return texts.some(isUnit) && !texts.some((text) => /^\d/.test(text));
}

/** In place, since a copy of each row would double what a large file takes. */
function intoCells(values: unknown[]): Cell[] {
  for (let at = 0; at < values.length; at++) values[at] = toCell(values[at]);
  return values as Cell[];
}

/** Drops what a sheet has around its data: titles, empty rows and the header of each printed page. */
export function tableFromGrid(grid: unknown[][]): Table {
  const { index, score } = findHeader(grid);
  if (score === 0)
    throw new ImportProblem(grid.some((row) => row.some(toCell)) ? "no_header" : "file_empty");

  const header = grid[index].map(toCell);
  const rows: Row[] = [];
  for (let at = index + 1; at < grid.length; at++) {
    const cells = intoCells(grid[at]);
    if (!cells.some(isFilled) || header.every((name, column) => name === cells[column])) continue;
    limitRows(rows.push({ number: at + 1, cells, shifted: false }));
  }
  const units = isUnitsRow(rows[0]?.cells ?? []) ? rows.shift()!.cells : [];
  const names = header.map((name, column) => (units[column] ? `${name} (${units[column]})` : name));
  return { columns: uniqueNames(names), rows };
}
