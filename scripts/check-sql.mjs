// Runs each statement that the app issued during the last Jest run on SQLite 3.9 and on the current
// SQLite, over the data that it met in a test, and compares their rows and what they leave behind.
// That Jest run fails unless each function in src/storage was called, so no statement is left out.
import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { copyFileSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import Database from 'better-sqlite3';
import oldSqlite from './old-sqlite.mjs';
import { ROOT } from './run.mjs';

const folder = join(ROOT, 'build/statements');
const file = join(ROOT, 'build/compared.db');
const shell = oldSqlite();

const literal = (value) => (typeof value === 'string' ? `'${value.replaceAll("'", "''")}'` : String(value));

// The shell prints every value as text, a whole real with `.0` and null as nothing.
const asPrinted = (rows) => rows.map((row) => row.map((value) => String(value ?? '').replace(/^(\d+)\.0$/, '$1')));

function withCopy(work) {
  const db = new Database(file);
  try {
    return work(db);
  } finally {
    db.close();
  }
}

const contents = () => withCopy((db) => db.prepare("SELECT name FROM sqlite_master WHERE type = 'table' ORDER BY 1")
  .pluck().all().map((table) => db.prepare(`SELECT * FROM ${table}`).all()));

function runOld(script, foreignKeys) {
  const input = `PRAGMA foreign_keys = ${foreignKeys}; ${script};`;
  const { stdout, stderr } = spawnSync(shell, ['-bail', '-ascii', file], { input, encoding: 'utf8', maxBuffer: 1e9 });
  if (stderr) throw new Error(stderr.trim());
  return stdout.split('\x1e').slice(0, -1).map((row) => row.split('\x1f'));
}

const runNew = (sql, foreignKeys) => withCopy((db) => {
  db.pragma(`foreign_keys = ${foreignKeys}`);
  const statement = db.prepare(sql);
  return statement.reader ? statement.raw().all() : statement.run() && [];
});

function compare({ sql, params, foreignKeys, snapshot }) {
  const values = params.values();
  const bound = sql.replaceAll('?', () => literal(values.next().value));
  const [old, current] = [runOld, runNew].map((run) => {
    copyFileSync(snapshot, file);
    // With its parameters unbound, a statement meets the limit on their number.
    if (run === runOld) runOld(`EXPLAIN ${sql}`, foreignKeys);
    const rows = /^(BEGIN|COMMIT|ROLLBACK)$/.test(sql) ? [] : asPrinted(run(bound, foreignKeys));
    return { rows, contents: contents() };
  });
  assert.deepEqual(old, current);
}

const recorded = readdirSync(folder).filter((name) => name.endsWith('.json')).map((name) => ({
  ...JSON.parse(readFileSync(join(folder, name))),
  snapshot: join(folder, name.replace(/json$/, 'db')),
}));
// Of the runs of one statement, the one with the largest answer shows the most.
const statements = [...new Map(recorded.sort((a, b) => a.size - b.size).map((run) => [run.sql, run])).values()];

assert.ok(statements.some(({ sql }) => sql.startsWith('INSERT INTO attempts')), 'Run `npm test` first');
assert.throws(() => compare({ ...statements[0], sql: 'SELECT SUM(1) OVER ()' }), /syntax error/);
assert.throws(() => compare({ ...statements[0], sql: 'SELECT sqlite_version()' }), /3\.9\.1/);

const failures = statements.filter((statement) => {
  try {
    compare(statement);
    return false;
  } catch (error) {
    console.error(`${statement.sql.slice(0, 400)}\n${error.message.slice(0, 800)}\n`);
    return true;
  }
});

console.log(`SQLite 3.9: ${statements.length - failures.length} statements agree, ${failures.length} do not`);
process.exitCode = failures.length > 0 ? 1 : 0;
