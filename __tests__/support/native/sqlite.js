// The native side of react-native-sqlite-storage, backed by real SQLite in a real file.
import { randomUUID } from 'crypto';
import { mkdirSync, rmSync } from 'fs';
import { tmpdir } from 'os';
import { join } from 'path';
import Database from 'better-sqlite3';
import { NativeModules } from 'react-native';
import recordStatement from '../recordStatement';

export const PLATFORMS = ['android', 'ios'];

/** The app's own folders. The space makes the picker's percent-encoding matter. */
export const SANDBOX = join(tmpdir(), `disc tracker-${randomUUID()}`);

const DATABASE_FOLDERS = { android: 'databases', ios: 'Library/LocalDatabase' };

let folder = null;
let connection = null;
let mockProcess = 0;

const DEFAULTS = {
  /** Whose way of binding parameters to follow. */
  platform: 'android',
  /** How long each trip takes. */
  delayMs: 0,
  /** Called with `(sql, connection)` before each statement. It may throw, or call `kill`. */
  before: null,
  openFails: false,
  /** Whether a whole trip is refused before any of its statements runs. */
  tripFails: false,
};

export const sqlite = {
  ...DEFAULTS,
  /** The statements of each trip so far. */
  trips: [],

  get file() {
    folder ??= join(SANDBOX, DATABASE_FOLDERS[sqlite.platform]);
    mkdirSync(folder, { recursive: true });
    return join(folder, 'data.db');
  },

  /** The app's process dies: an open transaction is lost, and nothing that it asked is answered. */
  kill() {
    mockProcess += 1;
    connection?.close();
    connection = null;
  },

  /** Runs a statement through a connection of its own, which sees only what has committed. */
  peek(sql, ...params) {
    const other = new Database(sqlite.file);
    try {
      const statement = other.prepare(sql);
      return statement.reader ? statement.all(params) : statement.run(params);
    } finally {
      other.close();
    }
  },
};

/** As if the app were installed anew. */
export function reset() {
  sqlite.kill();
  rmSync(SANDBOX, { recursive: true, force: true });
  folder = null;
  Object.assign(sqlite, DEFAULTS, { trips: [] });
}

const BINDERS = {
  ios: (sql, params) => params, // better-sqlite3 binds every number as a double, as iOS does
  android: (sql, params) => (/^\s*(insert|update|delete)\b/i.test(sql)
    ? params.map((value) => (Number.isInteger(value) ? BigInt(value) : value))
    : params.map((value) => String(value ?? ''))),
};

function execute({ sql, params }) {
  const bound = BINDERS[sqlite.platform](sql, params);
  if (bound.length > 999) throw new Error('too many SQL variables');
  const statement = connection.prepare(sql);
  const rows = recordStatement(connection, { sql, params: bound, reads: statement.reader }, () => (
    // A copy, since the library ignores parameters that were mapped from an array of another realm.
    statement.reader ? [...statement.all(bound)] : statement.run(bound) && []
  ));
  return rows.length === 0 && sqlite.platform === 'android' ? {} : { rows };
}

const alive = (name) => name.endsWith(`#${mockProcess}`);

function later(name, work) {
  const run = () => alive(name) && work();
  if (sqlite.delayMs) setTimeout(run, sqlite.delayMs);
  else setImmediate(run);
}

NativeModules.SQLite = {
  open: ({ name }, ok, fail) => later(name, () => {
    try {
      if (sqlite.openFails) throw new Error('unable to open database file');
      connection = new Database(sqlite.file);
      connection.pragma('foreign_keys = OFF');
      if (sqlite.platform === 'ios') connection.pragma('journal_mode = WAL');
    } catch (error) {
      return fail(error.message);
    }
    return ok('Database opened');
  }),

  close: ({ path }, ok) => later(path, () => {
    connection.close();
    connection = null;
    ok('Database closed');
  }),

  // Like both platforms, this carries on with a batch after a statement has failed.
  backgroundExecuteSqlBatch: ({ dbargs: { dbname }, executes }, ok, fail) => later(dbname, () => {
    if (sqlite.tripFails) return fail('database has been closed');
    sqlite.trips.push(executes.map(({ sql }) => sql));
    const results = executes.map(({ qid, ...statement }) => {
      try {
        if (alive(dbname)) sqlite.before?.(statement.sql, connection);
        return alive(dbname) && { qid, type: 'success', result: execute(statement) };
      } catch (error) {
        return { qid, type: 'error', result: { message: error.message } };
      }
    });
    return alive(dbname) && ok(results);
  }),
};

// The library keeps its locks by database name. A name for each process gives a relaunch fresh ones.
jest.mock('react-native-sqlite-storage', () => {
  const library = jest.requireActual('react-native-sqlite-storage');
  return {
    openDatabase: (options, ...callbacks) => library.openDatabase(
      { ...options, name: `${options.name}#${mockProcess}` },
      ...callbacks,
    ),
  };
});
