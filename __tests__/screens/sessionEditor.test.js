import { screen } from '@testing-library/react-native/pure';
import { eventually } from '../../e2e/support/steps.mjs';
import { discTable, drillTable } from '../../src/storage/tables';
import { allRows } from '../support/backups';
import { shownPicker, turnPickerTo } from '../support/datePicker';
import { leaveAndReturn } from '../support/native/appState';
import { sqlite } from '../support/native/sqlite';
import { widgets } from '../support/native/widgetBridge';
import { openApp } from '../support/openApp';
import { aDisc, aDrill } from '../support/records';
import { seedRecords, seedSaved, seedUnfinished } from '../support/seed';
import { setNow } from '../support/time';
import untilQuiet from '../support/untilQuiet';

async function openEditor() {
  const app = openApp();
  await app.tapEach('tab-progress', 'history-row', 'detail-edit');
  await app.see('session-edit-date');
  return app;
}

async function pickDay(app, day) {
  await app.tap('session-edit-date');
  await turnPickerTo(`${day}T12:00`);
  await app.seeNo('day-picker');
}

async function saveEdit(app) {
  await app.tap('session-edit-save');
  await app.seeNo('session-edit-save');
}

test('a changed disc takes the session’s throws with it, and a removed one stays until it is changed', async () => {
  await seedRecords(discTable, aDisc({ archived: true }), aDisc({ id: 'blue', name: 'Blue' }));
  await seedSaved({ throws: 'HHM', disc: aDisc() });
  const app = await openEditor();
  await app.see('setup-disc-white', 'Removed disc');
  await app.type('session-edit-note', 'Lost it');
  await saveEdit(app);
  await app.see('detail-disc', 'Removed disc');
  await app.tapEach('detail-edit', 'setup-disc-blue');
  await saveEdit(app);
  await app.see('detail-disc', 'Blue');
  await app.tapEach('back', 'tab-bag');
  await app.see('disc-row', /3 throws.*66\.7%|66\.7%.*3 throws/);
});

test('the widget follows a correction', async () => {
  widgets.watch();
  await seedSaved({ at: '2026-03-04T18:00', throws: 'HHM' });
  const app = await openEditor();
  await app.tapEach('attempt-mark', 'attempt-remove', 'session-edit-save');
  await eventually(() => expect(widgets.shownOn('2026-03-04')).toEqual(expect.arrayContaining(['50.0%', '2'])));
});

test('Save without a change is no edit', async () => {
  await seedSaved({ throws: 'HHM' });
  const before = allRows();
  await saveEdit(await openEditor());
  expect(allRows()).toEqual(before);
});

test('a session that has changed beneath the editor is not overwritten', async () => {
  await seedSaved({ throws: 'HHM' });
  const app = await openEditor();
  sqlite.peek("UPDATE sessions SET note = 'From the other phone'");
  await app.tapEach('attempt-mark', 'attempt-flip', 'session-edit-save');
  await app.see('toast', /^An import has changed this session/);
  expect(sqlite.peek('SELECT note, hits FROM sessions')).toEqual([{ note: 'From the other phone', hits: 2 }]);
});

test('a session that a wrong clock put in the future can be moved back, but no further on', async () => {
  await seedSaved({ at: '2027-03-04T18:00', throws: 'H' });
  setNow('2026-03-04T09:00');
  const app = await openEditor();
  await pickDay(app, '2026-03-05');
  await app.tap('session-edit-save');
  await app.see('session-edit-date-problem', 'The date cannot be in the future');
  await pickDay(app, '2026-03-04');
  await saveEdit(app);
  await app.see('detail-started', /^Wed 4 Mar 2026/);
  expect(sqlite.peek('SELECT startedMs FROM sessions')[0].startedMs).toBeLessThan(Date.now());
});

test('the unfinished session, moved to yesterday, is saved there by Keep throwing', async () => {
  await seedUnfinished({ at: '2026-03-04T18:00', throws: 'HM' });
  const app = openApp();
  await app.tapEach('recovery-resume', 'end', 'summary-edit');
  await pickDay(app, '2026-03-03');
  await saveEdit(app);
  await app.see('summary-stale', /Tuesday 3 March/);
  await app.tap('summary-keep-throwing');
  await app.see('live-count', '0/0');
  expect(sqlite.peek('SELECT day, status FROM sessions ORDER BY day'))
    .toEqual([{ day: '2026-03-03', status: 'saved' }, { day: '2026-03-04', status: 'active' }]);
});

test('a screen reader hears each mark’s number and result, and a set as a set', async () => {
  await seedSaved({ throws: 'H 9/10 M' });
  await openEditor();
  for (const name of ['Throw 1: Hit', 'Set: 9 of 10', 'Throw 12: Miss']) expect(screen.getByRole('button', { name })).toBeTruthy();
});

describe('a past session', () => {
  async function openForm() {
    setNow('2026-03-05T09:00');
    const app = openApp();
    await app.tapEach('tab-progress', 'add-past-session');
    await app.see('session-edit-date', /^Wed 4 Mar 2026/);
    await app.type('past-hits', '4');
    await app.type('past-attempts', '5');
    return app;
  }

  test('takes a drill with its type, a distance, a disc, wind and a note, and shows no clock time', async () => {
    await seedRecords(drillTable, aDrill());
    await seedRecords(discTable, aDisc());
    const app = await openForm();
    await app.tapEach('past-drill', 'past-drill-fence', 'setup-disc-white', 'wind-level-light');
    await app.type('past-distance', '12 m');
    await app.type('session-edit-note', 'Forgot the phone');
    await saveEdit(app);
    await app.tap('history-row');
    await app.seeText('Fence line');
    await app.see('detail-started', 'Wed 4 Mar 2026');
    await app.see('detail-disc', 'Old white');
    await app.see('detail-wind', 'Light wind');
    await app.see('detail-note', 'Forgot the phone');
    await app.see('run-heading', /^Flick · 12 m/);
    await app.tap('set-row');
    await app.see('detail-chosen', 'Set: 4 of 5');
  });

  test('is added once if Save is pressed again while the form slides away', async () => {
    const app = await openForm();
    const { onPress } = screen.UNSAFE_getByProps({ title: 'Save' }).props;
    await saveEdit(app);
    await onPress();
    expect(sqlite.peek('SELECT hits FROM sessions')).toEqual([{ hits: 4 }]);
  });

  test('keeps a type that was chosen before the drill', async () => {
    await seedRecords(drillTable, aDrill());
    const app = await openForm();
    await app.tapEach('throw-type-putt', 'past-drill', 'past-drill-fence');
    await saveEdit(app);
    expect(sqlite.peek('SELECT throwType FROM attempts')).toEqual([{ throwType: 'putt' }]);
  });

  test('cannot be for a day to come, even if the clock is put back meanwhile', async () => {
    const app = await openForm();
    await app.tap('session-edit-date');
    expect(new Date((await shownPicker()).props.maximumDate).getDate()).toBe(5);
    await turnPickerTo('2026-03-05T12:00');
    await app.seeNo('day-picker');
    setNow('2026-03-04T09:00');
    leaveAndReturn();
    await untilQuiet();
    await app.tap('session-edit-save');
    await app.see('session-edit-date-problem', 'The date cannot be in the future');
    expect(sqlite.peek('SELECT id FROM sessions')).toEqual([]);
  });
});
