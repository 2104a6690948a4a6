import { screen } from '@testing-library/react-native/pure';
import { score } from '../../e2e/support/letters.mjs';
import makeBackup from '../../e2e/support/makeBackup.mjs';
import { leaveMore, openGoals } from '../../e2e/support/more.mjs';
import { addGoal } from '../../e2e/support/records.mjs';
import { writeSettings } from '../../src/storage/settings';
import { goalTable } from '../../src/storage/tables';
import { shownPicker, turnPickerTo } from '../support/datePicker';
import { DISK_FULL, failWith } from '../support/faults';
import { importBackup } from '../support/files';
import { leaveAndReturn } from '../support/native/appState';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aGoal } from '../support/records';
import { seedRecords, seedSaved, withServices } from '../support/seed';
import { setNow, setZone, ZONES } from '../support/time';

const WEDNESDAY = '2026-03-04T12:00';

const storedPeriods = () => sqlite.peek('SELECT startDate, endDate FROM goals').map(Object.values);
const barPercent = () => screen.getByTestId('goal-bar').props['aria-valuenow'];

async function onGoals(time = WEDNESDAY) {
  setNow(time);
  const app = openApp();
  await openGoals(app);
  return app;
}

async function saveGoal(app) {
  await app.type('goal-target', '60');
  await app.tap('goal-save');
  await app.seeNo('goal-save');
}

describe('the period', () => {
  test.each([
    ['mon', '2026-03-02', '2026-03-08'],
    ['sun', '2026-03-01', '2026-03-07'],
  ])('a new goal spans the week that starts on %s', async (weekStart, ...period) => {
    await withServices(({ database }) => writeSettings(database, { units: 'kmh', weekStart }));
    await addGoal(await onGoals(), '60');
    expect(storedPeriods()).toEqual([period]);
  });

  test.each(ZONES)('one that ends after this week starts today, in %s', async (zone) => {
    setZone(zone);
    const app = await onGoals();
    await app.tap('add-goal');
    await app.seeText('Counts from Mon 2 Mar 2026.');
    await app.tap('goal-end');
    expect((await shownPicker()).props.minimumDate).toBe(new Date('2026-03-04T12:00').getTime());
    await turnPickerTo('2026-03-09T00:00');
    await app.see('goal-end', /^Mon 9 Mar 2026/);
    await app.seeText('Counts from Wed 4 Mar 2026.');
    await saveGoal(app);
    expect(storedPeriods()).toEqual([['2026-03-04', '2026-03-09']]);
  });

  test('a cancelled picker changes nothing', async () => {
    const app = await onGoals();
    await app.tapEach('add-goal', 'goal-end');
    await turnPickerTo('2026-05-01T00:00', 'Cancel');
    await saveGoal(app);
    expect(storedPeriods()).toEqual([['2026-03-02', '2026-03-08']]);
  });

  test('an expired goal keeps its start when it is extended, and is active again', async () => {
    await seedRecords(goalTable, aGoal({ startDate: '2025-12-29', endDate: '2026-01-04' }));
    const app = await onGoals();
    await app.see('goal-status', 'Expired');
    await app.see('goal-note', '50 more throws would have been needed for it to count');
    await app.tapEach('goal-row', 'goal-end');
    await turnPickerTo('2026-03-06T23:59');
    await saveGoal(app);
    await app.see('goal-status', 'Active');
    await app.see('goal-period', '29 Dec 2025 – 6 Mar 2026');
    expect(storedPeriods()).toEqual([['2025-12-29', '2026-03-06']]);
  });

  test('an editor left open past its end date says so and stores nothing', async () => {
    const app = await onGoals();
    await app.tap('add-goal');
    await app.type('goal-target', '60');
    setNow('2026-03-09T08:00');
    leaveAndReturn();
    await app.tap('goal-save');
    await app.see('goal-end-problem', 'The end date is before the start date');
    expect(storedPeriods()).toEqual([]);
  });
});

describe('the status', () => {
  test('turns to expired at the midnight that ends the last day', async () => {
    await seedRecords(goalTable, aGoal({ kind: 'volume', target: 4 }));
    await seedSaved({ at: WEDNESDAY, throws: 'HMM' });
    const app = await onGoals('2026-03-08T23:00');
    await app.see('goal-status', 'Active');
    setNow('2026-03-08T23:59:59.500');
    leaveAndReturn();
    await app.see('goal-status', 'Expired');
    expect(barPercent()).toBe(75);
  });

  test('outlasts a worse session, with a full bar', async () => {
    await seedRecords(goalTable, aGoal());
    await seedSaved({ at: '2026-03-02T18:00', throws: score(31, 50) }, { at: '2026-03-03T18:00', throws: score(0, 50) });
    const app = await onGoals();
    await app.see('goal-status', 'Achieved');
    await app.see('goal-progress', '31.0% over 100 throws');
    await app.see('goal-note', 'Reached on Mon 2 Mar 2026');
    expect(barPercent()).toBe(100);
  });

  test('follows the sessions that an import brings or takes, whatever status the file claims', async () => {
    const backup = (sessions, status) => ({
      ...makeBackup({ sessions, days: 2, until: Date.parse('2026-03-04T12:00Z') }),
      goals: [aGoal({ kind: 'volume', target: 80, status })],
    });
    const app = await onGoals();
    for (const [sessions, claimed, way, shown] of [[2, 'expired', 'merge', 'Achieved'], [1, 'achieved', 'replace', 'Active']]) {
      await leaveMore(app);
      await importBackup(app, backup(sessions, claimed), way);
      await openGoals(app);
      await app.seeAll('goal-status', [shown]);
    }
    expect(barPercent()).toBe(50);
  });

  test('a streak that was long enough before the goal began says what is left to do', async () => {
    await seedRecords(goalTable, aGoal({ kind: 'streak', target: 1, startDate: '2026-03-04' }));
    await seedSaved({ at: '2026-03-03T18:00', throws: 'H' });
    const app = await onGoals();
    await app.see('goal-note', 'Extend the streak in this period to reach it');
    expect(await app.see('goal-status')).toBe('Active');
  });
});

test('a failed save keeps what was typed, and a triple tap then stores one goal', async () => {
  const app = await onGoals();
  await app.tap('add-goal');
  await app.type('goal-target', '60');
  failWith(DISK_FULL, /INTO goals/);
  await app.tap('goal-save');
  await app.seeText('The goal was not saved. Storage is full. Free some space and try again.');
  await app.seeValue('goal-target', '60');
  Object.assign(sqlite, { before: null, delayMs: 30 });
  await app.tripleTap('goal-save');
  await app.seeAll('goal-title', ['60% accuracy']);
  expect(storedPeriods()).toHaveLength(1);
});
