import { screen, within } from '@testing-library/react-native/pure';
import { aBackup, aSession } from '../../e2e/support/aBackup.mjs';
import { score } from '../../e2e/support/letters.mjs';
import makeBackup from '../../e2e/support/makeBackup.mjs';
import { eventually } from '../../e2e/support/steps.mjs';
import { CALM } from '../../src/domain/wind';
import { discTable, drillTable } from '../../src/storage/tables';
import { DISK_FULL, failWith, IO_ERROR } from '../support/faults';
import { importBackup, openSettings } from '../support/files';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDisc, aDrill } from '../support/records';
import { seedRecords, seedSaved } from '../support/seed';
import { setNow, setZone, ZONES } from '../support/time';
import untilQuiet from '../support/untilQuiet';

async function openProgress(backup) {
  const app = openApp();
  if (backup) await importBackup(app, backup);
  await app.tap('tab-progress');
  await app.see('period-throws');
  await app.see('history-row');
  return app;
}

const isChosen = (id) => screen.getByTestId(id).props.accessibilityState.checked;

test.each(ZONES)('the week starts on the chosen day in Progress and its charts, in %s', async (zone) => {
  setZone(zone);
  await seedSaved({ at: '2026-01-04T18:00', throws: score(5, 10) }, { at: '2026-01-05T18:00', throws: score(15, 20) });
  const app = await openProgress();
  await app.see('period-throws', '20');
  expect(screen.getAllByTestId('accuracy-bar')).toHaveLength(1);
  await app.tapEach('period-4weeks', 'accuracy-swap', 'volume-swap', 'trends-swap');
  await app.seeAll('volume-line', ['5 – 11 Jan 202620 throws', '29 Dec 2025 – 4 Jan 202610 throws']);
  await app.seeAll('accuracy-line', [/15\/2075\.0%$/, /5\/1050\.0%$/]);

  await openSettings(app);
  await app.tapText('Sunday');
  await app.tap('tab-progress');
  await app.seeAll('volume-line', ['4 – 10 Jan 202630 throws']);
  await app.seeAll('accuracy-line', ['4 – 10 Jan 202620/3066.7%']);
  await app.seeAll('trend-backhand-line', ['4 – 10 Jan 202620/3066.7%']);
  await app.tap('period-week');
  await app.seeAll('volume-line', ['Mon 5 Jan20 throws', 'Sun 4 Jan10 throws']);
  await app.see('period-throws', '30');
});

test('a week without throws has no bar, and the trend joins across it', async () => {
  await seedSaved(
    { at: '2026-03-03T18:00', throws: 'HM' },
    { at: '2026-03-17T18:00', throws: 'MM' },
    { at: '2026-03-24T18:00', throws: 'HHM' },
  );
  const app = await openProgress();
  await app.tap('period-4weeks');
  await app.see('period-throws', '7');
  expect(screen.getAllByTestId('accuracy-bar').map(({ props }) => props.height > 0)).toEqual([true, true, true]);
  await app.see('trend-backhand', /\/7\)$/);
  const { d } = within(screen.getByTestId('trend-backhand-chart')).getByTestId('chart-line').props;
  expect(d.replace(/[^ML]/g, '')).toBe('MLL');
  expect(screen.getByTestId('accuracy-chart').props['aria-label']).toBe(
    'Weekly accuracy, with throws in 3 of 4 weeks. 2 – 8 Mar 2026: 50.0% of 2 throws. 23 – 29 Mar 2026: 66.7% of 3 throws.',
  );
});

test('the period switch moves only together with its figures, and a failed read shows none', async () => {
  await seedSaved({ at: '2026-01-06T18:00', throws: 'HHH' }, { at: '2026-03-03T18:00', throws: 'M' });
  const app = await openProgress();
  sqlite.delayMs = 40;
  const seen = new Set();
  await app.tap('period-all');
  await eventually(() => {
    seen.add(`${isChosen('period-all') ? 'all' : 'week'} ${app.texts('period-throws')}`);
    expect(isChosen('period-all')).toBe(true);
  });
  expect([...seen]).toEqual(['week 1', 'all 4']);

  failWith(IO_ERROR);
  await app.tap('period-4weeks');
  await app.see('read-failed');
  await app.seeNo('period-throws');
  sqlite.before = null;
  await app.tap('read-retry');
  await app.see('period-throws', '1');
  expect(isChosen('period-4weeks')).toBe(true);
});

test('ten years are grouped and say so, in five reads that scan no attempts', async () => {
  setNow('2026-03-04T12:00');
  const app = await openProgress(makeBackup({ sessions: 200, throws: 2, days: 3650 }));
  await untilQuiet(); // Train's focus is still being read after the import
  sqlite.trips = [];
  await app.tap('period-all');
  await app.see('period-throws', '400');
  await app.see('accuracy-note', /^Weeks are grouped by quarter/);
  expect(sqlite.trips).toHaveLength(5);
  expect(sqlite.trips.join()).not.toMatch(/FROM attempts/);
});

test('sessions in 1969 and in 9998 are drawn, and listed under their months', async () => {
  const app = await openProgress(aBackup({
    sessions: ['1969-01-01', '9998-12-31'].map((day) => aSession(day, '', {
      startedAt: `${day}T12:00:00.000Z`,
      endedAt: `${day}T13:00:00.000Z`,
      hits: 1,
      attempts: 1,
      throws: [['flick', 'hit', `${day}T12:01:00.000Z`]],
    })),
  }));
  await app.tap('period-all');
  await app.see('period-throws', '2');
  expect(screen.getAllByTestId('accuracy-bar')).toHaveLength(2);
  await app.seeAll('history-month', ['December 99981 session', 'January 19691 session']);
  await app.see('change-verdict', 'Too few throws');
});

test('a gain in wind shows, though windy days grew so much more frequent that the plain accuracy stood still', async () => {
  const flicks = (days, windLevel, set) => days.map((day) => ({
    at: `2026-${day}T18:00`, wind: { ...CALM, windLevel }, throwType: 'flick', throws: `${set} ${set}`,
  }));
  await seedSaved(
    ...flicks(['01-12', '01-14', '01-16', '01-19', '01-21', '01-23'], 'calm', '16/20'),
    ...flicks(['01-26', '01-28', '01-30'], 'strong', '8/20'),
    ...flicks(['02-09'], 'calm', '16/20'),
    ...flicks(['02-11', '02-13', '02-16', '02-18', '02-20', '02-23', '02-25', '03-02'], 'strong', '13/20'),
  );
  const app = await openProgress();
  await app.see('change-verdict', 'Better');
  await app.see('change-points', '+17.9');
  await app.see('change-basis', /^360 throws in the last 28 days against 360 in the 28 before/);
  await app.tap('change');
  await app.seeAll('change-row', ['FlickCalm80.0%192/24080.0%32/40', 'FlickStrong40.0%48/12065.0%208/320']);

  await app.tapEach('back', 'filter-wind', 'filter-wind-strong');
  await app.see('change-points', '+25.0');
  await app.tapEach('filter-wind', 'filter-wind-calm');
  await app.see('change-verdict', 'Too few throws');
  await app.seeNo('change-points');
  await app.see('change-basis', /^It takes 50 throws in 3 sessions.*You have 40 throws in 1 session now/);
});

test('distances are listed nearest first in the chosen units, and narrow Progress as a drill does', async () => {
  await seedRecords(drillTable, aDrill());
  await seedSaved({ throws: 'H' }, { drill: aDrill(), throws: { 'putt 12.2': '4/10', 'putt 6.1': '9/10' } });
  const app = await openProgress();
  await app.seeAll('distance-row', ['6.1 m9/1090.0%', '12.2 m4/1040.0%']);
  await app.tapEach('filter-drill', 'filter-drill-fence');
  await app.see('period-throws', '20');
  await app.tapEach('filter-distance', 'filter-distance-6.1');
  await app.see('period-throws', '10');
  await openSettings(app);
  await app.tapEach('units-mph', 'tab-progress');
  await app.seeAll('distance-row', ['20 ft9/1090.0%']);
  await app.see('filter-distance', /^20 ft/);
});

test('a write reads nothing for Progress while it is out of sight, and it comes back with no old figure', async () => {
  await seedSaved({ throws: 'HHM' });
  const app = await openProgress();
  await app.tap('tab-lab');
  await untilQuiet();
  sqlite.trips = [];
  await app.tap('cue-focus-backhand-grip');
  await untilQuiet();
  expect(sqlite.trips.join()).not.toMatch(/condition_totals/);

  await app.startQuick();
  await app.tapEach('miss', 'end');
  await app.see('summary-save');
  sqlite.delayMs = 10;
  await app.tap('summary-save');
  await app.see('period-throws');
  expect([...app.texts('period-throws'), app.texts('history-row')[0]]).toEqual(['4', expect.stringMatching(/0\/1$/)]);
});

test('a page of History that cannot be read says so, and can be tried again', async () => {
  await seedSaved({ throws: 'HHM' });
  failWith(IO_ERROR, /AS thrown\s/);
  const app = openApp();
  await app.tap('tab-progress');
  await app.see('history-failed');
  sqlite.before = null;
  await app.tap('history-failed');
  await app.see('history-row', /2\/3$/);
});

test('a streak that today has yet to extend says so', async () => {
  await seedSaved({ at: '2026-03-03T18:00', throws: 'H' });
  setNow('2026-03-04T09:00');
  const app = await openProgress();
  await app.see('streak-hint');
  await app.logSession('M');
  await app.see('streak-current', '2');
  await app.seeNo('streak-hint');
});

test('Session Detail names its drill and disc, and draws only the first of 500 attempts', async () => {
  await seedRecords(drillTable, aDrill());
  await seedRecords(discTable, aDisc());
  await seedSaved({ throws: score(300, 500), drill: aDrill(), disc: aDisc(), note: 'Long day' });
  const app = await openProgress();
  await app.tap('history-row');
  await app.see('session-attempts', '500');
  await app.seeText('Fence line');
  await app.see('detail-disc', 'Old white');
  await app.see('detail-note', 'Long day');
  expect(app.texts('attempt-row').length).toBeLessThan(500);
});

test('on a full disk, an edit stays on the screen and a deleted session stays whole', async () => {
  await seedSaved({ throws: 'HHM' });
  const app = await openProgress();
  failWith(DISK_FULL, /^COMMIT/);
  await app.tapEach('history-row', 'detail-edit');
  await app.type('session-edit-note', 'Keep me');
  await app.tap('session-edit-save');
  await app.see('toast', /^Your changes were not saved\. Storage is full/);
  await app.seeValue('session-edit-note', 'Keep me');
  await app.tapEach('back', 'dialog-confirm', 'detail-delete', 'dialog-confirm');
  await app.see('toast', /^The session was not deleted\. Storage is full/);
  expect(sqlite.peek('SELECT note, attempts FROM sessions')).toEqual([{ note: '', attempts: 3 }]);
});

test('a page of History that is first read during a write shows the sessions as that write leaves them', async () => {
  await seedSaved({ at: '2026-05-09T18:00', throws: 'H' }, { at: '2026-06-09T18:00', throws: 'HM' });
  const app = openApp();
  await app.tapEach('tab-progress', 'history-row', 'detail-delete', 'dialog-confirm');
  await app.seeAll('history-row', [/1\/1/]);
  sqlite.delayMs = 20;
  sqlite.before = (sql) => {
    if (!/AS month/.test(sql)) return;
    sqlite.before = null;
    app.tap('toast-undo');
  };
  await app.tapEach('filter-type', 'filter-type-backhand');
  await app.seeAll('history-row', [/1\/2/, /1\/1/]);
});
