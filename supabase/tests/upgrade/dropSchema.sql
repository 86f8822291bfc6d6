-- Removes everything that the migrations create. Run it only in a transaction that is rolled back.

-- The cascade also drops the triggers and policies on the tables of Auth and Storage.
drop schema private cascade;

do $$
declare
  statement text;
begin
  for statement in
    select format('drop %s if exists %s cascade', object.type, object.identity)
    from pg_depend, pg_identify_object(classid, objid, objsubid) object
    where refobjid = 'public'::regnamespace
      and object.type in ('function', 'sequence', 'table', 'type', 'view')
    order by object.type
  loop
    execute statement;
  end loop;
end;
$$;

-- Without this setting, Storage refuses deletion by SQL.
set local storage.allow_delete_query = 'true';
delete from storage.objects;
delete from storage.buckets;
