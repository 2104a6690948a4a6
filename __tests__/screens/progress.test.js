import { fireEvent, screen, within } from '@testing-library/react-native/pure';
import { score } from '../../e2e/support/letters.mjs';
import makeBackup from '../../e2e/support/makeBackup.mjs';
import { eventually } from '../../e2e/support/steps.mjs';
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

test('a week without throws is a gap, and a week without hits is not', async () => {
  await seedSaved(
    { at: '2026-03-03T18:00', throws: 'HM' },
    { at: '2026-03-17T18:00', throws: 'MM' },
    { at: '2026-03-24T18:00', throws: 'HHM' },
  );
  const app = await openProgress();
  await app.tap('period-4weeks');
  await app.see('period-throws', '7');
  expect(screen.getAllByTestId('accuracy-bar').map(({ props }) => props.height > 0)).toEqual([true, true, true]);
  const { d } = within(screen.getByTestId('trend-backhand-chart')).getByTestId('chart-line').props;
  expect(d.replace(/[^ML]/g, '')).toBe('MML');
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

test('ten years are grouped and say so, in three reads that scan no attempts', async () => {
  setNow('2026-03-04T12:00');
  const app = await openProgress(makeBackup({ sessions: 200, throws: 2, days: 3650 }));
  await untilQuiet(); // Train's focus is still being read after the import
  sqlite.trips = [];
  await app.tap('period-all');
  await app.see('period-throws', '400');
  await app.see('accuracy-note', /^Weeks are grouped by quarter/);
  expect(sqlite.trips).toHaveLength(3);
  expect(sqlite.trips.join()).not.toMatch(/FROM attempts/);
});

test('history reads a page at a time, down to the first session', async () => {
  const app = await openProgress(makeBackup({ sessions: 45, throws: 1 }));
  const list = () => screen.getByTestId('progress-list');
  for (const length of [20, 40, 45]) {
    await eventually(() => expect(list().props.data).toHaveLength(length));
    fireEvent(list(), 'endReached');
  }
  expect(new Set(list().props.data.map(({ id }) => id)).size).toBe(45);
  await app.tapEach('history-row', 'detail-delete', 'dialog-confirm');
  await eventually(() => expect(list().props.data).toHaveLength(44));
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
