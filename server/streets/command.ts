import { resolve } from "node:path";
import { showProgress, withDatabase } from "../admin/shell";
import { readSetting } from "../settings";
import { importAddresses } from "./importAddresses";
import { buildRoadGraph, CAN_ROUTE } from "./roadGraph";

export async function importStreets(file: string): Promise<void> {
  const dataDir = readSetting("DATA_DIR");
  await withDatabase(async (db) => {
    const { addresses, streets, places } = await importAddresses(db, file, showProgress);
    console.log(`Imported ${addresses} addresses, ${streets} streets and ${places} places.`);
  });
  if (CAN_ROUTE) await buildRoadGraph(resolve(file), dataDir, showProgress);
  console.log(
    CAN_ROUTE ? "Built the road graph." : "No drive times: Valhalla does not run on this platform.",
  );
}
