import {sql} from '../support';
import {LATER_MIGRATION_NAMES, readFixture, readMigration, RELEASED_MIGRATIONS} from './migrations';

/**
 * The local database as release 1.0.0 left it, inside one transaction that `close` rolls back.
 * Until then the transaction locks every table, so other connections wait and see no change.
 */
export class ReleasedDatabase {
  async open() {
    this.sql = await sql.reserve();
    await this.sql`begin`;
    await this.runScript('dropSchema.sql', readFixture);
    for (const {name} of RELEASED_MIGRATIONS) await this.runScript(name, readMigration);
    await this.runScript('1.0.0/rows.sql', readFixture);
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

  /** Evaluates a SQL expression as the user with `userKey` in rows.sql, and undoes its writes. */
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
