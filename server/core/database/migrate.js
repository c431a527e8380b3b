import path from 'node:path';
import Postgrator from 'postgrator';

const MIGRATIONS = path.join(import.meta.dirname, 'migrations');

function postgratorFor(connection, folder = MIGRATIONS) {
  return new Postgrator({
    driver: 'sqlite3',
    migrationPattern: path.join(folder, '*.sql').replaceAll('\\', '/'),
    newline: 'LF',
    execSqlScript: sql => connection.exec(sql),
    execQuery(sql) {
      const statement = connection.prepare(sql);
      if (statement.reader)
        return { rows: statement.all() };
      statement.run();
      return { rows: [] };
    },
  });
}

/** The number of the last migration that the database has had, or 0 for a new one. */
export function formatOf(connection) {
  return postgratorFor(connection).getDatabaseVersion();
}

/** The number of this release's last migration. */
export function newestFormat(connection) {
  return postgratorFor(connection).getMaxVersion();
}

export async function assertKnownFormat(connection) {
  const found = await formatOf(connection);
  const current = await newestFormat(connection);
  if (found > current) {
    throw new Error(
      `This database is from a newer release of Panelkin (format ${found}; this release reads up to ${current}). It was left untouched.`,
    );
  }
}

export async function assertCurrentFormat(connection) {
  await assertKnownFormat(connection);
  const found = await formatOf(connection);
  const current = await newestFormat(connection);
  if (found < current) {
    throw new Error(
      `This database is from an older release of Panelkin (format ${found}; this release uses ${current}). Start this release's server once, which upgrades it.`,
    );
  }
}

/** Runs all pending migrations or none. */
export async function migrate(connection, folder = MIGRATIONS) {
  // With foreign keys on, rebuilding a table would delete the rows that point to it. The setting
  // cannot change inside a transaction, so a migration could not turn them off by itself.
  connection.pragma('foreign_keys = OFF');
  connection.exec('BEGIN IMMEDIATE');
  try {
    const applied = await postgratorFor(connection, folder).migrate();
    if (applied.length > 0)
      assertForeignKeysHold(connection);
    connection.exec('COMMIT');
  }
  finally {
    if (connection.inTransaction)
      connection.exec('ROLLBACK');
    connection.pragma('foreign_keys = ON');
  }
}

function assertForeignKeysHold(connection) {
  const broken = connection.prepare('PRAGMA foreign_key_check').get();
  if (broken) {
    throw new Error(
      `The upgrade was undone, because a row of "${broken.table}" points to no row of "${broken.parent}".`,
    );
  }
}
