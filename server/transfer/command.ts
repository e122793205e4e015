import { readFile, stat } from "node:fs/promises";
import { importChoicesSchema, type ImportChoices } from "@wassertrupp/domain/schemas/transfer";
import type { SourceType } from "@wassertrupp/domain/sources";
import { OUTCOMES } from "@wassertrupp/domain/transfer";
import { showProgress, withDatabase } from "../admin/shell";
import { blame } from "../failure";
import { readTables } from "./formats";
import { limitBytes, oneLine, type Table } from "./formats/table";
import { runImport } from "./pipeline";
import { systemOfCode } from "./reading/positions";
import { describeCorrection, describeQuestion, describeRemark } from "./wording";

export type FileOptions = {
  municipality?: string;
  crs?: string;
  type?: SourceType;
  mapping?: string;
  dryRun?: boolean;
};

async function readMapping(file: string): Promise<ImportChoices> {
  const { data, error } = importChoicesSchema.safeParse(
    JSON.parse((await readFile(file, "utf8")).trim()),
  );
  if (data) return data;
  const [issue] = error.issues;
  const path = issue.code === "unrecognized_keys" ? [...issue.path, issue.keys[0]] : issue.path;
  throw new Error(`"${path.join(".")}" is not valid, see docs/import.md`);
}

async function readChoices({ mapping, crs, type }: FileOptions): Promise<ImportChoices> {
  const choices = mapping ? await readMapping(mapping).catch(blame(mapping)) : {};
  if (crs && !/^(EPSG:)?\d+$/i.test(crs)) throw new Error("--crs must look like EPSG:25832");
  if (crs) choices.crs = systemOfCode(Number(crs.replace(/\D/g, "")));
  if (type) choices.defaultType = type;
  return choices;
}

async function readAnyFile(file: string): Promise<Table[]> {
  if (/\.pbf$/i.test(file)) {
    const { readPbf } = await import("./formats/pbf");
    return [await readPbf(file, (done) => showProgress(`Reading: ${Math.round(done * 100)} %`))];
  }
  limitBytes((await stat(file)).size);
  return readTables(await readFile(file));
}

export async function importSources(file: string, options: FileOptions): Promise<void> {
  const order = {
    choices: await readChoices(options),
    municipalityId: options.municipality,
    apply: !options.dryRun,
    listLength: Infinity,
  };
  await withDatabase(async (db) => {
    const ticker = setInterval(() => showProgress("Importing …"), 3000);
    const { rows, choices, questions, preview } = await runImport(
      db,
      readAnyFile(file),
      order,
    ).finally(() => clearInterval(ticker));

    if (!preview || options.dryRun) console.log(`Mapping: ${JSON.stringify(choices, null, 2)}`);
    if (!preview) throw new Error(oneLine(questions.map(describeQuestion).join(" ")));
    const counts = OUTCOMES.map((outcome) => `${preview.counts[outcome]} ${outcome}`).join(", ");
    const lines = [
      ...preview.remarks.flatMap(({ first }) => first.map(describeRemark)),
      ...preview.corrections.first.map((correction) =>
        describeCorrection(correction, choices.corrections === "overwrite"),
      ),
      `${rows} rows: ${counts}.${options.dryRun ? " Dry run: nothing was stored." : ""}`,
    ];
    console.log(lines.join("\n"));
    if (preview.counts.skipped === rows)
      throw new Error(`No row could be imported. ${describeRemark(preview.remarks[0].first[0])}`);
  });
}
