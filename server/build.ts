import { rm } from "node:fs/promises";
import { join } from "node:path";
import { build } from "esbuild";
import manifest from "./package.json";

// Node cannot load the domain's TypeScript, and the others' many files slow each command's start.
const BUNDLED =
  /^(@wassertrupp\/domain|kysely|pg|.*zod|proj4|iconv-lite|jschardet|commander|fflate|saxes|p-limit|papaparse|pmtiles|rate-limiter-flexible|.*-excel-file)$/;

const dist = join(import.meta.dirname, "dist");
const outdir = process.argv[2] ?? dist;
if (outdir === dist) await rm(dist, { recursive: true, force: true });

await build({
  absWorkingDir: import.meta.dirname,
  entryPoints: {
    main: "main.ts",
    admin: "admin/main.ts",
    transferProcess: "transfer/transferProcess.ts",
  },
  outdir,
  bundle: true,
  splitting: true,
  format: "esm",
  platform: "node",
  target: "node20",
  external: Object.keys(manifest.dependencies).filter((name) => !BUNDLED.test(name)),
  // For the CommonJS among them.
  banner: {
    js: 'const require = process.getBuiltinModule("module").createRequire(import.meta.url);',
  },
  // Node 20 lacks this, and `pg` would then load all of `fetch` to find out where it runs.
  define: { navigator: '{ "userAgent": "Node.js" }' },
  logLevel: "warning",
});
