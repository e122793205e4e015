import type { ImportChoices, Question } from "@wassertrupp/domain/schemas/transfer";
import type { ColumnMeaning } from "@wassertrupp/domain/transfer";
import * as z from "zod";
import { columnReader, type Cell, type Row, type Table } from "../formats/table";
import type { Entry } from "../values";
import { cellReaders } from "./cells";
import { readOsmId } from "./osm";
import { coordinateReader, toPair, toPosition } from "./positions";
import { isBlank, namesNoType } from "./words";

const UUID = z.regexes.uuid();

/** Reads every row. A value with two readings raises a question, with its first row as the example. */
export function readEntries(
  table: Table,
  choices: ImportChoices,
): { entries: Entry[]; questions: Question[] } {
  const { columns = {}, crs = "EPSG:4326" } = choices;
  const column = (meaning: ColumnMeaning): ((row: Row) => Cell) =>
    columnReader(table, columns[meaning]);
  const [id, osmId, type, status, name, street, houseNumber] = (
    ["id", "osmId", "type", "status", "name", "street", "houseNumber"] as const
  ).map(column);
  const coordinates = coordinateReader(table, columns);
  const types = new Map(Object.entries(choices.types ?? {}));
  const statuses = new Map(Object.entries(choices.statuses ?? {}));
  const questions = new Map<string, Question>();

  function nameOrAddress(row: Row): Cell {
    if (!namesNoType(String(name(row)))) return name(row);
    if (isBlank(street(row))) return "";
    const number = houseNumber(row);
    return /[1-9]/.test(String(number)) ? `${street(row)} ${number}` : street(row);
  }

  const readers = cellReaders(table, choices)
    .filter(([meaning]) => columns[meaning] || meaning === "name")
    .map(([meaning, read]) => ({
      header: columns[meaning] ?? columns.street,
      cellOf: meaning === "name" ? nameOrAddress : column(meaning),
      read,
    }));

  function addValues(entry: Entry, row: Row): void {
    for (const { header, cellOf, read } of readers) {
      const cell = cellOf(row);
      if (isBlank(cell)) continue;
      const { values, warning, question } = read(cell);
      Object.assign(entry.values, values);
      if (!warning && !question) continue;
      const text = `${header}: ${String(cell).slice(0, 60)}`;
      if (warning) entry.warnings.push({ reason: warning, detail: text });
      if (question && !questions.has(question.about))
        questions.set(question.about, { ...question, example: { row: row.number, text } });
    }
  }

  function readRow(row: Row): Entry {
    const entry: Entry = { row: row.number, values: {}, warnings: [] };
    if (row.shifted) return { ...entry, skip: { reason: "shifted_cells" } };
    if (UUID.test(String(id(row)))) entry.id = String(id(row)).toLowerCase();
    if (osmId(row)) entry.osmId = readOsmId(String(osmId(row)));
    addValues(entry, row);

    const written = coordinates(row);
    entry.values.position = written && toPosition(toPair(written), crs);
    if (written && !entry.values.position)
      entry.skip = { reason: "bad_position", detail: written.join(" / ").slice(0, 80) };

    const state = statuses.get(String(status(row)));
    if (state) entry.values.deleted = state === "out_of_service";

    const meant = types.get(String(type(row)));
    if (meant === "skip") entry.skip = { reason: "type_skipped", detail: String(type(row)) };
    else entry.values.type = meant;
    return entry;
  }

  return { entries: table.rows.map(readRow), questions: [...questions.values()] };
}
