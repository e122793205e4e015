import type { Bbox, Position } from "@wassertrupp/domain/geo";
import { sql, type RawBuilder } from "kysely";
import { arrayLiteral, inBatches } from "../db/batches";
import type { Db } from "../db/database";
import { nearestAddress } from "../streets/nearestAddress";
import { boxesOf, kilometerOf } from "./kilometers";
import type { Entry, Stored } from "./values";

export async function municipalityBox(db: Db, id: string): Promise<Bbox> {
  const { rows } = await sql<{ box: Bbox }>`
    select array[st_xmin(boundary), st_ymin(boundary), st_xmax(boundary), st_ymax(boundary)] as box
    from municipalities where id = ${id}
  `.execute(db);
  if (rows.length === 0) throw new Error(`No municipality has the key ${id}`);
  return rows[0].box;
}

/** One answer for each position, in their order. The expression knows the position as `place`. */
async function atEach(
  db: Db,
  positions: Position[],
  expression: RawBuilder<unknown>,
): Promise<(string | null)[]> {
  const batches = await inBatches(
    db,
    positions,
    (batch) => sql<{ answers: (string | null)[] }>`
      select json_agg(${expression} order by turn) as answers
      from unnest(
        ${arrayLiteral(batch.map(({ lon }) => lon))}::float8[],
        ${arrayLiteral(batch.map(({ lat }) => lat))}::float8[]
      ) with ordinality as given (x, y, turn),
        lateral (select st_point(x, y, 4326) as place) as point
    `,
  );
  return batches.flatMap(({ answers }) => answers);
}

/** With `only`, no other municipality counts, so that a point on its border is inside. */
export async function municipalitiesAt(
  db: Db,
  positions: Position[],
  only?: string,
): Promise<(string | null)[]> {
  // Most squares lie inside one municipality, which settles all their positions at once.
  const squares = positions.map(kilometerOf);
  const { rows } = await sql<{ square: number; id: string }>`
    select square, min(id) as id from ${boxesOf(squares)}
    join municipalities on st_containsproperly(boundary, box)
    where ${only ? sql`id = ${only}` : sql`not superseded`} group by square
  `.execute(db);
  const settled = new Map(rows.map(({ square, id }) => [square, id]));

  const boundary = sql`(select boundary from municipalities where id = ${only})`;
  const atBorders = await atEach(
    db,
    positions.filter((_, index) => !settled.has(squares[index])),
    only
      ? sql`case when st_intersects(${boundary}, place) then ${only}::text end`
      : sql`municipality_at(place)`,
  );
  let next = 0;
  return squares.map((square) => settled.get(square) ?? atBorders[next++]);
}

export function addressesAt(db: Db, positions: Position[]): Promise<(string | null)[]> {
  const [beside, nearby] = [75, 400].map((meters) => nearestAddress(sql`place`, meters));
  return atEach(db, positions, sql`coalesce(${beside}, 'Nähe ' || ${nearby})`);
}

/** Every source that one of the entries could be, deleted ones and the neighbours' too. */
export async function findCandidates(db: Db, entries: Entry[]): Promise<Stored[]> {
  const all = (key: "id" | "osmId" | "municipalityId"): string[] =>
    entries.map((entry) => entry[key]).filter((value) => value !== undefined);
  const squares = entries.map(({ values }) => values.position && kilometerOf(values.position));

  // The offsets keep these lookups. For a plain join, the planner would read a country's sources whole.
  const { rows } = await sql<{ source: Stored }>`
    with wanted (id) as (
      select unnest(${arrayLiteral(all("id"))}::uuid[])
      union select id from unnest(${arrayLiteral(all("osmId"))}::text[]) as given,
        lateral (select id from sources where osm_id = given offset 0) linked
      union select id from sources where recipient_id = any(${[...new Set(all("municipalityId"))]})
      union select id from ${boxesOf(squares)} join sources on geom && box
    )
    select source from wanted, lateral (
      select json_strip_nulls(json_build_object(
        'id', id, 'osmId', osm_id, 'municipalityId', municipality_id, 'updatedAt', updated_at,
        'listed', listed, 'imported', imported, 'values', import_values(sources)
      )) as source
      from sources where id = wanted.id offset 0
    ) found
    order by id
  `.execute(db);
  for (const { source } of rows) source.imported ??= source.values;
  return rows.map(({ source }) => source);
}
