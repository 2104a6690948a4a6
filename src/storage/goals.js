import { goalTable } from './tables';

/** The goals whose last day is `day` or later, oldest first. */
export const readGoalsOpenOn = (db, day) => goalTable.select(db, 'WHERE endDate >= ? ORDER BY rowid', [day]);

/** `{ day, endedAt, hits, attempts }` of this type in each saved session from day `first` to `last`, in start order. */
export async function readSessionCounts(db, throwType, { first, last }) {
  // One packed value crosses to JavaScript far faster than thousands of rows.
  const [{ packed }] = await db.query(
    `SELECT group_concat(printf('{"day":"%s","startedMs":%d,"endedAt":"%s","hits":%d,"attempts":%d}',
        t.day, t.startedMs, COALESCE(endedAt, startedAt), t.hits, t.attempts)) AS packed
      FROM session_totals t CROSS JOIN sessions ON serial = session WHERE t.throwType = ? AND t.day BETWEEN ? AND ?`,
    [throwType, first, last],
  );
  return JSON.parse(`[${packed ?? ''}]`).sort((a, b) => a.startedMs - b.startedMs);
}
