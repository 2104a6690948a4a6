// A whole session is a session with its `entries`. A discarded one counts as absent.
import { tallyOf } from '../domain/tally';
import { insertEntries, PACKED_ENTRIES, unpackEntries } from './attempts';
import { placeholders } from './rows';
import { insertSessions, IS_UNFINISHED, SESSION_COLUMNS, sessionFromRow } from './sessions';
import { insertTotals } from './totals';

/** So many sessions of 500 throws still fit Android's 2 MB cursor window. Functions here take a page at most. */
export const SESSIONS_PER_PAGE = 80;

const selectRows = (db, condition, params) => db.query(
  `SELECT ${SESSION_COLUMNS}, (SELECT ${PACKED_ENTRIES} FROM attempts WHERE session = serial) AS packed
    FROM sessions WHERE status <> 'discarded' AND ${condition}`,
  params,
);

const wholeFromRow = ({ packed, ...row }) => Object.assign(sessionFromRow(row), { entries: unpackEntries(packed) });

const selectWhole = async (...query) => (await selectRows(...query)).map(wholeFromRow);

function selectPageAfter(db, row) {
  const startedMs = row ? Date.parse(sessionFromRow(row).startedAt) : Number.MIN_SAFE_INTEGER;
  return selectRows(
    db,
    `startedMs >= ? AND (startedMs > ? OR id > ?) ORDER BY startedMs, id LIMIT ${SESSIONS_PER_PAGE}`,
    [startedMs, startedMs, row?.id ?? ''],
  );
}

/** Calls `visit` with each page of sessions, oldest first. SQLite reads the next page meanwhile. */
export async function eachSessionPage(db, visit) {
  for (let rows = await selectPageAfter(db); rows.length > 0;) {
    [rows] = await Promise.all([selectPageAfter(db, rows.at(-1)), visit(rows.map(wholeFromRow))]);
  }
}

/** Those of the ids that the device has. */
export const readSessionsById = (db, ids) => selectWhole(db, `id IN (${placeholders(ids.length)})`, ids);

export const findWholeSession = async (db, id) => (await readSessionsById(db, [id]))[0] ?? null;

export const findUnfinishedSession = async (db) => (await selectWhole(db, IS_UNFINISHED))[0] ?? null;

/** Deletes sessions, discarded or not, with their entries and totals. */
export const deleteSessions = (db, ids) => db.query(`DELETE FROM sessions WHERE id IN (${placeholders(ids.length)})`, ids);

/** Stores up to a page of new whole sessions, with their totals. For use in a transaction. */
export async function insertWholeSessions(db, sessions) {
  const [{ last }] = await db.query('SELECT COALESCE(MAX(serial), 0) AS last FROM sessions');
  const numbered = sessions.map((session, n) => ({ ...session, ...tallyOf(session.entries), serial: last + n + 1 }));
  await insertSessions(db, numbered);
  await insertTotals(db, numbered.filter(({ status }) => status === 'saved'));
  await insertEntries(db, numbered);
}

/** Stores whole sessions in the place of any with the same ids. For use in a transaction. */
export async function putWholeSessions(db, sessions) {
  if (sessions.length === 0) return;
  await deleteSessions(db, sessions.map(({ id }) => id));
  await insertWholeSessions(db, sessions);
}
