import { ANY_AND_EACH_TYPE, ANY_TYPE } from '../domain/throwTypes';

/** The earliest and the latest day with a saved throw, or an empty list. */
export async function readOuterDays(db) {
  // SQLite answers MIN or MAX from the end of an index only when it stands alone.
  const [{ earliest, latest }] = await db.query(
    `SELECT (SELECT MIN(day) FROM session_totals WHERE throwType = '${ANY_TYPE}') AS earliest,
      (SELECT MAX(day) FROM session_totals WHERE throwType = '${ANY_TYPE}') AS latest`,
  );
  return earliest === null ? [] : [earliest, latest];
}

/** For `any` and for each throw type, the `spans` with the hits and attempts that fall in each. */
export async function readSeries(db, spans) {
  // Each sum walks one stretch of the primary key, so nothing is sorted and one value comes back.
  const [{ packed }] = await db.query(
    `WITH scopes (scope) AS (VALUES ${ANY_AND_EACH_TYPE.map((scope) => `('${scope}')`).join(', ')}),
      spans (place, firstDay, lastDay) AS (VALUES ${spans.map((span, place) => `(${place}, ?, ?)`).join(', ')})
      SELECT group_concat((
        SELECT scope || ' ' || place || ' ' || SUM(hits) || ' ' || SUM(attempts) FROM session_totals
        WHERE throwType = scope AND day BETWEEN firstDay AND lastDay
      )) AS packed FROM scopes, spans`,
    spans.flatMap(({ first, last }) => [first, last]),
  );
  const series = Object.fromEntries(
    ANY_AND_EACH_TYPE.map((scope) => [scope, spans.map((span) => ({ ...span, hits: 0, attempts: 0 }))]),
  );
  for (const entry of packed?.split(',') ?? []) {
    const [scope, place, hits, attempts] = entry.split(' ');
    Object.assign(series[scope][place], { hits: Number(hits), attempts: Number(attempts) });
  }
  return series;
}

/** The sessions, hits and attempts of each wind level that was thrown in from day `first` to day `last`. */
export const readWindCounts = (db, { first, last }) => db.query(
  `SELECT windLevel, COUNT(*) AS sessions, SUM(hits) AS hits, SUM(attempts) AS attempts FROM sessions
    WHERE status = 'saved' AND day BETWEEN ? AND ? AND attempts > 0 GROUP BY windLevel`,
  [first, last],
);
