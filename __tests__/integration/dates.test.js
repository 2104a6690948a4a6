import { weekOf } from '../../src/domain/days';
import { CALM } from '../../src/domain/wind';
import { discTable, drillTable } from '../../src/storage/tables';
import { readCounts } from '../../src/storage/totals';
import { failWith, IO_ERROR } from '../support/faults';
import { leaveAndReturn } from '../support/native/appState';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDisc, aDrill } from '../support/records';
import { seedRecords, seedSaved, seedUnfinished, withServices } from '../support/seed';
import { setNow, setZone, ZONES } from '../support/time';

const sessionsAt = (...times) => seedSaved(...times.map((at) => ({ at, throws: 'H' })));
const stored = () => sqlite.peek("SELECT day, status, attempts FROM sessions WHERE status <> 'discarded' ORDER BY rowid");
const STRONG = { ...CALM, windLevel: 'strong' };

async function openProgress() {
  const app = openApp();
  await app.tap('tab-progress');
  return app;
}

test.each([
  ['America/New_York', '2026-03', ['07', '08', '09', '10']],
  ['Europe/Berlin', '2026-10', ['24', '25', '26', '27']],
  ['America/Santiago', '2026-09', ['05', '06', '07', '08']],
  ['Australia/Lord_Howe', '2026-10', ['03', '04', '05', '06']],
  ['Pacific/Auckland', '2026-04', ['04', '05', '06', '07']],
])('a streak runs on as the clocks change in %s', async (zone, month, days) => {
  setZone(zone);
  await sessionsAt(...days.map((day) => `${month}-${day}T18:00`));
  const app = await openProgress();
  await app.see('streak-current', '4');
});

describe.each(ZONES)('in %s', (zone) => {
  beforeEach(() => setZone(zone));

  test('sessions thrown in Los Angeles keep their days and times', async () => {
    setZone('America/Los_Angeles');
    await sessionsAt('2026-06-01T21:00', '2026-06-02T09:00', '2026-06-03T21:00');
    setZone(zone);
    setNow('2026-06-10T12:00');
    const app = await openProgress();
    await app.see('streak-longest', '3');
    await app.seeAll('history-row', [
      /Wed 3 Jun 2026, (21:00|9:00\sPM)/i, /Tue 2 Jun 2026, 0?9:00(?!\sPM)/i, /Mon 1 Jun 2026, (21:00|9:00\sPM)/i,
    ]);
  });

  test('a session that runs past midnight belongs to the day it began', async () => {
    setNow('2026-03-01T23:58');
    const app = openApp();
    await app.startQuick();
    await app.throws('HHHHH');
    setNow('2026-03-02T00:02');
    await app.throws('MMMMM');
    await app.endAndSave();
    await app.seeAll('history-row', [/Sun 1 Mar 2026.*5\/10/]);

    sqlite.kill();
    const weekAttempts = (day) => withServices(({ database }) => readCounts(database, 'any', weekOf(day, 'mon')));
    expect(await weekAttempts('2026-03-01')).toEqual({ hits: 5, attempts: 10 });
    expect(await weekAttempts('2026-03-02')).toEqual({ hits: 0, attempts: 0 });
  });
});

test('today is read again at midnight, and on a return to the app', async () => {
  await sessionsAt('2026-03-01T18:00');
  setNow('2026-03-02T23:59:57');
  const app = await openProgress();
  await app.see('streak-current', '1');
  await app.see('streak-current', '0');
  setNow('2026-03-02T12:00');
  leaveAndReturn();
  await app.see('streak-current', '1');
});

test('Repeat keeps the drill and the disc while they exist, and the wind only on the same day', async () => {
  await seedRecords(drillTable, aDrill());
  await seedRecords(discTable, aDisc());
  await seedSaved({ at: '2026-03-01T18:00', throws: 'H', drill: aDrill(), disc: aDisc(), wind: STRONG });
  const app = openApp();
  await app.see('repeat-session', /Fence line · Flick · Old white · Strong wind/);

  setNow('2026-03-02T08:00');
  leaveAndReturn();
  await app.see('repeat-session', /Fence line · Flick · Old white · Calm/);

  sqlite.peek('DELETE FROM drills');
  sqlite.peek('UPDATE discs SET archived = 1');
  await app.relaunch();
  await app.see('repeat-session', /setupFlick · Calm/);
});

describe('a session left unfinished on Sunday evening', () => {
  const SAVED = { day: '2026-03-01', status: 'saved', attempts: 3 };
  const MONDAYS = { day: '2026-03-02', status: 'active', attempts: 1 };

  async function resumeAt(time, throws = 'HHM') {
    await seedUnfinished({ at: '2026-03-01T22:00', throws, throwType: 'huck', wind: STRONG });
    setNow(time);
    const app = openApp();
    await app.tap('recovery-resume');
    return app;
  }

  test('resumes live within four hours, even past midnight', async () => {
    const app = await resumeAt('2026-03-02T01:59');
    await app.see('live-count', '2/3');
  });

  test('resumes on Summary later, and Keep throwing saves it and starts Monday’s', async () => {
    const app = await resumeAt('2026-03-02T02:01');
    await app.tapEach('summary-keep-throwing', 'hit');
    await app.see('live-count', '1/1');
    await app.see('live-throw-type', /Huck$/);
    expect(stored()).toEqual([SAVED, MONDAYS]);
    expect(sqlite.peek('SELECT windLevel FROM sessions ORDER BY rowid').map(Object.values)).toEqual([['strong'], ['calm']]);
  });

  test('starts afresh if it has no throws', async () => {
    const app = await resumeAt('2026-03-02T18:00', '');
    await app.tap('hit');
    await app.see('live-count', '1/1');
    expect(stored()).toEqual([MONDAYS]);
  });

  test('gives way to Summary when the app comes back to it the next day', async () => {
    const app = await resumeAt('2026-03-01T22:05');
    await app.see('live-count', '2/3');
    setNow('2026-03-02T18:00');
    leaveAndReturn();
    await app.see('session-attempts', '3');
  });

  test('books a throw to Monday even if Live Session stayed on screen all night', async () => {
    const app = await resumeAt('2026-03-01T22:05');
    await app.throws('UM');
    await app.see('undo', /Miss/);
    setNow('2026-03-02T18:00');
    await app.tap('hit');
    await app.see('live-count', '1/1');
    await app.see('toast', 'Your earlier session was saved. This one is for today.');
    expect(stored()).toEqual([SAVED, MONDAYS]);
  });

  test('is saved by Keep throwing with the note as it stands on screen, or not at all', async () => {
    const app = await resumeAt('2026-03-02T18:00');
    await app.type('summary-note', 'x'.repeat(501));
    await app.tap('summary-keep-throwing');
    await app.see('toast', 'Correct the note first.');
    failWith(IO_ERROR);
    await app.type('summary-note', 'Gusty');
    await app.see('toast', /^Your change was not stored yet/);
    sqlite.before = null;
    await app.tap('summary-keep-throwing');
    await app.see('toast', 'Your earlier session was saved. This one is for today.');
    expect(sqlite.peek("SELECT note FROM sessions WHERE status = 'saved'")).toEqual([{ note: 'Gusty' }]);
  });
});

describe('on an engine whose dates keep the zone that the app started in', () => {
  const systemZoneIs = (timeZone) => jest.spyOn(Intl.DateTimeFormat.prototype, 'resolvedOptions').mockReturnValue({ timeZone });

  test.each([
    ['follows the system after a flight', 'Europe/Berlin', /^2026-06-08T08:00.*\+02:00$/],
    ['keeps to its own if it refuses the system’s name', 'Nowhere/Known', /^2026-06-07T23:00.*-07:00$/],
  ])('a session %s', async (name, zone, startedAt) => {
    setZone('America/Los_Angeles');
    const system = systemZoneIs(zone);
    await sessionsAt('2026-06-08T06:00Z').finally(() => system.mockRestore());
    expect(sqlite.peek('SELECT startedAt FROM sessions')[0].startedAt).toMatch(startedAt);
  });
});
