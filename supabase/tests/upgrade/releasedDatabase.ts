import {sql} from '../support';
import {LATER_MIGRATION_NAMES, readFixture, readMigration, RELEASED_MIGRATIONS} from './migrations';

// `supabase test db` runs every .sql file under supabase/tests, so this script must not be one.
const DROP_SCHEMA_SCRIPT = `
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
  delete from storage.buckets;`;

/**
 * The local database as release 1.0.0 left it, inside one transaction that `close` rolls back.
 * Until then the transaction locks every table, so other connections wait and see no change.
 */
export class ReleasedDatabase {
  async open() {
    this.sql = await sql.reserve();
    await this.sql`begin`;
    await this.sql.unsafe(DROP_SCHEMA_SCRIPT);
    for (const {name} of RELEASED_MIGRATIONS) await this.runScript(name, readMigration);
    await this.runScript('1.0.0/rows.psql', readFixture);
    this.userIds = Object.fromEntries(await this.sql`select key, id from people`.values());
  }

  async upgrade() {
    for (const name of LATER_MIGRATION_NAMES) await this.runScript(name, readMigration);
  }

  async close() {
    await this.sql`rollback`;
    this.sql.release();
  }

  async runScript(name, readScript) {
    try {
      await this.sql.unsafe(readScript(name));
      // Runs the deferred checks, as the commit after each migration does.
      await this.sql.unsafe('set constraints all immediate; set constraints all deferred');
    } catch (cause) {
      throw new Error(`${name} failed: ${cause.message}`, {cause});
    }
  }

  /** Evaluates a SQL expression as the user with `userKey` in rows.psql, and undoes its writes. */
  async evaluateAs(userKey, expression) {
    await this.sql`savepoint evaluation`;
    try {
      await this.sql`select set_config('request.jwt.claim.sub', ${this.userIds[userKey]}, true)`;
      const [{value}] = await this.sql.unsafe(`select ${expression} as value`);
      return value;
    } finally {
      await this.sql`rollback to savepoint evaluation`;
    }
  }
}
