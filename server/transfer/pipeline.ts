import type { ImportChoices, ImportReview } from "@wassertrupp/domain/schemas/transfer";
import type { Db } from "../db/database";
import { ImportProblem, type Table } from "./formats/table";
import { findCandidates, municipalitiesAt, municipalityBox } from "./lookups";
import { matchEntries, skipRepeats } from "./matching";
import { planStep } from "./plan";
import { previewOf } from "./preview";
import { interpret } from "./reading";
import { oneImportAtATime, storeWrites } from "./store";
import type { Entry } from "./values";

export type ImportOrder = {
  choices: ImportChoices;
  /** Without one, each source goes to the municipality that contains it. */
  municipalityId?: string;
  /** Absent for the operator. */
  userId?: string;
  apply: boolean;
  /** Of the preview that the user agreed to. */
  fingerprint?: string;
  listLength: number;
};

async function assignMunicipalities(db: Db, entries: Entry[], order: ImportOrder): Promise<void> {
  const located = entries.filter(({ values, skip }) => values.position && !skip);
  const positions = located.map(({ values }) => values.position!);
  const containing = await municipalitiesAt(db, positions, order.municipalityId);

  for (const entry of entries) entry.municipalityId = order.municipalityId;
  located.forEach((entry, index) => {
    entry.municipalityId ??= containing[index] ?? undefined;
    if (containing[index] || !order.municipalityId) return;
    if (order.choices.outside === "skip") entry.skip = { reason: "outside_skipped" };
    else entry.warnings.push({ reason: "outside" });
  });
}

/** The one way in, for the screen and the command. Nothing is stored while a question is open. */
export async function runImport(
  db: Db,
  reading: Promise<Table[]>,
  order: ImportOrder,
): Promise<ImportReview> {
  const { municipalityId, choices } = order;
  const [tables, home] = await Promise.all([
    reading,
    municipalityId ? municipalityBox(db, municipalityId) : undefined,
  ]);
  const { mapping, entries } = interpret(tables, choices, home);
  if (mapping.questions.length > 0) return { ...mapping, preview: null };

  skipRepeats(entries);
  await assignMunicipalities(db, entries, order);

  async function compare(connection: Db): Promise<ImportReview> {
    const { matches, question } = matchEntries(
      entries,
      await findCandidates(connection, entries),
      choices,
    );
    if (question) return { ...mapping, questions: [question], preview: null };

    const steps = entries.map((entry) =>
      planStep(entry, matches.get(entry), choices, municipalityId),
    );
    const preview = previewOf(steps, order.listLength);
    if (order.fingerprint && order.fingerprint !== preview.fingerprint)
      throw new ImportProblem("preview_outdated");
    if (order.apply)
      await storeWrites(
        connection,
        steps.flatMap(({ write }) => write ?? []),
        order.userId,
      );
    return { ...mapping, preview };
  }

  return order.apply ? oneImportAtATime(db, compare) : compare(db);
}
