import { MAX_IMPORT_BYTES } from "@wassertrupp/domain/transfer";
import iconv from "iconv-lite";
import { chardet } from "jschardet";
import { readCsv } from "./csv";
import { readGeoJson } from "./features";
import { ImportProblem, type Table } from "./table";

// With the old Mac and DOS sets among these, short Windows files would be misread too.
const ENCODINGS = ["utf-8", "utf-8-sig", "utf-16", "utf-16-le", "utf-16-be", "windows-1252"];

/** What Windows-1252 makes of German text in Mac Roman, in DOS, and in UTF-8 within a mixed file. */
const GARBLED = new RegExp(
  [
    /[ŠšŸŽžÃÐÒ¡¯\x81\x9d\ufffd]/,
    /[a-zA-Z][„”][a-zA-Z]|[A-Z][€…†™][A-Z]|(?<!\w)[€…†™][a-zA-Z]/, // umlauts
    /[aeiou](á|§(?! ?[\d§]))/, // ß
    /(?<![a-zA-Z])mü(?![a-zß])|\dø/, // m³ and degrees
  ]
    .map(({ source }) => source)
    .join("|"),
);

function refuseGarbled(text: string): void {
  const at = text.search(GARBLED);
  if (at < 0) return;
  const before = /[a-z]*$/i.exec(text.slice(Math.max(0, at - 30), at))![0];
  throw new ImportProblem("garbled_text", before + text.slice(at, at + 30).split(/[\s;,|"<]/)[0]);
}

export async function readText(bytes: Uint8Array): Promise<Table> {
  const { encoding } = chardet.detect(bytes, {
    includeEncodings: ENCODINGS,
    maxBytes: MAX_IMPORT_BYTES,
  });
  if (!encoding) throw new ImportProblem("unknown_format");
  const text = iconv.decode(bytes, encoding.replace("-SIG", ""));
  if (encoding.endsWith("1252")) refuseGarbled(text);
  if (/^\s*(\{|\[\s*\{)/.test(text)) return readGeoJson(text);
  if (/^\s*</.test(text)) return (await import("./kml")).readKml(text);
  return readCsv(text);
}
