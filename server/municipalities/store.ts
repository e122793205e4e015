import { GERMANY } from "@wassertrupp/domain/geo";
import { sql } from "kysely";
import type { Db } from "../db/database";
import { rerouteAfterBoundaries } from "../reports/routing";
import { withSyncClock } from "../sync/clock";
import { envelope } from "./outlines";
import { nameKeys } from "./search";

/** A municipality has one part on land, and on the coast or Lake Constance others in the water. */
export type BoundaryPart = {
  id: string;
  name: string;
  state: string;
  rank: number;
  land: boolean;
  geometry: object;
};

type Outcome = { stored: number; superseded: { id: string; name: string }[] };

const PARTS_PER_STATEMENT = 500;

async function stage(
  db: Db,
  parts: BoundaryPart[],
  onProgress: (done: number) => void,
): Promise<void> {
  await sql`
    create temp table parts (id text, name text, state text, rank smallint, land boolean, keys text[], geom geometry)
  `.execute(db);
  for (let done = 0; done < parts.length; done += PARTS_PER_STATEMENT) {
    onProgress(done);
    const batch = parts.slice(done, done + PARTS_PER_STATEMENT).map(({ geometry, ...part }) => ({
      ...part,
      keys: nameKeys(part.name),
      geom: JSON.stringify(geometry),
    }));
    await sql`
      insert into parts select * from json_populate_recordset(null::parts, ${JSON.stringify(batch)})
    `.execute(db);
  }

  const abroad = await sql<{ name: string }>`
    select name from parts where not geom && ${envelope(GERMANY)} limit 1
  `.execute(db);
  if (abroad.rows.length > 0)
    throw new Error(
      `${abroad.rows[0].name} lies outside Germany. Coordinates must be longitude and latitude (EPSG:4326).`,
    );

  await sql`
    create temp table incoming as
    select * from (
      select distinct on (id) id, name, state, rank, keys,
        case when st_contains(piece.geom, st_centroid(piece.geom))
          then st_centroid(piece.geom) else st_pointonsurface(piece.geom) end as centre
      from parts, st_dump(parts.geom) piece order by id, land desc, st_area(piece.geom) desc
    ) mainland join (
      select id, st_multi(st_collectionextract(st_union(st_makevalid(geom)), 3)) as boundary
      from parts group by id
    ) merged using (id);
    analyze incoming
  `.execute(db);
}

/** Gives the ids of those whose name has changed. */
async function merge(trx: Db): Promise<string[]> {
  const renamed = await sql<{ id: string }>`
    select id from incoming join municipalities m using (id) where m.name <> incoming.name
  `.execute(trx);
  await sql`
    insert into municipalities as m (id, name, state, rank, centre, boundary)
    select id, name, state, rank, centre, boundary from incoming
    on conflict (id) do update
      set (name, rank, centre, boundary) = (excluded.name, excluded.rank, excluded.centre, excluded.boundary)
      where not (m.name, m.rank, m.boundary) = (excluded.name, excluded.rank, excluded.boundary);

    update municipalities set superseded = false where superseded and id in (select id from incoming);

    delete from municipality_keys where municipality_id in (select id from incoming);
    insert into municipality_keys
    select id, rank, id from incoming
    -- Spreadsheets drop a key's leading zero.
    union select ltrim(id, '0'), rank + 10, id from incoming where id like '0%'
    union select key, rank + case when word = 1 then 0 else 10 end, id
    from incoming, unnest(keys) with ordinality as name_keys (key, word);

    analyze municipalities (id, name, rank, centre), municipality_keys
  `.execute(trx);
  return renamed.rows.map(({ id }) => id);
}

/** Those whose land the file gives to another. They go unless people or sources belong to them. */
async function retireMerged(trx: Db): Promise<Outcome["superseded"]> {
  const { rows } = await sql<{ id: string; name: string }>`
    with merged as (
      select id,
        exists (select from sources where recipient_id = old.id and municipality_id = old.id)
        or exists (select from sources where proposed_municipality_id = old.id)
        or exists (select from memberships where municipality_id = old.id)
        or exists (select from report_mailboxes where municipality_id = old.id)
        or exists (select from users where home_municipality_id = old.id) as in_use
      from municipalities old
      where id not in (select id from incoming) and exists (
        select from municipalities heir join incoming using (id)
        where st_intersects(heir.boundary, old.centre)
      )
    ), gone as (
      delete from municipalities where id in (select id from merged where not in_use)
    )
    update municipalities m set superseded = true from merged
    where merged.id = m.id and in_use returning m.id, m.name
  `.execute(trx);
  return rows;
}

/** Each round is for those who still read alike: a town, any neighbour, a neighbour each. */
const NEAR_ROUNDS = [
  { lowestRank: 1, skip: sql`0` },
  { lowestRank: 2, skip: sql`0` },
  { lowestRank: 2, skip: sql`alike.turn - 1` },
];

async function tellNamesakesApart(trx: Db): Promise<void> {
  await sql`update municipalities set near = null where near is not null`.execute(trx);
  for (const { lowestRank, skip } of NEAR_ROUNDS)
    await sql`
      update municipalities m set near = coalesce((
        select name from (
          select name, centre from municipalities
          where name <> m.name and rank <= ${lowestRank} order by centre <-> m.centre limit 4
        ) around order by st_distancesphere(centre, m.centre) limit 1 offset ${skip}
      ), near)
      from (
        select id, count(*) over same, row_number() over (same order by id) as turn
        from municipalities window same as (partition by name, near)
      ) alike
      where alike.id = m.id and alike.count > 1
    `.execute(trx);
}

/** Adds and updates, all or nothing. The slow geometry is done before writers are held up. */
export function storeMunicipalities(
  db: Db,
  parts: BoundaryPart[],
  onProgress: (done: number) => void = () => {},
): Promise<Outcome> {
  return db.connection().execute(async (connection) => {
    try {
      await stage(connection, parts, onProgress);
      return await withSyncClock(connection, async (trx, stamp) => {
        const renamedIds = await merge(trx);
        const superseded = await retireMerged(trx);
        await tellNamesakesApart(trx);
        await rerouteAfterBoundaries(trx, stamp, renamedIds);
        return { stored: new Set(parts.map(({ id }) => id)).size, superseded };
      });
    } finally {
      await sql`discard temp`.execute(connection);
    }
  });
}
