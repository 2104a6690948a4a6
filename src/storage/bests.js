import { BEST_ACCURACY } from '../domain/bests';
import { ANY_AND_EACH_TYPE } from '../domain/throwTypes';
import { asRows } from './rows';

const COLUMNS = { [BEST_ACCURACY]: 'rankedAccuracy', most_throws_session: 'attempts', longest_hit_streak: 'longestRun' };

// One index look-up for each throw type and kind. A tie stays with the earlier session. The LIMIT stays
// in a scalar subquery: in a FROM subquery, SQLite 3.9 to 3.19 apply it to the whole union.
const lookUp = ([kind, column]) => `
  SELECT scope AS throwType, '${kind}' AS kind, t.${column} AS value, s.id AS sessionId, s.day, s.startedMs, t.attempts
  FROM scopes
  CROSS JOIN sessions s ON s.serial = (SELECT session FROM session_totals
    WHERE throwType = scope AND ${column} > 0 ORDER BY ${column} DESC, startedMs LIMIT 1)
  CROSS JOIN session_totals t ON t.throwType = scope AND t.day = s.day AND t.startedMs = s.startedMs AND t.session = s.serial`;

const ALL_BESTS = `WITH scopes (scope) AS (${asRows(ANY_AND_EACH_TYPE)})
  ${Object.entries(COLUMNS).map(lookUp).join(' UNION ALL ')}`;

/** Each personal best, for any throw and for each type. A value of 0 is none. */
export const readBests = (db) => db.query(ALL_BESTS);

/** The hits and attempts of the drill's most accurate session among those with `fewest` attempts or more, or null. */
export async function findDrillBest(db, drillId, fewest) {
  const [best] = await db.query(
    `SELECT hits, attempts FROM sessions INDEXED BY drill_sessions_by_start
      WHERE drillId IS NOT NULL AND drillId = ? AND status = 'saved' AND attempts >= ?
      ORDER BY CAST(hits AS REAL) / attempts DESC, startedMs LIMIT 1`,
    [drillId, fewest],
  );
  return best ?? null;
}
