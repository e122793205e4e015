import { NOMINAL_DIAMETERS } from "@wassertrupp/domain/sources";
import { sql, type RawBuilder } from "kysely";
import { arrayLiteral, inBatches, type Scalar } from "../db/batches";
import type { Db } from "../db/database";
import { takeSyncClock } from "../sync/clock";
import { ImportProblem } from "./formats/table";
import { addressesAt } from "./lookups";
import type { Write } from "./plan";

/** Two imports at once would each find a row new, and store it twice. */
export function oneImportAtATime<Result>(
  db: Db,
  work: (trx: Db) => Promise<Result>,
): Promise<Result> {
  return db.transaction().execute(async (trx) => {
    await sql`select pg_advisory_xact_lock(hashtext('import sources'))`.execute(trx);
    return work(trx);
  });
}

/** The name counts as imported, so that a later file's own name replaces it unasked. */
function giveName({ values, imported }: Write, address?: string | null): void {
  const { ref, position } = values;
  const number = ref && /^\d/.test(ref) ? `Nr. ${ref}` : ref;
  values.name = imported.name =
    number ?? address?.slice(0, 80) ?? `${position.lat.toFixed(5)}, ${position.lon.toFixed(5)}`;
}

async function nameTheNameless(db: Db, writes: Write[]): Promise<void> {
  for (const write of writes) if (!write.values.name && write.values.ref) giveName(write);
  const nameless = writes.filter(({ values }) => !values.name);
  const addresses = await addressesAt(
    db,
    nameless.map(({ values }) => values.position),
  );
  nameless.forEach((write, index) => giveName(write, addresses[index]));
}

type Column = [name: string, type: string, read: (write: Write) => Scalar];

const isNominal = (diameter = 0): boolean => NOMINAL_DIAMETERS.includes(diameter);

const FACTS: Column[] = [
  ["type", "text", ({ values }) => values.type],
  ["name", "text", ({ values }) => values.name],
  ["ref", "text", ({ values }) => values.ref],
  ["lat", "float8", ({ values }) => values.position.lat],
  ["lon", "float8", ({ values }) => values.position.lon],
  ["nominal_diameter", "int", ({ values: { diameter: dn } }) => (isNominal(dn) ? dn : undefined)],
  ["imported_diameter", "int", ({ values: { diameter: dn } }) => (isNominal(dn) ? undefined : dn)],
  ["pressure_bar", "float8", ({ values }) => values.pressureBar],
  ["flow_lpm", "float8", ({ values }) => values.flowLpm],
  ["volume_m3", "float8", ({ values }) => values.volumeM3],
  ["connection_type", "text", ({ values }) => values.connectionType],
  ["connection_count", "int", ({ values }) => values.connectionCount],
  ["connection_detail", "text", ({ values }) => values.connectionDetail || undefined],
  ["location_hint", "text", ({ values }) => values.locationHint],
  ["notes", "text", ({ values }) => values.notes],
  ["deleted", "boolean", ({ values }) => values.deleted ?? false],
];
const ORIGIN: Column[] = [
  ["id", "uuid", ({ id }) => id],
  ["osm_id", "text", ({ osmId }) => osmId],
  ["listed", "boolean", ({ listed }) => listed],
];
const NEW: Column[] = [
  ...ORIGIN,
  ...FACTS,
  ["municipality_id", "text", ({ municipalityId }) => municipalityId],
];
const KNOWN: Column[] = [
  ...ORIGIN,
  ...FACTS,
  ["imported", "json", ({ imported }) => JSON.stringify(imported)],
  ["updated_at", "timestamptz", ({ updatedAt }) => updatedAt],
  ["link_only", "boolean", ({ linkOnly }) => linkOnly],
];

function namesOf(columns: Column[]): RawBuilder<unknown> {
  return sql.join(columns.map(([name]) => sql.id(name)));
}

/** A column with one value throughout, as most are, is sent once. The ids give the rows their number. */
function asRows(writes: Write[], columns: Column[]): RawBuilder<unknown> {
  const selected = columns.map(([name, type, read]) => {
    const values = writes.map(read);
    return values.length > 0 && values.every((value) => value === values[0])
      ? sql`${values[0] ?? null}::${sql.raw(type)} as ${sql.id(name)}`
      : sql`unnest(${arrayLiteral(values)}::${sql.raw(type)}[]) as ${sql.id(name)}`;
  });
  return sql`select ${sql.join(selected)}`;
}

async function stage(trx: Db, known: Write[]): Promise<void> {
  await sql`create temporary table staged on commit drop as ${asRows([], KNOWN)}`.execute(trx);
  await inBatches(trx, known, (batch) => sql`insert into staged ${asRows(batch, KNOWN)}`);
  await sql`analyze staged (link_only)`.execute(trx);
}

async function applyStaged(trx: Db, userId: string | null, stamp: string): Promise<void> {
  const edited = await sql`
    select from staged join sources using (id)
    where not link_only and staged.updated_at <> sources.updated_at limit 1
  `.execute(trx);
  if (edited.rows.length > 0) throw new ImportProblem("preview_outdated");

  const origin = sql`(osm_id, listed, imported) = (staged.osm_id, staged.listed, staged.imported)`;
  await sql`
    update sources set ${origin} from staged where staged.id = sources.id and link_only
  `.execute(trx);
  await sql`
    update sources set ${origin}, updated_by = ${userId}, updated_at = ${stamp}, sync_stamp = ${stamp},
      (${namesOf(FACTS)}) = (select ${namesOf(FACTS)} from (select staged.*) as next)
    from staged where staged.id = sources.id and not link_only
  `.execute(trx);
}

/** Other writers wait while the sync clock is held, so it is taken as late as it can be. */
export async function storeWrites(
  trx: Db,
  writes: Write[],
  userId: string | null = null,
): Promise<void> {
  if (writes.length === 0) return;
  await nameTheNameless(trx, writes);
  const known = writes.filter(({ updatedAt }) => updatedAt);
  if (known.length > 0) await stage(trx, known);

  const stamp = await takeSyncClock(trx);
  if (known.length > 0) await applyStaged(trx, userId, stamp);
  await inBatches(
    trx,
    writes.filter(({ updatedAt }) => !updatedAt),
    (batch) => sql`
      insert into sources (${namesOf(NEW)}, imported, created_by, updated_by, updated_at, sync_stamp)
      ${asRows(batch, NEW)}, null, ${userId}, ${userId}, ${stamp}, ${stamp}`,
  );
}
