import assert from "node:assert/strict";
import { test } from "node:test";
import fc from "fast-check";
import { zipSync } from "fflate";
import iconv from "iconv-lite";
import writeExcelFile from "write-excel-file/node";
import { readTables } from "../../../server/transfer/formats";
import { ImportProblem } from "../../../server/transfer/formats/table";
import { interpret } from "../../../server/transfer/reading";
import { hydrantList } from "../../support/lists";

const read = async (file: string | Uint8Array) =>
  interpret(await readTables(Buffer.from(file)), {});
const workbook = await writeExcelFile([
  ["Typ", "lat", "lon"],
  ["UH", 49.4, 8.7],
]).toBuffer();
const point =
  '{"type":"Feature","properties":{"Typ":"UH"},"geometry":{"type":"Point","coordinates":[8.7,49.4]}}';

const REFUSED: [string, string | Uint8Array, string][] = [
  ["an empty file", "", "file_empty"],
  ["a header alone", "Typ;lat;lon\n", "file_empty"],
  ["rows without a header", "UH;49,4;8,7\nUH;49,5;8,7", "no_header"],
  ["a quote that never closes", 'Typ;lat;lon\n"UH;49,4;8,7\nUH;49,5;8,7', "broken_quotes"],
  ["1,001 columns", "a;".repeat(1001), "too_many_columns"],
  ["half a workbook", workbook.subarray(0, workbook.length / 2), "file_broken"],
  ["half a GeoJSON file", point.slice(0, 60), "file_broken"],
  ["half a KML file", "<kml><Document><Placemark><name>UH</name></Placemark>", "file_broken"],
  [
    "an old or encrypted Excel file",
    Buffer.from("d0cf11e0a1b11ae1".padEnd(200, "0"), "hex"),
    "unknown_format",
  ],
  ["a zipped shapefile", zipSync({ "a.shp": new Uint8Array(9) }), "unknown_format"],
  ["JSON that is no GeoJSON", '[{"lat":49.4}]', "unknown_format"],
  [
    "an unknown coordinate system",
    `{"crs":{"properties":{"name":"EPSG:3857"}},"features":[${point}]}`,
    "unknown_crs",
  ],
  ["200,001 rows", `Typ;lat\n${"UH;1\n".repeat(200_001)}`, "too_many_rows"],
  ["200,001 features", `{"features":[${"{},".repeat(200_000)}{}]}`, "too_many_rows"],
  ["200,001 placemarks", `<kml>${"<Placemark/>".repeat(200_001)}</kml>`, "too_many_rows"],
  [
    "a workbook that unpacks to over 50 MB",
    zipSync({ "xl/workbook.xml": new Uint8Array(50_000_001) }, { level: 1 }),
    "file_too_large",
  ],
];

for (const [what, file, code] of REFUSED)
  test(`${what} is refused as ${code}`, () => assert.rejects(read(file), { code }));

test("200,000 rows are read", async () => {
  const [table] = await readTables(Buffer.from(`Titel\nTyp;lat\n${"UH;1\n".repeat(200_000)}`));
  assert.equal(table.rows.length, 200_000);
});

test("a file with damaged bytes is read or refused by name, and never crashes the reader", async () => {
  const files = fc.constantFrom(workbook, Buffer.from(point), Buffer.from(hydrantList(3)));
  const damage = fc.array(fc.tuple(fc.nat(), fc.nat(255)), { maxLength: 4 });
  const property = fc.asyncProperty(files, damage, async (file, changes) => {
    const bytes = Buffer.from(file);
    for (const [at, byte] of changes) bytes[at % bytes.length] = byte;
    await read(bytes).catch((error) => assert.ok(error instanceof ImportProblem, error));
  });
  await fc.assert(property, { seed: 7, numRuns: 300 });
});

const named = (name: string) => `Name;Typ;lat;lon\r\n${name};UH;49,4;8,7\r\n`;
const NAMES = [
  "Gärtnerweg",
  "Schönblick",
  "Mühlgasse",
  "Hauptstraße",
  "Am Schloß",
  "Weiße Gasse",
  "Äckerle",
  "Ölweg",
  "Übergang",
  "Grüße",
  "Süd",
  "LÄNGSWEG",
  "GRÖBEN",
];

for (const encoding of ["macintosh", "cp850", "cp437"])
  test(`umlauts in ${encoding} are refused with an example, and never stored garbled`, async () => {
    for (const name of NAMES) {
      const bytes = iconv.encode(named(name), encoding);
      const detail = iconv.decode(iconv.encode(name, encoding), "cp1252").match(/\w*[^ -~]\S*/)[0];
      await assert.rejects(read(bytes), { code: "garbled_text", detail }, name);
    }
  });

test("a Mac or DOS file is refused for its signs too, where it has no umlaut", async () => {
  const samples = {
    macintosh: ["Ø 80", "90°", "A – B", "„Post“"],
    cp850: ["Ø 80", "90°", "50 m³", "2 × B"],
  };
  for (const [encoding, names] of Object.entries(samples))
    for (const name of names)
      await assert.rejects(
        read(iconv.encode(named(name), encoding)),
        { code: "garbled_text" },
        name,
      );
});

test("a file that mixes UTF-8 with Windows-1252 is refused", async () => {
  const mixed = [Buffer.from(named("Mühlgasse")), iconv.encode("Süd;UH;49,5;8,7", "cp1252")];
  await assert.rejects(read(Buffer.concat(mixed)), { code: "garbled_text", detail: "MÃ¼hlgasse" });
});

test("all that a German text holds is read from Windows-1252, and Sorbian from UTF-8", async () => {
  const signs = [
    "„Zur Post“",
    "siehe§ 3",
    "nach §4",
    "5€",
    "usw…",
    "Café",
    "müssen",
    "Ø 80 – 2 × B",
    "9 m³",
  ];
  for (const name of [...NAMES, ...signs])
    assert.equal((await read(iconv.encode(named(name), "cp1252"))).entries[0].values.name, name);
  assert.equal((await read(named("Šulska droga"))).entries[0].values.name, "Šulska droga");
});
