import { sqlite } from './native/sqlite';

/** Checks what must hold of the committed data at every moment, whatever went wrong before. */
export default function expectWhole() {
  expect(sqlite.peek('PRAGMA integrity_check')).toEqual([{ integrity_check: 'ok' }]);
  expect(sqlite.peek('PRAGMA foreign_key_check')).toEqual([]);
  expect(sqlite.peek(`
    SELECT s.id FROM sessions s LEFT JOIN attempts a ON a.session = s.serial
    GROUP BY s.id
    HAVING s.attempts <> TOTAL(a.size) OR s.hits <> TOTAL(a.hits)
      OR s.attempts <> COALESCE(MAX(a.position + a.size), 0)
      OR (s.status = 'discarded' AND s.attempts > 0)`)).toEqual([]);

  const counted = (columns, from) => sqlite.peek(`SELECT ${columns} FROM ${from} ORDER BY 1, 2, 3`);
  const thrown = "attempts a JOIN sessions s ON s.serial = a.session WHERE status = 'saved' GROUP BY session";
  const sums = 'SUM(size) AS attempts, SUM(a.hits) AS hits';
  expect(counted('session, throwType, distanceDm, day, windLevel, drillId, attempts, hits', 'condition_totals'))
    .toEqual(counted(`session, a.throwType, a.distanceDm, day, windLevel, drillId, ${sums}`, `${thrown}, 2, 3`));
  expect(counted('session, throwType, day, startedMs, attempts, hits', "session_totals WHERE throwType <> 'any'"))
    .toEqual(counted(`session, a.throwType, day, startedMs, ${sums}`, `${thrown}, 2`));
  expect(counted('session, day, startedMs, attempts, hits', "session_totals WHERE throwType = 'any'"))
    .toEqual(counted(`session, day, startedMs, ${sums}`, thrown));
}
