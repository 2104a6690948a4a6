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

  test('one that ends today counts from today', async () => {
    await seedSaved({ at: '2026-03-03T18:00', throws: 'HH' }, { at: '2026-03-04T08:00', throws: 'M' });
    const app = await onGoals();
    await app.tapEach('add-goal', 'goal-kind-volume', 'goal-end');
    await turnPickerTo(WEDNESDAY);
    await app.seeText('Counts from Wed 4 Mar 2026.');
    await saveGoal(app);
    await app.see('goal-progress', '1 of 60 throws');
  });

  test.each([[[], '2026-03-02'], [['goal-start-2026-03-08'], '2026-03-08']])(
    'on the week’s last day, after tapping %j, a new goal starts on %s',
    async (taps, startDate) => {
      await addGoal(await onGoals('2026-03-08T12:00'), '60', ...taps);
      expect(storedPeriods()).toEqual([[startDate, '2026-03-08']]);
    },
  );

  test.each([
    ['none', [], 5],
    ['one that ran until yesterday', ['02', '03'], 7],
    ['one that includes today', ['03', '04'], 6],
    ['one that has broken', ['01', '02'], 5],
  ])('a streak goal must fit in its period, after %s', async (name, days, most) => {
    await seedSaved(...days.map((day) => ({ at: `2026-03-${day}T08:00`, throws: 'H' })));
    const app = await onGoals();
    await app.tapEach('add-goal', 'goal-kind-streak');
    await app.type('goal-target', String(most + 1));
    await app.tap('goal-save');
    await app.see('goal-target-problem', /^This streak takes until Mon 9 Mar 2026\./);
    expect(storedPeriods()).toEqual([]);
    await app.type('goal-target', String(most));
    await app.tap('goal-save');
    await app.see('goal-title', `${most}-day streak`);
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
  const PEAK_THEN_SLUMP = [{ at: '2026-03-02T17:00', throws: '35/50' }, { at: '2026-03-02T18:00', throws: '10/50' }];

  test.each([2, 3, 4, 5, 6, 7, 8])('of this week’s goal, set on %d March, follows that day’s session', async (day) => {
    const app = await onGoals(`2026-03-0${day}T12:00`);
    await addGoal(app, '60');
    await app.see('goal-status', 'Active');
    await app.see('goal-period', '2 – 8 Mar 2026');
    sqlite.kill();
    await seedSaved({ throws: '31/50' });
    app.relaunch();
    await openGoals(app);
    await app.see('goal-status', 'Achieved');
  });

  test('takes no account of a peak that had passed when the goal was set', async () => {
    await seedSaved(...PEAK_THEN_SLUMP);
    const app = await onGoals('2026-03-05T12:00');
    await addGoal(app, '60');
    await app.see('goal-progress', '45.0% over 100 throws');
    await app.see('goal-status', 'Active');
  });

  test.each([
    ['2026-03-03', 'Achieved', '3 of 3 days'],
    ['2026-03-05', 'Active', '0 of 3 days'],
  ])('of a 3-day goal set on %s, after such a streak up to 2 March, is %s', async (today, status, progress) => {
    await seedSaved(...['02-28', '03-01', '03-02'].map((day) => ({ at: `2026-${day}T18:00`, throws: 'H' })));
    const app = await onGoals(`${today}T12:00`);
    await addGoal(app, '3', 'goal-kind-streak');
    await app.see('goal-progress', progress);
    await app.see('goal-status', status);
  });

  test.each([
    ['version 1', null],
    ['this version', '2026-03-01T00:00:00.000Z'],
  ])('of a goal from %s survives a save, and is judged anew after a change', async (name, setAt) => {
    await seedRecords(goalTable, aGoal({ setAt }));
    await seedSaved(...PEAK_THEN_SLUMP);
    const app = await onGoals();
    const stored = sqlite.peek('SELECT * FROM goals');
    await app.tap('goal-row');
    await saveGoal(app);
    await app.see('goal-status', 'Achieved');
    expect(sqlite.peek('SELECT * FROM goals')).toEqual(stored);
    await app.tap('goal-row');
    await app.type('goal-target', '61');
    await app.tap('goal-save');
    await app.see('goal-title', '61% accuracy');
    await app.see('goal-status', 'Active');
  });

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
