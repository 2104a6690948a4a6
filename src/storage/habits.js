// What the thrower has done lately. Each read stops after a few sessions, so none slows with history.
import { NO_FILTER } from '../domain/filters';
import { ANY_TYPE } from '../domain/throwTypes';
import { fromDecimetres } from './attempts';
import { otherConditions } from './filters';

const LATEST_SESSIONS = 20;

/** The hits and attempts of this type in the latest saved sessions that have it, at `distanceM` unless that is null. */
export async function readUsualCounts(db, throwType, distanceM) {
  const { sql, params } = otherConditions({ ...NO_FILTER, distanceM });
  const rows = distanceM === null
    ? 'session_totals WHERE throwType = ? ORDER BY day DESC, startedMs DESC'
    : `condition_totals WHERE throwType = ?${sql} ORDER BY day DESC, session DESC`;
  const [counts] = await db.query(
    `SELECT COALESCE(SUM(hits), 0) AS hits, COALESCE(SUM(attempts), 0) AS attempts
      FROM (SELECT hits, attempts FROM ${rows} LIMIT ${LATEST_SESSIONS})`,
    [throwType, ...params],
  );
  return counts;
}

/** The type that was last thrown in one session with this one, or null. Of several, it is the most thrown. */
export async function readPairedType(db, throwType) {
  const [paired] = await db.query(
    `SELECT other.throwType FROM (
        SELECT session, startedMs FROM session_totals WHERE throwType = ?
        ORDER BY day DESC, startedMs DESC LIMIT ${LATEST_SESSIONS}
      ) latest CROSS JOIN session_totals other ON other.session = latest.session
      WHERE other.throwType NOT IN (?, ?) ORDER BY latest.startedMs DESC, other.attempts DESC LIMIT 1`,
    [throwType, throwType, ANY_TYPE],
  );
  return paired?.throwType ?? null;
}

/** The distances of the latest saved sessions, the last used first. */
export async function readRecentDistances(db) {
  const rows = await db.query(
    `SELECT distanceDm FROM condition_totals INDEXED BY condition_totals_by_session
      WHERE distanceDm > 0 AND session IN (
        SELECT serial FROM sessions INDEXED BY sessions_by_start WHERE status = 'saved'
        ORDER BY startedMs DESC LIMIT ${LATEST_SESSIONS}
      ) GROUP BY distanceDm ORDER BY MAX(day) DESC, MAX(session) DESC`,
  );
  return rows.map(({ distanceDm }) => fromDecimetres(distanceDm));
}
