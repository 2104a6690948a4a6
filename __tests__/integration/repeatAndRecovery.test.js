import { drillTable } from '../../src/storage/tables';
import { turnPickerTo } from '../support/datePicker';
import { leaveAndReturn } from '../support/native/appState';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDrill } from '../support/records';
import { seedRecords, seedSaved, seedUnfinished } from '../support/seed';
import { setNow } from '../support/time';

const storedDays = () => sqlite.peek("SELECT day FROM sessions WHERE status = 'saved'").map(({ day }) => day);

async function addPastSession(app, ...choices) {
  await app.tapEach('tab-progress', 'add-past-session');
  await app.type('past-hits', '7');
  await app.type('past-attempts', '10');
  await app.tapEach(...choices, 'session-edit-save');
  await app.seeNo('session-edit-save');
}

describe('Repeat', () => {
  test('passes over a session that was discarded, and one that was added afterwards', async () => {
    await seedRecords(drillTable, aDrill());
    await seedSaved({ at: '2026-03-02T18:00', drill: aDrill(), throws: 'H' });
    setNow('2026-03-05T18:00');
    const app = openApp();
    await app.startQuick('throw-type-huck');
    await app.tapEach('hit', 'end', 'summary-discard', 'dialog-confirm');
    await app.see('repeat-session', /Fence line · Flick/);
    await addPastSession(app, 'throw-type-putt');
    await app.tap('tab-train');
    await app.see('repeat-session', /Fence line · Flick/);
  });

  test('follows the order of saving when the clock was put back, whatever is corrected afterwards', async () => {
    await seedSaved({ at: '2027-01-09T18:00', throws: 'H' });
    setNow('2027-01-06T18:00');
    const app = openApp();
    await app.logSession('H', 'throw-type-flick');
    await app.see('history-row', /9 Jan/);
    await app.tapEach('history-row', 'detail-edit', 'attempt-mark', 'attempt-flip', 'session-edit-save');
    await app.see('session-hits', '0');
    await app.tapEach('back', 'tab-train');
    await app.see('repeat-session', /Flick/);
  });

  test.each([
    ['right', '2026-06-09T18:00'],
    ['ahead', '2026-06-13T18:00'],
  ])('takes a drill’s first type once the drill has lost the one that was thrown with the clock %s', async (name, at) => {
    await seedRecords(drillTable, aDrill({ throwTypes: ['flick'] }));
    await seedSaved({ at, drill: aDrill(), throws: 'H' });
    setNow('2026-06-10T18:00');
    const app = openApp();
    await app.tapText('Fence line');
    await app.tapEach('drill-edit', 'drill-types-huck', 'drill-types-flick', 'drill-save');
    await app.seeNo('drill-save');
    await app.tap('back');
    await app.see('repeat-session', /Fence line · Huck/);
    await app.tap('repeat-session');
    await app.see('live-throw-type', /Huck$/);
  });
});

describe('a session that was started with the clock a year ahead', () => {
  beforeEach(async () => {
    await seedUnfinished({ at: '2027-03-04T18:00', throws: 'HM' });
    setNow('2026-03-04T18:05');
  });

  test('is today’s once it is resumed', async () => {
    const app = openApp();
    await app.tapEach('recovery-resume', 'hit');
    await app.endAndSave();
    await app.see('period-throws', '3');
    expect(storedDays()).toEqual(['2026-03-04']);
  });

  test('is today’s if the clock is corrected on Summary', async () => {
    setNow('2027-03-04T18:05');
    const app = openApp();
    await app.tapEach('recovery-resume', 'end');
    await app.see('summary-save');
    setNow('2026-03-04T18:05');
    leaveAndReturn();
    await app.tap('summary-save');
    await app.see('period-throws', '2');
    expect(storedDays()).toEqual(['2026-03-04']);
  });
});

describe('a session left overnight', () => {
  test('says which day it is from, and what Keep throwing will do', async () => {
    await seedUnfinished({ at: '2026-03-01T18:00', throws: 'HHM' });
    const app = openApp();
    await app.tapEach('recovery-resume', 'end');
    await app.seeNo('end');
    await app.seeNo('summary-stale');
    setNow('2026-03-02T09:00');
    leaveAndReturn();
    await app.see('summary-stale', 'This session is from Sunday 1 March. Keep throwing will save it and start today’s.');
  });

  test('keeps its note though it has no throws', async () => {
    setNow('2026-03-01T18:00');
    const app = openApp();
    await app.startQuick();
    await app.tap('end');
    await app.type('summary-note', 'Rained off');
    await app.tapEach('back', 'resume-session');
    await app.see('summary-note');
    setNow('2026-03-02T18:00');
    await app.relaunch();
    await app.tapEach('recovery-discard', 'dialog-cancel', 'recovery-resume');
    await app.seeValue('summary-note', 'Rained off');
    await app.see('summary-stale', /will move it to today/);
    await app.tapEach('summary-keep-throwing', 'hit', 'end');
    await app.seeValue('summary-note', 'Rained off');
    await app.tap('summary-save');
    await app.see('history-row', /Mon 2 Mar.*1\/1/);
  });
});

describe('practice from Monday to Thursday keeps its streak', () => {
  const seedDays = (...days) => seedSaved(...days.map((day) => ({ at: `2026-03-0${day}T18:00`, throws: 'H' })));

  test('when Wednesday’s is added on Thursday', async () => {
    await seedDays(2, 3, 5);
    const app = openApp();
    await app.tap('tab-progress');
    await app.see('streak-current', '1');
    await addPastSession(app);
    await app.see('streak-current', '4');
    await app.see('toast', 'Session added for Wed 4 Mar 2026');
  });

  test('when Wednesday’s is logged on Thursday and then moved', async () => {
    await seedDays(2, 3, 5, 5);
    const app = openApp();
    await app.tapEach('tab-progress', 'history-row', 'detail-edit', 'session-edit-date');
    await turnPickerTo('2026-03-04T12:00');
    await app.see('session-edit-date', /^Wed 4 Mar/);
    await app.tap('session-edit-save');
    await app.see('detail-started', /^Wed 4 Mar 2026, (18|6):00/);
    await app.tap('back');
    await app.see('streak-current', '4');
  });
});
