import { TYPE_NAMES } from "@wassertrupp/domain/names";
import type { SourceFacts } from "@wassertrupp/domain/sources";
import type { ExportFormat } from "@wassertrupp/domain/transfer";
import type { Db } from "../db/database";
import { writeCsv } from "./formats/csv";
import type { Cell } from "./formats/table";
import { sourcesOf } from "./inventory";

type Exported = SourceFacts & { id: string; defectOpen: boolean };

/** Named so that the import reads each column back without a question. */
const COLUMNS: [header: string, width: number, read: (source: Exported) => Cell | null][] = [
  ["Nummer", 12, (source) => source.ref],
  ["Name", 32, (source) => source.name],
  ["Typ", 20, (source) => TYPE_NAMES.de[source.type]],
  ["Nennweite (DN)", 15, (source) => source.nominalDiameter ?? source.importedDiameter],
  ["Betriebsdruck (bar)", 18, (source) => source.pressureBar],
  ["Durchfluss (l/min)", 18, (source) => source.flowLpm],
  ["Fassungsvermögen (m³)", 22, (source) => source.volumeM3],
  ["Anschluss", 11, (source) => source.connectionType?.replace("other", "Sonstige") ?? null],
  ["Anzahl Anschlüsse", 18, (source) => source.connectionCount],
  ["Anschlussdetails", 18, (source) => source.connectionDetail],
  ["Lagehinweis", 30, (source) => source.locationHint],
  ["Bemerkung", 40, (source) => source.notes],
  ["Offener Mangel", 15, (source) => (source.defectOpen ? "ja" : null)],
  ["Breitengrad", 13, (source) => source.lat],
  ["Längengrad", 13, (source) => source.lon],
  ["ID", 38, (source) => source.id],
];

export async function exportSources(
  db: Db,
  municipalityId: string,
  format: ExportFormat,
): Promise<Buffer> {
  const sources = await sourcesOf(db, municipalityId)
    .selectAll()
    .orderBy("name")
    .orderBy("id")
    .execute();
  if (format === "geojson") {
    const features = sources.map((source) => ({
      type: "Feature",
      geometry: { type: "Point", coordinates: [source.lon, source.lat] },
      properties: Object.fromEntries(COLUMNS.map(([header, , read]) => [header, read(source)])),
    }));
    return Buffer.from(JSON.stringify({ type: "FeatureCollection", features }));
  }

  const grid = [
    COLUMNS.map(([header]) => header),
    ...sources.map((source) => COLUMNS.map(([, , read]) => read(source))),
  ];
  if (format === "csv") return writeCsv(grid);
  const { writeXlsx } = await import("./formats/writeXlsx");
  return writeXlsx(
    grid,
    COLUMNS.map(([, width]) => width),
  );
}
