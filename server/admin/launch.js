import { readdirSync, statSync } from "node:fs";
import { join } from "node:path";

const ROOT = join(import.meta.dirname, "../..");
const changedAt = (path) => statSync(join(ROOT, path), { throwIfNoEntry: false })?.mtimeMs ?? 0;

function sourcesIn(folder) {
  return readdirSync(join(ROOT, folder), { withFileTypes: true })
    .filter(({ name }) => !/^(\.|dist$|node_modules$)/.test(name))
    .flatMap((entry) => {
      const path = join(folder, entry.name);
      return entry.isDirectory() ? sourcesIn(path) : path;
    });
}

// The bundle starts a second sooner. A developer, who has tsx, gets the source where that is newer.
const built = changedAt("server/dist/admin.js");
const outdated = ["server", "domain"].flatMap(sourcesIn).some((path) => changedAt(path) > built);
const tsx = outdated && (await import("tsx").catch(() => null));
await import(tsx ? "./main.ts" : "../dist/admin.js");
