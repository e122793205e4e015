import { decimalMarkOf, readNumber, type DecimalMark } from "@wassertrupp/domain/numbers";
import { sourceFieldsSchema } from "@wassertrupp/domain/schemas/sources";
import type { ImportChoices, Question } from "@wassertrupp/domain/schemas/transfer";
import {
  FLOW_UNITS,
  VOLUME_UNITS,
  type ColumnMeaning,
  type Warning,
} from "@wassertrupp/domain/transfer";
import { columnReader, oneLine, type Cell, type Table } from "../formats/table";
import type { Values } from "../values";
import { readAmount, splitAmount, unitInHeader, type Quantity } from "./amounts";
import { readConnections, readDiameter } from "./fittings";

type Reading = { values?: Values; warning?: Warning; question?: Question };
type CellReader = (cell: Cell) => Reading;

const { shape } = sourceFieldsSchema;
const FIELD_OF = { pressure: "pressureBar", flow: "flowLpm", volume: "volumeM3" } as const;
/** Anything smaller is in inches or centimetres. */
const MIN_DIAMETER = 25;
const MAX_DIAMETER = 9999;
const LEAST_LPM = 10;
/** Below this, a mapper's bare number is likelier m³ or a flow than the litres that OSM asks for. */
const LEAST_OSM_M3 = 3;

/** Such columns repeat a few values thousands of times. */
function remembered(read: CellReader): CellReader {
  const known = new Map<Cell, Reading>();
  return (cell) => known.get(cell) ?? known.set(cell, read(cell)).get(cell)!;
}

function textReader(
  field: "name" | "ref" | "connectionDetail" | "locationHint" | "notes",
): CellReader {
  const limit = (field === "name" ? shape.name : shape[field].unwrap()).maxLength!;
  return (cell) => {
    const text = field === "notes" ? String(cell) : oneLine(cell);
    const fits = text.length <= limit;
    const values: Values = {};
    values[field] = fits ? text : `${text.slice(0, limit - 1).replace(/[\ud800-\udbff]$/, "")}…`;
    return { values, warning: fits ? undefined : "shortened" };
  };
}

/** Lists write 0 for unknown. */
function checked(field: (typeof FIELD_OF)[Quantity] | "connectionCount", value: number): Reading {
  if (!shape[field].safeParse(value).success) return { warning: "out_of_range" };
  return value === 0 ? {} : { values: { [field]: value } };
}

/**
 * What settles "1.600" in a column: its other numbers, or a decimal comma elsewhere in the file.
 * A point elsewhere proves nothing, since coordinates get pasted into German lists with one.
 */
function evidentMark(
  table: Table,
  columns: ImportChoices["columns"] = {},
  own: Quantity,
): DecimalMark | undefined {
  const markIn = (...meanings: ColumnMeaning[]): DecimalMark | undefined => {
    const cells = meanings.flatMap((meaning) =>
      table.rows.map(columnReader(table, columns[meaning])),
    );
    const texts = [...new Set(cells)].filter((cell) => typeof cell === "string");
    const marks = new Set(texts.flatMap((text) => decimalMarkOf(splitAmount(text).digits) ?? []));
    return marks.size === 1 ? [...marks][0] : undefined;
  };
  const commaElsewhere =
    markIn("pressure", "flow", "volume") === "," || markIn("east", "north") === ",";
  return markIn(own) ?? (commaElsewhere ? "," : undefined);
}

function amountReader(quantity: Quantity, table: Table, choices: ImportChoices): CellReader {
  const chosenUnit = { pressure: undefined, flow: choices.flowUnit, volume: choices.volumeUnit }[
    quantity
  ];
  const unit =
    chosenUnit ??
    unitInHeader(quantity, choices.columns?.[quantity] ?? "") ??
    (quantity === "pressure" ? "bar" : undefined);
  let evident: { mark?: DecimalMark } | undefined;

  return remembered((cell) => {
    let amount = readAmount(quantity, cell, { unit, mark: choices.decimalMark });
    if (amount === "needs_mark" && !table.fromOsm) {
      evident ??= { mark: evidentMark(table, choices.columns, quantity) };
      const likely = readAmount(quantity, cell, { unit, ...evident });
      // Whatever the rest of the file suggests, nobody means 1.6 l/min.
      if (quantity !== "flow" || Number(likely) >= LEAST_LPM) amount = likely;
    }
    if (amount === "unreadable") return { warning: amount };

    const bareVolume = quantity === "volume" && !chosenUnit && !splitAmount(String(cell)).unit;
    const unclear =
      typeof amount !== "number" || (bareVolume && amount > 0 && amount < LEAST_OSM_M3);
    if (table.fromOsm && unclear) return { warning: "unclear_amount" };
    if (typeof amount === "number") return checked(FIELD_OF[quantity], amount);
    if (amount === "needs_mark") return { question: { about: "decimalMark", options: [",", "."] } };
    return {
      question: {
        about: quantity === "flow" ? "flowUnit" : "volumeUnit",
        options: quantity === "flow" ? FLOW_UNITS : VOLUME_UNITS,
      },
    };
  });
}

function diameterReader(cell: Cell): Reading {
  const diameter = readDiameter(cell);
  if (diameter === undefined) return { warning: "unreadable" };
  if (diameter === 0) return {};
  if (diameter < MIN_DIAMETER || diameter > MAX_DIAMETER) return { warning: "out_of_range" };
  return { values: { diameter } };
}

function countReader(cell: Cell): Reading {
  const count = readNumber(String(cell));
  return typeof count === "number" ? checked("connectionCount", count) : { warning: "unreadable" };
}

function connectionsReader(cell: Cell): Reading {
  if (/^\d{1,2}$/.test(String(cell))) return countReader(cell);
  const values = readConnections(String(cell));
  const fits = values && !checked("connectionCount", values.connectionCount ?? 0).warning;
  return fits ? { values } : textReader("connectionDetail")(cell);
}

/** In the order in which they apply: a later column overrules an earlier one. */
export function cellReaders(table: Table, choices: ImportChoices): [ColumnMeaning, CellReader][] {
  const refReader = textReader("ref");
  return [
    ["name", textReader("name")],
    // A GIS writes the number 12 as "12.0".
    ["ref", (cell) => refReader(String(cell).replace(/^(\d+)\.0$/, "$1"))],
    ["diameter", remembered(diameterReader)],
    ["pressure", amountReader("pressure", table, choices)],
    ["flow", amountReader("flow", table, choices)],
    ["volume", amountReader("volume", table, choices)],
    ["connectionCount", remembered(countReader)],
    ["connections", remembered(connectionsReader)],
    ["connectionDetail", textReader("connectionDetail")],
    ["locationHint", textReader("locationHint")],
    ["notes", textReader("notes")],
  ];
}
