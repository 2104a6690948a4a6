// The hits and attempts of the last saved session with a throw that began before `startedAt`, or null.
import { dayOfStamp } from '../domain/stamps';

export async function findEarlierOfDrill(db, drillId, startedAt) {
  const [last] = await db.query(
    `SELECT hits, attempts FROM sessions INDEXED BY drill_sessions_by_start
      WHERE drillId IS NOT NULL AND drillId = ? AND status = 'saved' AND attempts > 0 AND startedMs < ?
      ORDER BY startedMs DESC LIMIT 1`,
    [drillId, Date.parse(startedAt)],
  );
  return last ?? null;
}

/** Counts only the throws of this type. */
export async function findEarlierOfType(db, throwType, startedAt) {
  const [last] = await db.query(
    `SELECT hits, attempts FROM session_totals WHERE throwType = ? AND day <= ? AND startedMs < ?
      ORDER BY day DESC, startedMs DESC LIMIT 1`,
    [throwType, dayOfStamp(startedAt), Date.parse(startedAt)],
  );
  return last ?? null;
}
