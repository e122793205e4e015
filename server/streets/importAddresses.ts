import { sql } from "kysely";
import type { Db } from "../db/database";
import { findingsOf, type Finding } from "./findings";
import { readOsmFeatures } from "./osm";

type Totals = { addresses: number; streets: number; places: number };

const ROWS_PER_STATEMENT = 10_000;

/** In degrees, about 400 m: further apart, two stretches of one name may be two streets. */
const SAME_STREET = sql.lit(0.005);
/** About 100 m: a building and the shops in it often repeat one address. */
const SAME_HOUSE = sql.lit(0.0012);
const SAME_PLOT_METERS = sql.lit(58);
/** About 3 km. */
const DISTRICT_REACH = sql.lit(0.035);

const FILL_PLACES = sql`
  delete from places;
  insert into places
  select found.name, kind, m.name, geom
  from found left join municipalities m on m.id = municipality_at(geom)
  where kind not in ('house', 'way');
  analyze places`;

// Many houses lack addr:city and every way does, so a stretch shares what its houses know.
const GROUP_STRETCHES = sql`
  create temp table points on commit drop as
  select *, dense_rank() over (order by name collate "C", municipality collate "C", cluster) as stretch
  from (
    select found.*, m.name as municipality,
      st_clusterdbscan(geom, ${SAME_STREET}, 1) over (partition by found.name collate "C", m.name collate "C") as cluster
    from found left join municipalities m on st_intersects(m.boundary, geom) and not m.superseded
    where kind in ('house', 'way')
  ) clustered;

  create temp table stretches on commit drop as
  select stretch, coalesce(city, known.municipality, settlement.name, '') as place,
    coalesce(suburb, settlement.name) as district
  from (
    select stretch, municipality, st_centroid(st_collect(geom)) as middle,
      mode() within group (order by city) as city, mode() within group (order by suburb) as suburb
    from points group by 1, 2
  ) known left join lateral (
    select name from places
    where geom && st_expand(middle, ${DISTRICT_REACH})
      and kind in ('city', 'town', 'village', 'hamlet', 'suburb')
      and places.municipality is not distinct from known.municipality
    order by st_distancesphere(geom, middle) limit 1
  ) settlement on true;

  create temp table members on commit drop as
  select *, dense_rank() over (order by stretch, place collate "C") as street_id
  from (
    select stretch, name, number, geom, coalesce(city, place) as place,
      case when coalesce(city, place) = municipality then district end as district
    from points join stretches using (stretch)
  ) placed;
  create index on members using gist (geom);
  analyze members`;

// A street's own point lies on its way if the extract has one, else at one of its houses. A bare
// piece of way is left out where it only pokes across the border from a street with houses.
const FILL_STREETS = sql`
  delete from streets;
  insert into streets
  select street_id, name, place, nullif(district, place),
    st_closestpoint(
      coalesce(st_collect(geom) filter (where number is null), st_collect(geom)),
      st_centroid(st_collect(geom))
    ),
    st_envelope(st_collect(geom))
  from members group by street_id, name, place, district
  having count(number) > 0 or not exists (
    select from members house
    where house.name = members.name and house.number is not null
      and house.geom && st_expand(st_collect(members.geom), ${SAME_STREET})
  )`;

// One point for an address: amid its parts if they stand close, else on the most central of them.
const FILL_ADDRESSES = sql`
  delete from addresses;
  insert into addresses
  select street_id, number, case
    when st_npoints(parts) = 1 or st_length(st_longestline(parts, parts)::geography) < ${SAME_PLOT_METERS}
    then st_centroid(st_envelope(parts)) else st_closestpoint(parts, st_geometricmedian(parts)) end
  from (
    select street_id, number, st_collect(geom) as parts from (
      select street_id, number, geom,
        st_clusterdbscan(geom, ${SAME_HOUSE}, 1) over (partition by street_id, number collate "C") as house
      from members where number is not null
    ) repeated group by street_id, number, house
  ) houses;
  analyze streets, addresses`;

async function stageFindings(
  trx: Db,
  file: string,
  onProgress: (line: string) => void,
): Promise<void> {
  await sql`
    create temp table found (kind text, name text, number text, city text, suburb text, geom geometry)
    on commit drop
  `.execute(trx);

  const batch: (Finding & { geom: string })[] = [];
  const flush = (): Promise<unknown> =>
    sql`
      insert into found
      select * from json_populate_recordset(null::found, ${JSON.stringify(batch.splice(0))})
    `.execute(trx);

  const features = readOsmFeatures(
    file,
    (tags, type) => findingsOf(tags, type).length > 0,
    (fraction) => onProgress(`Reading addresses: ${Math.floor(fraction * 100)} %`),
  );
  for await (const { tags, type, position } of features) {
    if (!position) continue;
    const geom = `SRID=4326;POINT(${position.lon} ${position.lat})`;
    for (const finding of findingsOf(tags, type)) batch.push({ ...finding, geom });
    if (batch.length >= ROWS_PER_STATEMENT) await flush();
  }
  await flush();
  await sql`analyze found`.execute(trx);
}

/** Replaces all places, streets and addresses. Readers see the old ones until it is done. */
export function importAddresses(
  db: Db,
  file: string,
  onProgress: (line: string) => void,
): Promise<Totals> {
  return db.transaction().execute(async (trx) => {
    await sql`lock table streets in exclusive mode`.execute(trx);
    await stageFindings(trx, file, onProgress);

    const steps = [FILL_PLACES, GROUP_STRETCHES, FILL_STREETS, FILL_ADDRESSES];
    for (const [done, step] of steps.entries()) {
      onProgress(`Sorting addresses into streets: step ${done + 1} of ${steps.length}`);
      await step.execute(trx);
    }

    const { rows } = await sql<Totals>`
      select (select count(*) from addresses) as addresses,
        (select count(*) from streets) as streets, (select count(*) from places) as places
    `.execute(trx);
    if (rows[0].streets === 0) throw new Error(`${file} holds no streets. Nothing was changed.`);
    return rows[0];
  });
}
