// A filter (domain/filters.js) as SQL. Its wind level and drill belong to a session, and its throw type and
// distance to the throws, so `condition_totals` can answer for all four.
import { typesIn } from '../domain/filters';
import { toDecimetres } from './attempts';
import { literals } from './rows';

/** The filter's conditions but for the throw type, each as `AND …`, with their `params`. */
export function otherConditions({ windLevel, drillId, distanceM }) {
  const given = [
    ['windLevel = ?', windLevel],
    ['drillId = ?', drillId],
    // SQLite takes a partial index only if the query repeats its condition.
    ['distanceDm > 0 AND distanceDm = ?', distanceM && toDecimetres(distanceM)],
  ].filter(([, value]) => value !== null);
  return { sql: given.map(([condition]) => ` AND ${condition}`).join(''), params: given.map(([, value]) => value) };
}

/** The `WHERE` of the rows of `condition_totals` that match, from day `first` to day `last`. */
export function matchingThrows(filter, { first, last }) {
  const { sql, params } = otherConditions(filter);
  // Both keys hold the throw type before the day, so naming every type lets SQLite seek the days.
  const types = literals(typesIn(filter));
  return { sql: `throwType IN (${types}) AND day BETWEEN ? AND ?${sql}`, params: [first, last, ...params] };
}

/**
 * A query for the saved sessions that match, from day `first` to day `last`, as `session`, `day`, `windLevel`
 * and the `hits` and `attempts` of their matching throws. A session without throws has no type or distance.
 */
export function matchingSessions(filter, range) {
  if (filter.throwType === null && filter.distanceM === null) {
    const { sql, params } = otherConditions(filter);
    return {
      sql: `SELECT serial AS session, day, windLevel, hits, attempts FROM sessions
        WHERE status = 'saved' AND day BETWEEN ? AND ?${sql}`,
      params: [range.first, range.last, ...params],
    };
  }
  const { sql, params } = matchingThrows(filter, range);
  return {
    sql: `SELECT session, day, windLevel, SUM(hits) AS hits, SUM(attempts) AS attempts FROM condition_totals
      WHERE ${sql} GROUP BY day, session`,
    params,
  };
}
