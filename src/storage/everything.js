import { IS_UNFINISHED } from './sessions';
import { discTable, drillTable, focusTable, goalTable } from './tables';

/** The table behind each of a backup's lists but `sessions`. */
export const LIST_TABLES = { drills: drillTable, discs: discTable, goals: goalTable, focusItems: focusTable };

// Rows that refer to a session go before it, which spares a cascade for each one.
const RECORD_TABLES = [
  'attempts', 'session_totals', 'condition_totals', 'sessions', 'drills', 'discs', 'goals', 'focus_items',
];

/** What the device holds, as `describeInventory` takes it. */
export async function readInventory(db) {
  const [inventory] = await db.query(
    `SELECT COUNT(*) AS sessions, COALESCE(SUM(attempts), 0) AS throws,
        (SELECT attempts FROM sessions WHERE ${IS_UNFINISHED}) AS unfinishedThrows,
        (SELECT COUNT(*) FROM drills) AS drills,
        (SELECT COUNT(*) FROM discs WHERE archived = 0) AS discs,
        (SELECT COUNT(*) FROM goals) AS goals,
        (SELECT COUNT(*) FROM focus_items) AS focusItems
      FROM sessions WHERE status = 'saved'`,
  );
  return inventory;
}

/** Counts the sessions saved here after number `savedOrder`, and imported ones thrown between `madeMs` and `now`. */
export async function countSavedSince(db, { savedOrder, madeMs }, now) {
  const [{ saved }] = await db.query(
    `SELECT (SELECT COUNT(*) FROM sessions WHERE savedOrder > ?) + (SELECT COUNT(*) FROM sessions INDEXED BY sessions_by_start
      WHERE startedMs > ? AND startedMs <= ? AND savedOrder IS NULL AND status = 'saved') AS saved`,
    [savedOrder, madeMs, now.getTime()],
  );
  return saved;
}

async function empty(db, tables) {
  for (const table of tables) await db.query(`DELETE FROM ${table}`);
}

export const deleteRecords = (db) => empty(db, RECORD_TABLES);

export const deleteEverything = (db) => empty(db, [...RECORD_TABLES, 'settings', 'device_facts']);

/**
 * Takes the bytes of deleted rows out of the database file, and out of the journal that older Android
 * keeps between transactions or the write-ahead log that iOS does. Cannot run inside a transaction.
 */
export async function scrubFiles(db) {
  await db.query('PRAGMA journal_size_limit = 0');
  await db.query('VACUUM');
  await db.query('PRAGMA wal_checkpoint(TRUNCATE)');
}
