import { BLANK, INVITATION, seePreview, widgetScenarios } from '../../e2e/scenarios/widgets.mjs';
import { score } from '../../e2e/support/letters.mjs';
import { eventually } from '../../e2e/support/steps.mjs';
import { dayOf } from '../../src/domain/days';
import { failWith, IO_ERROR } from '../support/faults';
import { eraseAll, exportBackup, importBackup, openSettings } from '../support/files';
import { leaveAndReturn } from '../support/native/appState';
import { sqlite } from '../support/native/sqlite';
import { widgets } from '../support/native/widgetBridge';
import { openApp, runScenarios } from '../support/openApp';
import { seedSaved, seedUnfinished } from '../support/seed';
import { setNow } from '../support/time';

const SUNDAY = { at: '2026-01-04T12:00', throws: score(7, 10) };

const matching = (value) => (value instanceof RegExp ? expect.stringMatching(value) : value);

const seeHomeScreen = (app, values) => eventually(
  () => expect(widgets.shownOn(dayOf(new Date()))).toEqual(values.map(matching)),
);

const seeWrittenOn = (day) => eventually(() => expect(widgets.received.at(-1).days[0].from).toBe(day));

beforeEach(() => {
  widgets.watch();
  setNow('2026-01-05T12:00');
});

runScenarios(widgetScenarios(seeHomeScreen));

test('the widget’s week follows the week start', async () => {
  await seedSaved(SUNDAY, { at: '2026-01-05T09:00', throws: score(20, 20) });
  const app = openApp();
  await seeHomeScreen(app, [INVITATION, '100.0%', '20', '2']);
  await openSettings(app);
  await app.tap('week-start-sun');
  await seeHomeScreen(app, [INVITATION, '90.0%', '30', '2']);
  await seePreview(app, [INVITATION, '90.0%', '30', '2']);
});

test('the widget keeps up with the days while the app stays closed', async () => {
  setNow(SUNDAY.at);
  const app = openApp();
  await app.logSession(SUNDAY.throws);
  await seeHomeScreen(app, [INVITATION, '70.0%', '10', '1']);
  sqlite.kill();
  expect(widgets.shownOn('2026-01-05')).toEqual([INVITATION, '—', '0', '1']);
  expect(widgets.shownOn('2026-01-06')).toEqual(BLANK);
  expect(widgets.shownOn('2027-06-01')).toEqual(BLANK);
});

test('the snapshot is rewritten at midnight', async () => {
  await seedSaved(SUNDAY);
  setNow('2026-01-04T23:59:58');
  openApp();
  await seeWrittenOn('2026-01-05');
  expect(widgets.received.at(-1)).toMatchObject({ weekAccuracy: null, weekThrows: 0, streakDays: 1 });
});

test('the snapshot and its preview are rewritten on a return days later', async () => {
  await seedSaved(SUNDAY);
  const app = openApp();
  await seePreview(app, [INVITATION, '70.0%', '10', '1']);
  setNow('2026-01-07T08:00');
  leaveAndReturn();
  await seeWrittenOn('2026-01-07');
  await seePreview(app, BLANK);
});

test.each(['replace', 'merge'])('the widget follows an erase, and an import by %s', async (way) => {
  await seedSaved(SUNDAY);
  const app = openApp();
  const backup = await exportBackup(app);
  await seeHomeScreen(app, [INVITATION, '70.0%', '10', '1']);
  await eraseAll(app);
  await seeHomeScreen(app, BLANK);
  await importBackup(app, backup, way);
  await seeHomeScreen(app, [INVITATION, '70.0%', '10', '1']);
});

test('an unfinished session does not count', async () => {
  await seedUnfinished({ throws: 'HHH' });
  await seeHomeScreen(openApp(), BLANK);
});

test('a widget that cannot be written fails no save, and is written on the next return', async () => {
  widgets.before = jest.fn(() => { throw new Error('The App Group is missing'); });
  const app = openApp();
  await app.startQuick();
  await app.tapEach('hit', 'miss', 'end', 'summary-save');
  await app.see('toast', 'Session saved');
  await seePreview(app, [INVITATION, '50.0%', '2', '1']);
  expect(widgets.before).toHaveBeenCalled();
  expect(widgets.received).toEqual([]);
  widgets.before = null;
  leaveAndReturn();
  await seeHomeScreen(app, [INVITATION, '50.0%', '2', '1']);
});

test('a snapshot that cannot be read says so in the preview, and can be tried again', async () => {
  failWith(IO_ERROR, /DISTINCT day/);
  const app = openApp();
  await openSettings(app);
  await app.see('read-failed');
  expect(widgets.received).toEqual([]);
  sqlite.before = null;
  await app.tap('read-retry');
  await seePreview(app, BLANK);
});
