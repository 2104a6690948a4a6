// Sums over history walk stretches of a key wherever they can: sorting the rows costs several times as much.
import { typesIn } from '../domain/filters';
import { ANY_TYPE, THROW_TYPES } from '../domain/throwTypes';
import { WIND_LEVELS } from '../domain/wind';
import { fromDecimetres } from './attempts';
import { matchingSessions, matchingThrows, otherConditions } from './filters';
import { asRows } from './rows';

// One packed value crosses to JavaScript far faster than hundreds of rows.
const unpack = (packed) => packed?.split(',').map((row) => row.split(' ')) ?? [];

// Each distance that has been thrown from, after a 0 and before a null, by one look-up each.
const DISTANCES = `distances (thrownFrom) AS (
  SELECT 0 UNION ALL
  SELECT (SELECT distanceDm FROM condition_totals WHERE distanceDm > thrownFrom AND distanceDm > 0 ORDER BY distanceDm LIMIT 1)
    FROM distances WHERE thrownFrom IS NOT NULL
)`;

/** The earliest and the latest day with a saved session, or an empty list. */
export async function readOuterDays(db) {
  // SQLite answers MIN or MAX from the end of an index only when it stands alone.
  const [{ earliest, latest }] = await db.query(
    `SELECT (SELECT MIN(day) FROM sessions WHERE status = 'saved') AS earliest,
      (SELECT MAX(day) FROM sessions WHERE status = 'saved') AS latest`,
  );
  return earliest === null ? [] : [earliest, latest];
}

/** For each field of a filter, the values that saved sessions have. All but the drills are in their order. */
export async function readUsedValues(db) {
  const rows = await db.query(
    `WITH RECURSIVE types (type) AS (${asRows(THROW_TYPES)}), winds (wind) AS (${asRows(WIND_LEVELS)}), ${DISTANCES}
      SELECT 'throwType' AS field, type AS value FROM types
        WHERE EXISTS (SELECT 1 FROM condition_totals WHERE throwType = type)
      UNION ALL SELECT 'windLevel', wind FROM winds
        WHERE EXISTS (SELECT 1 FROM sessions NOT INDEXED WHERE windLevel = wind AND status = 'saved')
      UNION ALL SELECT DISTINCT 'drillId', drillId FROM sessions NOT INDEXED WHERE drillId IS NOT NULL AND status = 'saved'
      UNION ALL SELECT 'distanceM', thrownFrom FROM distances WHERE thrownFrom > 0`,
  );
  const valuesOf = (name) => rows.filter(({ field }) => field === name).map(({ value }) => value);
  return {
    throwType: valuesOf('throwType'),
    windLevel: valuesOf('windLevel'),
    drillId: valuesOf('drillId'),
    distanceM: valuesOf('distanceM').map(fromDecimetres),
  };
}

/** For `any` and for each throw type of the filter, the `spans` with the matching hits and attempts in each. */
export async function readSeries(db, filter, spans) {
  const { sql, params } = otherConditions(filter);
  const types = typesIn(filter);
  const [{ packed }] = await db.query(
    `WITH types (type) AS (${asRows(types)}),
      spans (place, firstDay, lastDay) AS (VALUES ${spans.map((span, place) => `(${place}, ?, ?)`).join(', ')})
      SELECT group_concat((
        SELECT type || ' ' || place || ' ' || SUM(hits) || ' ' || SUM(attempts)
        FROM ${sql ? 'condition_totals' : 'session_totals'} WHERE throwType = type AND day BETWEEN firstDay AND lastDay${sql}
      )) AS packed FROM types, spans`,
    [...spans.flatMap(({ first, last }) => [first, last]), ...params],
  );
  const series = Object.fromEntries(
    [ANY_TYPE, ...types].map((type) => [type, spans.map((span) => ({ ...span, hits: 0, attempts: 0 }))]),
  );
  for (const [type, place, hits, attempts] of unpack(packed)) {
    for (const point of [series[type][place], series[ANY_TYPE][place]]) {
      point.hits += Number(hits);
      point.attempts += Number(attempts);
    }
  }
  return series;
}

/** The matching sessions, hits and attempts of each wind level that has any, in a range of days. */
export function readWindCounts(db, filter, range) {
  const { sql, params } = matchingSessions(filter, range);
  return db.query(
    `SELECT windLevel, COUNT(*) AS sessions, SUM(hits) AS hits, SUM(attempts) AS attempts FROM (${sql}) GROUP BY windLevel`,
    params,
  );
}

/** The matching hits and attempts of each distance that has any, in a range of days, nearest first. */
export async function readDistanceCounts(db, filter, range) {
  const { sql, params } = matchingThrows(filter, range);
  const [{ packed }] = await db.query(
    `WITH RECURSIVE ${DISTANCES}
      SELECT group_concat((
        SELECT thrownFrom || ' ' || SUM(hits) || ' ' || SUM(attempts) FROM condition_totals
        WHERE distanceDm = thrownFrom AND distanceDm > 0 AND ${sql}
      )) AS packed FROM distances WHERE thrownFrom > 0`,
    params,
  );
  return unpack(packed).map((row) => row.map(Number))
    .map(([distanceDm, hits, attempts]) => ({ distanceM: fromDecimetres(distanceDm), hits, attempts }));
}

/** The `day` and the matching hits and attempts of each session in each of its conditions, in a range of days. */
export async function readConditionCounts(db, filter, range) {
  const { sql, params } = matchingThrows(filter, range);
  const [{ packed }] = await db.query(
    `SELECT group_concat(printf('%d %s %s %s %d %d %d', session, day, throwType, windLevel, distanceDm, hits, attempts))
      AS packed FROM condition_totals WHERE ${sql}`,
    params,
  );
  return unpack(packed).map(([session, day, throwType, windLevel, distanceDm, hits, attempts]) => ({
    session,
    day,
    throwType,
    windLevel,
    distanceM: fromDecimetres(Number(distanceDm)),
    hits: Number(hits),
    attempts: Number(attempts),
  }));
}
