import {readdirSync, readFileSync} from 'node:fs';
import path from 'node:path';

const MIGRATIONS_DIRECTORY = path.join(__dirname, '../../migrations');

export const readFixture = name => readFileSync(path.join(__dirname, name), 'utf8');
export const readMigration = name => readFileSync(path.join(MIGRATIONS_DIRECTORY, name), 'utf8');

/** The migrations of release 1.0.0, parsed from the output of `sha256sum`. */
export const RELEASED_MIGRATIONS = readFixture('1.0.0/migrations.sha256')
  .trim()
  .split('\n')
  .map(line => line.split(/\s+/))
  .map(([checksum, name]) => ({checksum, name}));

export const LATER_MIGRATION_NAMES = readdirSync(MIGRATIONS_DIRECTORY)
  .filter(name => !RELEASED_MIGRATIONS.some(migration => migration.name === name))
  .sort();
