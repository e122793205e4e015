import { readFile } from "node:fs/promises";
import { gunzipSync } from "node:zlib";
import * as z from "zod";
import { toDotPath } from "zod/v4/core";
import type { BoundaryPart } from "./store";

/** In the order of an official key's first two digits. */
const STATES = [
  "Schleswig-Holstein",
  "Hamburg",
  "Niedersachsen",
  "Bremen",
  "Nordrhein-Westfalen",
  "Hessen",
  "Rheinland-Pfalz",
  "Baden-Württemberg",
  "Bayern",
  "Saarland",
  "Berlin",
  "Brandenburg",
  "Mecklenburg-Vorpommern",
  "Sachsen",
  "Sachsen-Anhalt",
  "Thüringen",
];

const collectionSchema = z.object({
  features: z
    .array(
      z.object({
        properties: z.object({
          AGS: z.string().regex(/^(0[1-9]|1[0-6])\d{6}$/),
          GEN: z.string().min(1),
          BEZ: z.string().nullish(),
          BEM: z.string().nullish(),
          GF: z.number().default(4).describe("1 and 2 are water, 3 and 4 land"),
        }),
        geometry: z.looseObject({ type: z.enum(["Polygon", "MultiPolygon"]) }),
      }),
    )
    .min(1),
});

function rankOf(title?: string | null, remark?: string | null): number {
  if (remark === "kreisfrei") return 0;
  if (title === "Stadt") return 1;
  return title === "Gemeindefreies Gebiet" ? 3 : 2;
}

async function readJson(file: string): Promise<unknown> {
  const bytes = await readFile(file);
  try {
    return JSON.parse(new TextDecoder().decode(/\.gz$/i.test(file) ? gunzipSync(bytes) : bytes));
  } catch (cause) {
    throw new Error(`${file} is not a complete GeoJSON file.`, { cause });
  }
}

/** Reads the layer VG250_GEM of the federal mapping agency's administrative areas. */
export async function readVg250(file: string): Promise<BoundaryPart[]> {
  const { data, error } = collectionSchema.safeParse(await readJson(file));
  if (error) {
    const where = toDotPath(error.issues[0].path) || "features";
    throw new Error(`${file} does not hold VG250 municipalities: ${where} is missing or wrong.`);
  }
  return data.features.map(({ properties: { AGS, GEN, BEZ, BEM, GF }, geometry }) => ({
    id: AGS,
    name: GEN,
    state: STATES[Number(AGS.slice(0, 2)) - 1],
    rank: rankOf(BEZ, BEM),
    land: GF > 2,
    geometry,
  }));
}
