import { boxContains, GERMANY, type Bbox, type Position } from "@wassertrupp/domain/geo";
import { readNumber } from "@wassertrupp/domain/numbers";
import type { ImportChoices } from "@wassertrupp/domain/schemas/transfer";
import { COORDINATE_SYSTEMS, type CoordinateSystem } from "@wassertrupp/domain/transfer";
import proj4 from "proj4";
import {
  columnReader,
  ImportProblem,
  type Cell,
  type Pair,
  type Row,
  type Table,
} from "../formats/table";
import { isBlank } from "./words";

type ToDegrees = (pair: Pair) => Pair | undefined;

function utm(zone: number): ToDegrees {
  const projection = proj4(`+proj=utm +zone=${zone} +ellps=GRS80`);
  // Surveyors often write the zone in front of the easting.
  return ([x, y]) =>
    x > 1e5 && [0, zone].includes(Math.floor(x / 1e6))
      ? projection.inverse<Pair>([x % 1e6, y])
      : undefined;
}

function gaussKrueger(zone: number): ToDegrees {
  const projection = proj4(
    `+proj=tmerc +lon_0=${zone * 3} +x_0=${zone}500000 +ellps=bessel +towgs84=598.1,73.7,418.2,0.202,0.045,-2.455,6.7`,
  );
  return (pair) => (Math.floor(pair[0] / 1e6) === zone ? projection.inverse(pair) : undefined);
}

/** Each system, with the other EPSG codes that give the same position to within a metre. */
const SYSTEMS: Record<CoordinateSystem, { toDegrees: ToDegrees; alike: number[] }> = {
  "EPSG:4326": { toDegrees: (pair) => pair, alike: [4258] },
  "EPSG:25832": { toDegrees: utm(32), alike: [32632, 4647, 3044] },
  "EPSG:25833": { toDegrees: utm(33), alike: [32633, 5650, 3045] },
  "EPSG:31466": { toDegrees: gaussKrueger(2), alike: [5676, 5682] },
  "EPSG:31467": { toDegrees: gaussKrueger(3), alike: [5677, 5683] },
  "EPSG:31468": { toDegrees: gaussKrueger(4), alike: [5678, 5684] },
  "EPSG:31469": { toDegrees: gaussKrueger(5), alike: [5679, 5685] },
};

export function systemOfCode(epsg: number): CoordinateSystem {
  const system = COORDINATE_SYSTEMS.find(
    (name) => name === `EPSG:${epsg}` || SYSTEMS[name].alike.includes(epsg),
  );
  if (!system) throw new ImportProblem("unknown_crs", `EPSG:${epsg}`);
  return system;
}

const toCentimeters = (degrees: number): number => Math.round(degrees * 1e7) / 1e7;

function inGermany(pair: Pair, system: CoordinateSystem): Position | undefined {
  const degrees = pair.every(Number.isFinite) && SYSTEMS[system].toDegrees(pair);
  if (!degrees) return undefined;
  const position = { lat: toCentimeters(degrees[1]), lon: toCentimeters(degrees[0]) };
  return boxContains(GERMANY, position) ? position : undefined;
}

/** Surveyors call the northing X. Only one order lands in Germany, so both are tried. */
export function toPosition(pair: Pair, system: CoordinateSystem): Position | undefined {
  return inGermany(pair, system) ?? inGermany([pair[1], pair[0]], system);
}

/** The systems that put most pairs into the municipality or, where none does, into Germany. */
export function fittingSystems(sample: Pair[], home: Bbox = GERMANY): CoordinateSystem[] {
  const hits = COORDINATE_SYSTEMS.map(
    (system) =>
      sample.map((pair) => toPosition(pair, system)).filter((at) => at && boxContains(home, at))
        .length,
  );
  const most = Math.max(...hits);
  if (home !== GERMANY && most <= sample.length / 2) return fittingSystems(sample);
  return COORDINATE_SYSTEMS.filter((_, index) => hits[index] > most / 2);
}

const SEXAGESIMAL = /^(\d+)\s*°\s*([\d.,]+)\s*['′’]?\s*(?:([\d.,]+)\s*(?:["″”]|'')?)?$/;

function readCoordinate(cell: Cell): number {
  if (typeof cell === "number") return cell;
  // Germany has no easting of 49,412 m, so "49.412" can only be degrees.
  if (/^\d{1,2}[.,]\d+$/.test(cell)) return Number(cell.replace(",", "."));
  const text = cell.slice(0, 60).replace(/^[NEO]\s*|\s*°?\s*[NEO]?$/gi, "");
  if (text !== cell) return readCoordinate(text);
  const parts = SEXAGESIMAL.exec(text)
    ?.slice(1)
    .map((part = "0") => Number(part.replace(",", ".")));
  if (parts)
    return parts[1] < 60 && parts[2] <= 60 ? parts[0] + parts[1] / 60 + parts[2] / 3600 : NaN;
  return Number(readNumber(text, text.includes(".") ? "," : "."));
}

/** "49.41, 8.69", "49,41 8,69" or "POINT (8.69 49.41)". */
function splitPair(text: string): string[] {
  const wkt = /POINT[ ZM]*\(+\s*(\S+) +([^\s)]+)/i.exec(text);
  if (wkt) return wkt.slice(1);
  const splits = [/[;/|]/, /, /, /(?<=\S ?N) +/, / +(?=[EO] ?\d)/, /\s+/, /,/].map((mark) =>
    text.split(mark),
  );
  return splits.find((parts) => parts.length === 2)?.map((part) => part.trim()) ?? [text, ""];
}

/** A row's coordinates as they are written; nothing where it has none. */
export function coordinateReader(
  table: Table,
  columns: ImportChoices["columns"] = {},
): (row: Row) => Cell[] | undefined {
  const [east, north, both] = [columns.east, columns.north, columns.position].map((name) =>
    columnReader(table, name),
  );
  const written = (row: Row): Cell[] | undefined => {
    if (columns.east && columns.north) return [east(row), north(row)];
    return columns.position ? splitPair(String(both(row)).slice(0, 200)) : row.geometry;
  };
  return (row) => {
    const cells = written(row);
    return cells?.every(isBlank) ? undefined : cells;
  };
}

export function toPair([x, y]: Cell[]): Pair {
  return [readCoordinate(x), readCoordinate(y)];
}
