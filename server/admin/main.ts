import { ROLES, type Role } from "@wassertrupp/domain/accounts";
import { SOURCE_TYPES } from "@wassertrupp/domain/sources";
import { Argument, Command, Option } from "commander";
import { exitWith } from "../failure";
import type { FileOptions } from "../transfer/command";

// Each command loads its own code only, so that none waits for another's libraries.
const program = new Command("npm run admin --").description(
  "Wassertrupp's operator commands. They read the server's settings from the environment.",
);

program
  .command("municipalities")
  .description("import or update municipal boundaries")
  .argument("<file>", "the layer VG250_GEM as .geojson or .geojson.gz, in EPSG:4326")
  .action(async (file: string) =>
    (await import("../municipalities/command")).importBoundaries(file),
  );

program
  .command("streets")
  .description("replace the addresses and the road graph with those of an OpenStreetMap extract")
  .argument("<file>", "an .osm.pbf file that covers the whole region")
  .action(async (file: string) => (await import("../streets/command")).importStreets(file));

program
  .command("sources")
  .description("import sources, all or nothing; repeatable")
  .argument("<file>", "OSM PBF, CSV, XLSX, GeoJSON or KML")
  .option("--municipality <AGS>", "owner of all rows (default: the one that contains each)")
  .option("--crs <EPSG:N>", "coordinate system, where the numbers fit several")
  .addOption(new Option("--type <type>", "for rows that name none").choices(SOURCE_TYPES))
  .option("--mapping <file>", "JSON with the choices of the import screen (see docs/import.md)")
  .option("--dry-run", "show what would happen, and store nothing")
  .action(async (file: string, options: FileOptions) =>
    (await import("../transfer/command")).importSources(file, options),
  );

program
  .command("grant")
  .description("make a confirmed account an active member, editor or admin")
  .argument("<email>", "the account's address")
  .argument("<ags>", "the municipality's official key")
  .addArgument(new Argument("<role>", "what the account becomes").choices(ROLES))
  .action(async (email: string, key: string, role: Role) =>
    (await import("../members/command")).grant(email, key, role),
  );

program
  .command("status")
  .description("check database, tiles, road graph and mail; list municipalities with no admin")
  .action(async () => (await import("./status")).showStatus());

program
  .command("retry")
  .description("queue failed jobs again, also those that were given up")
  .action(async () => (await import("./status")).retryJobs());

await program.parseAsync().catch(exitWith);
