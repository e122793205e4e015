import { sql, type Kysely } from "kysely";

export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    alter table sources
      add osm_id text,
      add listed boolean not null default false,
      -- What imports wrote. Null while the row itself still says that, as most rows always will.
      add imported json default '{}';
    update sources set (osm_id, listed, imported) = (was.osm_id, was.listed, was.imported)
    from imported_sources was where was.source_id = id;
    drop table imported_sources;
    create index on sources (osm_id) where osm_id is not null;

    create function import_values(s sources) returns json
      language sql stable parallel safe
      return json_build_object(
        'type', s.type, 'name', s.name, 'ref', s.ref, 'position', json_build_object('lat', s.lat, 'lon', s.lon),
        'diameter', coalesce(s.nominal_diameter, s.imported_diameter), 'pressureBar', s.pressure_bar,
        'flowLpm', s.flow_lpm, 'volumeM3', s.volume_m3, 'connectionType', s.connection_type,
        'connectionCount', s.connection_count, 'connectionDetail', s.connection_detail,
        'locationHint', s.location_hint, 'notes', s.notes, 'deleted', s.deleted
      );

    create function keep_imported() returns trigger language plpgsql as $$
      begin
        new.imported = import_values(old);
        return new;
      end
    $$;
    create trigger keep_imported before update of updated_at on sources
      for each row when (new.imported is null) execute function keep_imported();
  `.execute(db);
}
