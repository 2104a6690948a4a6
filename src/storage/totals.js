// Statistics read these rows and never scan attempts. A saved session has a row of `session_totals` for
// `any` and for each type thrown, and a row of `condition_totals` for each type at each distance.
import { rankedAccuracy } from '../domain/bests';
import { tallyBy, tallyByType } from '../domain/tally';
import { toDecimetres } from './attempts';
import { INTEGER, packedInsert, TEXT } from './packedRows';

const COUNTS = { throwType: TEXT, attempts: INTEGER, hits: INTEGER };

const insertSessionTotals = packedInsert(
  'session_totals',
  { ...COUNTS, longestRun: INTEGER, rankedAccuracy: TEXT },
  ['day', 'startedMs'],
);

const insertConditionTotals = packedInsert(
  'condition_totals',
  { ...COUNTS, distanceDm: INTEGER },
  ['day', 'windLevel', 'drillId'],
);

const sessionTotalsOf = ({ serial, entries }) => Object.entries(tallyByType(entries))
  .filter(([, tally]) => tally.attempts > 0)
  .map(([throwType, tally]) => ({ ...tally, session: serial, throwType, rankedAccuracy: rankedAccuracy(tally) ?? 0 }));

const conditionOf = ({ throwType, distanceM }) => `${throwType} ${toDecimetres(distanceM)}`;

const conditionTotalsOf = ({ serial, entries }) => [...tallyBy(entries, conditionOf)].map(([condition, tally]) => {
  const [throwType, distanceDm] = condition.split(' ');
  return { ...tally, session: serial, throwType, distanceDm };
});

/** Writes the totals of saved sessions, each given as its `serial` and `entries`. */
export async function insertTotals(db, sessions) {
  await insertSessionTotals(db, sessions.flatMap(sessionTotalsOf));
  await insertConditionTotals(db, sessions.flatMap(conditionTotalsOf));
}

/** The distinct days with a saved throw of this type, from day `since` if given, in rising order. */
export async function readPracticeDays(db, throwType, since = '') {
  // One packed value crosses to JavaScript far faster than thousands of rows.
  const [{ days }] = await db.query(
    `SELECT group_concat(day) AS days
      FROM (SELECT DISTINCT day FROM session_totals WHERE throwType = ? AND day >= ?)`,
    [throwType, since],
  );
  return days?.split(',').sort() ?? [];
}

/** The hits and attempts of this type from day `first` to day `last`, both included. */
export async function readCounts(db, throwType, { first, last }) {
  const [counts] = await db.query(
    `SELECT COALESCE(SUM(hits), 0) AS hits, COALESCE(SUM(attempts), 0) AS attempts FROM session_totals
      WHERE throwType = ? AND day BETWEEN ? AND ?`,
    [throwType, first, last],
  );
  return counts;
}
