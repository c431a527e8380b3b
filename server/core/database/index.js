import { existsSync, statSync } from 'node:fs';
import path from 'node:path';
import Database from 'better-sqlite3';
import { isDiskFull } from '../errors.js';
import { makePrivate, makePrivateFolder } from '../permissions.js';
import { assertCurrentFormat, assertKnownFormat, formatOf, migrate, newestFormat } from './migrate.js';
import { scrubFully } from './scrub.js';
import { takeServerLock } from './server-lock.js';
import { withCachedStatements } from './statements.js';

// Before this format, deleted text stayed in the file's free pages.
const FIRST_SCRUBBED_FORMAT = 11;

// With the usual 16 MB, searches of a large library push each other's pages out.
const PAGE_CACHE_KILOBYTES = 64_000;

export function databasePath(dataDir) {
  return path.join(dataDir, 'panelkin.sqlite');
}

/** A connection for looking at a database that may not be ours to change. */
export function connectToInspect(dataDir) {
  const file = databasePath(dataDir);
  // A writer would fold a crashed process's log into the file; a reader would leave a new log.
  return new Database(file, { readonly: existsSync(file) && existsSync(`${file}-wal`) });
}

/** Whether the database is missing or has never held an account or a file. It creates nothing. */
export function isDatabaseUnused(dataDir) {
  if (!statSync(databasePath(dataDir), { throwIfNoEntry: false })?.size)
    return true;
  const db = withCachedStatements(connectToInspect(dataDir));
  try {
    if (!db.get(`SELECT 1 FROM sqlite_schema WHERE name = 'files'`))
      return true;
    const hasHadAccounts = db.get(`SELECT 1 FROM sqlite_sequence WHERE name = 'accounts' AND seq`);
    return !hasHadAccounts && !db.get('SELECT 1 FROM files');
  }
  finally {
    db.close();
  }
}

/** Connects to a database file with the settings that every writer needs. */
export function connect(file) {
  const connection = new Database(file);
  // SQLite gives a new log the permissions of its database.
  [file, `${file}-wal`, `${file}-shm`].forEach(makePrivate);
  // A reopened WAL database falls back to NORMAL, which can lose a commit in a power cut.
  connection.pragma('synchronous = FULL');
  connection.pragma('secure_delete = ON');
  connection.pragma('foreign_keys = ON');
  connection.pragma(`cache_size = -${PAGE_CACHE_KILOBYTES}`);
  return withCachedStatements(connection);
}

async function checkFormat(dataDir, assertFormat) {
  const connection = connectToInspect(dataDir);
  try {
    await assertFormat(connection);
  }
  finally {
    connection.close();
  }
}

/** SQLite allows this only to a lone connection. That finds 0.1, which takes no server lock. */
function leaveWalModeOrRefuse(db) {
  try {
    db.connection.pragma('journal_mode = DELETE');
  }
  catch (error) {
    if (error.code === 'SQLITE_BUSY')
      throw new Error('It cannot be upgraded while another program has it open. Stop the old server first.');
    throw error;
  }
}

async function upgrade(db) {
  const format = await formatOf(db.connection);
  if (format < await newestFormat(db.connection))
    leaveWalModeOrRefuse(db);
  // This comes first, so that it is done again if it is interrupted.
  if (format > 0 && format < FIRST_SCRUBBED_FORMAT)
    scrubFully(db);
  await migrate(db.connection);
}

function cannotOpen(cause) {
  const reason = isDiskFull(cause) ? 'Its disk is full.' : cause.message;
  return new Error(`The database in DATA_DIR cannot be opened. ${reason}`, { cause });
}

/** Opens the database for its one server, and creates it or brings it up to date. */
export async function openDatabase(dataDir) {
  let releaseLock;
  let db;

  function close() {
    db?.close();
    releaseLock?.();
  }

  try {
    makePrivateFolder(dataDir);
    await checkFormat(dataDir, assertKnownFormat);
    releaseLock = takeServerLock(dataDir);
    db = connect(databasePath(dataDir));
    await upgrade(db);
    db.connection.pragma('journal_mode = WAL');
    return { ...db, close };
  }
  catch (cause) {
    close();
    throw cannotOpen(cause);
  }
}

/**
 * Opens the database for a process other than its server, which may be running. It is never
 * migrated, since that server may be of an older release.
 */
export async function openBesideServer(dataDir, { acceptsOlderFormat = false } = {}) {
  try {
    await checkFormat(dataDir, acceptsOlderFormat ? assertKnownFormat : assertCurrentFormat);
    return connect(databasePath(dataDir));
  }
  catch (cause) {
    throw cannotOpen(cause);
  }
}
