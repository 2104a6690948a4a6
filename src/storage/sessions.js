// The rows of sessions, without their entries.
import { UNFINISHED_STATUSES } from '../domain/sessionRules';
import { dayOfStamp } from '../domain/stamps';
import { fromDecimetres, toDecimetres } from './attempts';
import { INTEGER, packColumns, TEXT } from './packedRows';
import { literals, placeholders, updateRow } from './rows';

// A user's text, and a real number, cannot be packed.
const BOUND_COLUMNS = ['id', 'drillId', 'discId', 'note', 'windSpeedKmh', 'removedMs'];

const PACKED_FIELDS = {
  status: TEXT,
  startedAt: TEXT,
  endedAt: TEXT,
  updatedAt: TEXT,
  windLevel: TEXT,
  windDirection: TEXT,
  windSource: TEXT,
  targetAttempts: TEXT,
  targetPrompted: INTEGER,
  throwType: TEXT,
  distanceDm: INTEGER,
  setSize: INTEGER,
  addedLater: INTEGER,
  savedOrder: TEXT,
};

/** Written with a session, and never read back as part of it. */
const DERIVED_FIELDS = { serial: TEXT, startedMs: INTEGER, day: TEXT, hits: INTEGER, attempts: INTEGER };

const PACKED_COLUMNS = Object.keys(PACKED_FIELDS);

/** What to select for `sessionFromRow`. Each value costs time on its way to JavaScript, so most travel as one. */
export const SESSION_COLUMNS = `${BOUND_COLUMNS.join(', ')},
  printf('${PACKED_COLUMNS.map(() => '%s').join(' ')}', ${PACKED_COLUMNS.join(', ')}) AS fields`;

export const IS_UNFINISHED = `status IN (${literals(UNFINISHED_STATUSES)})`;

/** The columns for any of a session's fields. */
function toRow({ distanceM, removedMs, targetPrompted, addedLater, ...row }) {
  return Object.assign(
    row,
    row.startedAt && { startedMs: Date.parse(row.startedAt), day: dayOfStamp(row.startedAt) },
    distanceM !== undefined && { distanceDm: toDecimetres(distanceM) },
    removedMs && { removedMs: JSON.stringify(removedMs) },
    targetPrompted !== undefined && { targetPrompted: Number(targetPrompted) },
    addedLater !== undefined && { addedLater: Number(addedLater) },
  );
}

export function sessionFromRow({ fields, ...row }) {
  const texts = fields.split(' ');
  const { distanceDm, ...session } = PACKED_COLUMNS.reduce(
    (read, column, n) => Object.assign(read, { [column]: texts[n] || null }),
    row,
  );
  return Object.assign(session, {
    distanceM: fromDecimetres(Number(distanceDm)),
    removedMs: JSON.parse(session.removedMs),
    targetAttempts: session.targetAttempts && Number(session.targetAttempts),
    savedOrder: session.savedOrder && Number(session.savedOrder),
    setSize: Number(session.setSize),
    targetPrompted: session.targetPrompted === '1',
    addedLater: session.addedLater === '1',
  });
}

/** Inserts up to a page of sessions, each with its `hits` and `attempts`, and optionally its `serial`. */
export function insertSessions(db, sessions) {
  const rows = sessions.map(toRow);
  const fields = { ...PACKED_FIELDS, ...DERIVED_FIELDS };
  const bound = BOUND_COLUMNS.join(', ');
  return db.query(
    `INSERT INTO sessions (${bound}, ${Object.keys(fields).join(', ')})
      WITH bound (n, ${bound}) AS (VALUES ${rows.map((row, n) => `(${n}, ${placeholders(BOUND_COLUMNS.length)})`).join(', ')})
      SELECT ${bound}, ${Object.values(fields).join(', ')} FROM bound`,
    [...rows.flatMap((row) => BOUND_COLUMNS.map((column) => row[column])), ...packColumns(fields, rows)],
  );
}

/**
 * Changes the unfinished session in one statement. Lowering its `attempts` deletes the entries beyond
 * them. A saved session's totals copy its fields, so it is changed with `putWholeSessions`.
 */
export const updateSession = (db, id, changes) => updateRow(db, 'sessions', id, toRow(changes));

async function findFirst(db, clauses, params) {
  const [row] = await db.query(`SELECT ${SESSION_COLUMNS} FROM sessions ${clauses} LIMIT 1`, params);
  return row ? sessionFromRow(row) : null;
}

/** The session last thrown and saved on this device, or else the latest imported one that is not after `now`. */
export async function findLastThrownSession(db, now) {
  return await findFirst(db, 'WHERE savedOrder IS NOT NULL AND addedLater = 0 ORDER BY savedOrder DESC') ?? findFirst(
    db,
    "INDEXED BY sessions_by_start WHERE status = 'saved' AND addedLater = 0 AND startedMs <= ? ORDER BY startedMs DESC, id DESC",
    [now.getTime()],
  );
}
