import type { Bbox } from "@wassertrupp/domain/geo";
import type { ImportChoices, ImportReview, Tally } from "@wassertrupp/domain/schemas/transfer";
import { SOURCE_TYPES } from "@wassertrupp/domain/sources";
import { columnReader, ImportProblem, type Table } from "../formats/table";
import { filledColumns, proposeColumns } from "./columns";
import { meaningOfHeader } from "./headers";
import { coordinateReader, fittingSystems, systemOfCode, toPair } from "./positions";
import { isBlank, namesNoType, statusInAnswer, statusInWords, typeInWords } from "./words";

export type Mapping = Omit<ImportReview, "preview">;

/** More different values than this are no list of types or states; the rest waits its turn. */
const MAX_VALUES = 100;
const SAMPLE_ROWS = 200;

function tally(table: Table, column: string | null | undefined): Tally {
  const read = columnReader(table, column);
  const counts = new Map<string, number>();
  for (const row of table.rows) {
    const value = String(read(row));
    if (!row.shifted) counts.set(value, (counts.get(value) ?? 0) + 1);
  }
  return [...counts].map(([value, rows]) => ({ value, rows })).sort((a, b) => b.rows - a.rows);
}

function proposeMeanings<Meaning>(
  values: Tally,
  propose: (value: string) => Meaning | undefined,
  chosen: Record<string, Meaning> = {},
): { meanings: Record<string, Meaning>; open: string[]; shown: Tally } {
  const meanings = new Map(Object.entries(chosen));
  const open: string[] = [];
  for (const { value } of values) {
    const meaning = meanings.get(value) ?? propose(value);
    if (meaning) meanings.set(value, meaning);
    else if (open.push(value) === MAX_VALUES) break;
  }
  // What needs a person comes first, and stays there once it is answered.
  const shown = values
    .filter(({ value }, index) => index < MAX_VALUES || open.includes(value))
    .sort((a, b) => Number(!propose(b.value)) - Number(!propose(a.value)));
  return { meanings: Object.fromEntries(meanings), open, shown };
}

function mapTypes(table: Table, mapping: Mapping): void {
  const { choices, questions } = mapping;
  const values = tally(table, choices.columns?.type);
  const named = values.filter(({ value }) => !namesNoType(value) || choices.types?.[value]);
  const { meanings, open, shown } = proposeMeanings(named, typeInWords, choices.types);
  const total = (list: Tally): number => list.reduce((sum, { rows }) => sum + rows, 0);

  choices.types = meanings;
  mapping.typeValues = shown;
  mapping.untypedRows = total(values) - total(named);
  if (open.length > 0) questions.push({ about: "types", options: open });
  if (mapping.untypedRows > total(named) && !choices.defaultType)
    questions.push({ about: "defaultType", options: SOURCE_TYPES });
}

function mapStatuses(table: Table, mapping: Mapping): void {
  const { choices, questions } = mapping;
  const column = choices.columns?.status;
  const values = column ? tally(table, column).filter(({ value }) => !isBlank(value)) : [];
  const named = meaningOfHeader(column ?? "")?.meaning === "status";
  const { meanings, open, shown } = proposeMeanings(
    values,
    named ? statusInAnswer : statusInWords,
    choices.statuses,
  );
  choices.statuses = meanings;
  mapping.statusValues = shown;
  if (open.length > 0) questions.push({ about: "statuses", options: open });
}

function mapSystem(table: Table, { choices, questions }: Mapping, home?: Bbox): void {
  if (table.epsg) choices.crs ??= systemOfCode(table.epsg);
  if (choices.crs) return;

  const read = coordinateReader(table, choices.columns);
  const located = table.rows.filter(read);
  const step = Math.ceil(located.length / SAMPLE_ROWS);
  const sample = located.filter((_, index) => index % step === 0).map((row) => read(row)!);
  if (sample.length === 0) return;

  const example = { row: located[0].number, text: sample[0].join(" / ") };
  const options = fittingSystems(sample.map(toPair), home);
  if (options.length > 1) questions.push({ about: "crs", options, example });
  else choices.crs = options[0];
}

/** Sheets without coordinates, such as a legend, are passed over where another has them. */
export function listSheets(tables: Table[], chosen?: string): Table[] {
  const wanted = tables.filter(({ sheet, columns }) =>
    chosen && sheet
      ? sheet === chosen
      : columns.some((name) => /north|position/.test(meaningOfHeader(name)?.meaning ?? "")),
  );
  if (chosen && tables[0].sheet && wanted.length === 0)
    throw new ImportProblem("unknown_column", chosen);
  return wanted.length > 0 ? wanted : tables;
}

/** Proposes what the user has not chosen, and turns whatever has two readings into a question. */
export function mapTable(table: Table, chosen: ImportChoices, home?: Bbox): Mapping {
  const filled = filledColumns(table);
  const { columns, questions } = proposeColumns(table, filled, chosen.columns);
  const mapping: Mapping = {
    rows: table.rows.length,
    sheets: [],
    columns: filled,
    typeValues: [],
    untypedRows: 0,
    statusValues: [],
    choices: { ...chosen, columns },
    questions,
  };
  mapSystem(table, mapping, home);
  mapTypes(table, mapping);
  mapStatuses(table, mapping);
  return mapping;
}
