import { eventually } from '../../e2e/support/steps.mjs';
import { drillTable, focusTable, goalTable } from '../../src/storage/tables';
import { failWith, IO_ERROR } from '../support/faults';
import { leaveAndReturn } from '../support/native/appState';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDrill, aGoal } from '../support/records';
import { seedRecords, seedSaved } from '../support/seed';
import { setNow } from '../support/time';

const mockRendered = jest.fn();

jest.mock('../../src/screens/train/TrainScreen', () => {
  const { Profiler } = jest.requireActual('react');
  const { default: Train } = jest.requireActual('../../src/screens/train/TrainScreen');
  return function Profiled() {
    return <Profiler id="Train" onRender={mockRendered}><Train /></Profiler>;
  };
});

const GRIP = { date: '2026-03-03', source: 'cue', refId: 'reset-grip', label: 'Reset: Hold it lightly' };

const throwsBy = (target, endDate) => aGoal({ id: `goal-${target}`, kind: 'volume', target, endDate });

function planOf(sql) {
  const params = (sql.match(/\?/g) ?? []).map(() => '');
  return sqlite.peek(`EXPLAIN QUERY PLAN ${sql}`, ...params).map(({ detail }) => detail);
}

test('today’s focus is the marked cue, then the active goal that ends soonest, then the last drill', async () => {
  await seedRecords(drillTable, aDrill());
  await seedSaved({ at: '2026-03-03T10:00', drill: aDrill(), throws: 'HHH' });
  await seedRecords(goalTable, throwsBy(900, '2026-03-20'), throwsBy(500, '2026-03-08'), throwsBy(3, '2026-03-05'));
  await seedRecords(focusTable, GRIP);
  const app = openApp();
  await app.see('focus-label', GRIP.label);

  for (const [day, label] of [['04', '500 throws'], ['08', '500 throws'], ['09', '900 throws'], ['21', 'Fence line']]) {
    setNow(`2026-03-${day}T10:00`);
    app.relaunch();
    await app.see('focus-label', label);
  }
});

test('a marked cue lapses when the day changes with Train open', async () => {
  await seedRecords(focusTable, GRIP);
  setNow('2026-03-03T20:00');
  const app = openApp();
  await app.see('focus-label', GRIP.label);
  setNow('2026-03-04T08:00');
  leaveAndReturn();
  await app.see('focus-label', 'Pick a cue to work on');
});

test('a focus that cannot be read leaves the rest of Train working, and can be tried again', async () => {
  failWith(IO_ERROR, /FROM focus_items/);
  const app = openApp();
  await app.see('focus-label', /Tap to try again/);
  await app.see('quick-session');
  await app.see('drill-row');
  sqlite.before = null;
  await app.tap('focus');
  await app.see('focus-label', 'Pick a cue to work on');
});

test('Train reaches history only through the end of an index', async () => {
  await seedRecords(drillTable, aDrill());
  await seedSaved({ drill: aDrill(), throws: 'HM' });
  const asked = new Set();
  sqlite.before = (sql) => asked.add(sql);
  const app = openApp();
  await app.see('focus-label', 'Fence line');
  await app.see('drill-row');

  const reads = [...asked].filter((sql) => /^SELECT[^]*FROM (sessions|focus_items)/.test(sql));
  const scansOf = (sql) => planOf(sql).filter((step) => /^SCAN \w/.test(step));
  const walks = reads.filter((sql) => scansOf(sql).length > 0);
  expect(walks.flatMap(scansOf)).toEqual(Array(2).fill('SCAN sessions USING INDEX drill_sessions_by_start'));
  walks.forEach((sql) => expect(sql).toMatch(/ORDER BY startedMs DESC LIMIT \d+\s*(\)|$)/));
});

test('Train draws only its first rows of 200 custom drills', async () => {
  await seedRecords(drillTable, ...Array.from({ length: 200 }, (unused, n) => aDrill({ id: `d${n}`, name: `Own ${n}` })));
  const app = openApp();
  await app.seeText('Own 199');
  expect(app.texts('drill-row').length).toBeLessThan(20);
});

test('Train does not render while throws are logged', async () => {
  const app = openApp();
  await app.see('drill-row');
  await app.startQuick();
  await app.throws('H');
  await app.see('live-count', '1/1');
  expect(mockRendered).toHaveBeenCalled();
  // The list fills its window on a timer of its own, so the taps are repeated once that is over.
  await eventually(async () => {
    mockRendered.mockClear();
    await app.throws('HM');
    await app.see('live-count', '2/3');
    await app.throws('UU');
    await app.see('live-count', '1/1');
    expect(mockRendered).not.toHaveBeenCalled();
  });
});

test('today’s focus passes over a deleted drill to the last one that still exists', async () => {
  await seedRecords(drillTable, aDrill());
  await seedSaved({ drill: aDrill(), throws: 'H' }, { drill: aDrill({ id: 'deleted' }), throws: 'H' });
  const app = openApp();
  await app.see('focus-label', 'Fence line');
});

test('Train says the day streak and this week’s accuracy, and how far along the goal in focus is', async () => {
  await seedSaved({ at: '2026-03-01T10:00', throws: 'HHHH' }, { at: '2026-03-02T10:00', throws: 'HHM' });
  await seedRecords(goalTable, throwsBy(500, '2026-03-08'));
  const app = openApp();
  await app.see('week-line', '2-day streak · 66.7% of 3 this week');
  await app.see('focus-progress', '3 of 500 throws');
  await app.logSession('H');
  await app.tap('tab-train');
  expect([await app.see('week-line'), await app.see('focus-progress')])
    .toEqual(['2-day streak · 75.0% of 4 this week', '4 of 500 throws']);
});

test('Repeat names the distance and the set size that it reuses', async () => {
  await seedSaved({ throws: { 'putt 6': '9/10' } });
  await openApp().see('repeat-session', /setupPutt · 6 m · Sets of 10 · Calm/);
});

test('the own drills that were last thrown or made come before the built-in ones, as short cuts', async () => {
  const own = [1, 2, 3, 4].map((n) => aDrill({ id: `d${n}`, name: `Own ${n}`, createdAt: `2026-01-0${n}T10:00:00.000Z` }));
  await seedRecords(drillTable, ...own);
  await seedSaved({ at: '2026-03-02T10:00', drill: own[0], throws: 'H' });
  const app = openApp();
  await app.seeAll('recent-drill', ['Own 1', 'Own 4', 'Own 3']);
  await app.tap('recent-drill');
  await app.see('drill-delete');
});
