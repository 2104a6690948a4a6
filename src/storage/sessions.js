// The rows of sessions, without their entries.
import { UNFINISHED_STATUSES } from '../domain/sessionRules';
import { dayOfStamp } from '../domain/stamps';
import { fromDecimetres, toDecimetres } from './attempts';
import { insertRows, literals, updateRow } from './rows';

const PLAIN_COLUMNS = [
  'id', 'drillId', 'discId', 'status', 'startedAt', 'endedAt', 'updatedAt', 'windLevel', 'windDirection',
  'windSpeedKmh', 'windSource', 'note', 'targetAttempts', 'throwType', 'setSize', 'savedOrder',
];

export const SESSION_COLUMNS = [...PLAIN_COLUMNS, 'targetPrompted', 'addedLater', 'distanceDm', 'removedMs'];

export const IS_UNFINISHED = `status IN (${literals(UNFINISHED_STATUSES)})`;

/** The columns for any of a session's fields. */
const toRow = ({ distanceM, removedMs, ...fields }) => ({
  ...fields,
  ...fields.startedAt && { startedMs: Date.parse(fields.startedAt), day: dayOfStamp(fields.startedAt) },
  ...distanceM !== undefined && { distanceDm: toDecimetres(distanceM) },
  ...removedMs && { removedMs: JSON.stringify(removedMs) },
});

export function sessionFromRow(row) {
  const session = {
    targetPrompted: row.targetPrompted === 1,
    addedLater: row.addedLater === 1,
    distanceM: fromDecimetres(row.distanceDm),
    removedMs: JSON.parse(row.removedMs),
  };
  for (const column of PLAIN_COLUMNS) session[column] = row[column];
  return session;
}

/** Each session comes with its `hits` and `attempts`. */
export const insertSessions = (db, sessions) => (
  insertRows(db, 'sessions', [...SESSION_COLUMNS, 'startedMs', 'day', 'hits', 'attempts'], sessions.map(toRow))
);

/**
 * Changes the unfinished session in one statement. Lowering its `attempts` deletes the entries beyond
 * them. A saved session's totals copy its fields, so it is changed with `putWholeSessions`.
 */
export const updateSession = (db, id, changes) => updateRow(db, 'sessions', id, toRow(changes));

async function findFirst(db, clauses, params) {
  const [row] = await db.query(`SELECT ${SESSION_COLUMNS.join(', ')} FROM sessions ${clauses} LIMIT 1`, params);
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
