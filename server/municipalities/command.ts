import { showProgress, withDatabase } from "../admin/shell";
import { storeMunicipalities } from "./store";
import { readVg250 } from "./vg250";

export function importBoundaries(file: string): Promise<void> {
  return withDatabase(async (db) => {
    const parts = await readVg250(file);
    const { stored, superseded } = await storeMunicipalities(db, parts, (done) =>
      showProgress(`Boundaries: ${done} of ${parts.length}`),
    );
    for (const { id, name } of superseded)
      console.log(`${name} (${id}) has been merged, but is kept for its members or sources.`);
    console.log(`Imported ${stored} municipalities.`);
  });
}
