import {sql} from './project';

interface UserIdentifiers {
  id: string;
  email?: string;
  displayName?: string;
  username?: string | null;
}

/**
 * Lists the tables in which any column contains the user's id, address, name or username. Tables
 * come from the system catalog, so one that is added later is searched too.
 */
export async function findUserTraces(user: UserIdentifiers): Promise<string[]> {
  const identifiers = [user.id, user.email, user.displayName, user.username].filter(
    identifier => typeof identifier === 'string',
  );
  const tables = await sql<{name: string}[]>`
    select schemaname || '.' || tablename as name
    from pg_tables
    where schemaname in ('public', 'private', 'auth', 'storage')
    order by name`;

  const tableNames = [];
  for (const {name} of tables) {
    const matches = await sql`
      select 1 from ${sql(name)} whole_row, unnest(${identifiers}::text[]) identifier
      where strpos(lower(whole_row::text), lower(identifier)) > 0
      limit 1`;
    if (matches.length > 0) tableNames.push(name);
  }
  return tableNames;
}
