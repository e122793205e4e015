import { sql, type Kysely } from "kysely";

/**
 * A foreign key runs a query for each row, which for an import is half the time that other writers
 * wait. These triggers hold sources to the same rules with one query for each statement.
 */
export async function up(db: Kysely<unknown>): Promise<void> {
  await sql`
    alter table sources
      drop constraint sources_municipality_id_fkey,
      drop constraint sources_proposed_municipality_id_fkey,
      drop constraint sources_located_in_fkey,
      drop constraint sources_created_by_fkey,
      drop constraint sources_updated_by_fkey;

    create function check_references() returns trigger language plpgsql as $$
      declare
        named record;
      begin
        for named in
          select array[recipient_id, proposed_municipality_id] as towns,
            array[created_by, updated_by] as people
          from written group by recipient_id, proposed_municipality_id, created_by, updated_by
        loop
          if not (
            array_remove(named.towns, null)
              <@ array(select id from municipalities where id = any(named.towns) for key share)
            and array_remove(named.people, null)
              <@ array(select id from users where id = any(named.people) for key share)
          ) then
            raise foreign_key_violation using message = 'A source names an unknown municipality or user';
          end if;
        end loop;
        return null;
      end
    $$;
    create trigger check_inserted after insert on sources referencing new table as written
      for each statement execute function check_references();
    create trigger check_updated after update on sources referencing new table as written
      for each statement execute function check_references();

    -- Where a source still belongs or is proposed to the municipality, this update fails the check.
    create function forget_municipality() returns trigger language plpgsql as $$
      begin
        update sources set located_in = null
        where recipient_id = old.id or proposed_municipality_id = old.id;
        return null;
      end
    $$;
    create trigger forget after delete on municipalities
      for each row execute function forget_municipality();

    create function forget_user() returns trigger language plpgsql as $$
      begin
        update sources set created_by = nullif(created_by, old.id), updated_by = nullif(updated_by, old.id)
        where created_by = old.id or updated_by = old.id;
        return null;
      end
    $$;
    create trigger forget after delete on users for each row execute function forget_user();
  `.execute(db);
}
