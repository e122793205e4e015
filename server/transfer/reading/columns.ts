import { idSchema } from "@wassertrupp/domain/schemas/common";
import type { ImportChoices, ImportReview, Question } from "@wassertrupp/domain/schemas/transfer";
import { COLUMN_MEANINGS, type ColumnMeaning } from "@wassertrupp/domain/transfer";
import { ImportProblem, type Table } from "../formats/table";
import { meaningOfHeader } from "./headers";
import { isBlank, statusInWords, typeInWords } from "./words";

type Column = ImportReview["columns"][number];
type Columns = NonNullable<ImportChoices["columns"]>;

const SAMPLES = 3;

/** The columns that hold something, each with its first few values. */
export function filledColumns(table: Table): Column[] {
  const columns = table.columns.map((name, index) => ({ name, index, samples: new Set<string>() }));
  let short = columns;
  for (const { cells } of table.rows)
    for (const { index, samples } of short)
      if (!isBlank(cells[index] ?? "") && samples.add(String(cells[index])).size === SAMPLES)
        short = short.filter((column) => column.index !== index);
  return columns
    .filter(({ samples }) => samples.size > 0)
    .map(({ name, samples }) => ({ name, samples: [...samples].map((text) => text.slice(0, 60)) }));
}

function likelyMeaning(
  { name, samples }: Column,
  leftName = "",
): ReturnType<typeof meaningOfHeader> {
  if (/^n[ro]\.?( \(\d+\))?$/i.test(name) && /^(stra(ß|ss)e|street)$/i.test(leftName))
    return { meaning: "houseNumber", rank: 1 };
  if (samples.every((sample) => sample === "0")) return undefined;
  const named = meaningOfHeader(name);
  // An "ID" that is not one of ours is the list's own number.
  if (named?.meaning === "id" && !samples.some((sample) => idSchema.safeParse(sample).success))
    return { meaning: "ref", rank: 2 };
  if (!named && samples.length > 1 && samples.every(typeInWords))
    return { meaning: "type", rank: 2 };
  const states = samples.map(statusInWords);
  if (!named && states.includes("working") && states.includes("out_of_service"))
    return { meaning: "status", rank: 2 };
  return named;
}

/** Coordinates are taken from one place only: what the user chose, the geometry, or columns. */
function isCovered(meaning: ColumnMeaning, columns: Columns, hasGeometry: boolean): boolean {
  if (meaning === "east" || meaning === "north") return hasGeometry || Boolean(columns.position);
  return meaning === "position" && (hasGeometry || Boolean(columns.east && columns.north));
}

/** Completes the user's choice of columns. Where two fit equally well, it asks. */
export function proposeColumns(
  table: Table,
  filled: Column[],
  chosen: Columns = {},
): { columns: Columns; questions: Question[] } {
  const taken = Object.values(chosen);
  const missing = taken.find((name) => name && !table.columns.includes(name));
  if (missing) throw new ImportProblem("unknown_column", missing);

  const free = filled
    .filter(({ name }) => !taken.includes(name))
    .map((column) => ({
      name: column.name,
      rank: 0,
      ...likelyMeaning(column, filled[filled.indexOf(column) - 1]?.name),
    }));
  const hasGeometry = table.rows.some((row) => row.geometry);
  const columns = { ...chosen };
  const questions: Question[] = [];

  for (const meaning of COLUMN_MEANINGS) {
    if (chosen[meaning] !== undefined || isCovered(meaning, columns, hasGeometry)) continue;
    const fitting = free.filter((column) => column.meaning === meaning);
    const best = Math.min(...fitting.map(({ rank }) => rank));
    const options = fitting.filter(({ rank }) => rank === best).map(({ name }) => name);
    if (options.length === 1) columns[meaning] = options[0];
    if (options.length > 1) questions.push({ about: "columns", meaning, options });
  }

  if (!hasGeometry && !columns.position)
    for (const meaning of ["east", "north"] as const)
      if (columns[meaning] === undefined && !questions.some((asked) => asked.meaning === meaning))
        questions.push({ about: "position", meaning, options: filled.map(({ name }) => name) });
  return { columns, questions };
}
