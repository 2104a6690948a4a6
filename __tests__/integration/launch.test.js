import { readFileSync, writeFileSync } from 'fs';
import { aBackup, aFullBackup } from '../../e2e/support/aBackup.mjs';
import { bytesOf } from '../../e2e/support/fileSteps.mjs';
import createLauncher from '../../src/services/launcher';
import { writeSettings } from '../../src/storage/settings';
import { restore } from '../support/backups';
import { atStatement, DISK_FULL, FAILURES, failWith, IO_ERROR } from '../support/faults';
import { eraseAll, offerFile, openSettings } from '../support/files';
import { disk, filesIn, picker } from '../support/native/files';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { seedSaved, seedUnfinished, withServices } from '../support/seed';
import { setNow } from '../support/time';

const overwrite = (from, to) => () => writeFileSync(sqlite.file, readFileSync(sqlite.file).fill(0x5a, from, to));

describe.each(PLATFORMS)('on %s', (platform) => {
  beforeEach(() => {
    sqlite.platform = platform;
    return seedSaved({ throws: 'HHM' });
  });

  test.each([
    ['has a ruined header', overwrite(0, 100), /could not be opened/],
    ['has ruined pages', overwrite(4096), platform === 'ios' ? /could not be opened/ : /data is damaged/],
    ['comes from a newer release', () => sqlite.peek('PRAGMA user_version = 999'), /newer version.*Update the app to open it\.Try again$/],
  ])('a database that %s gets a clear screen and is left as it is', async (name, damage, message) => {
    damage();
    const bytes = readFileSync(sqlite.file);
    const app = openApp();
    await app.see('launch-failed', message);
    await app.tap('launch-retry');
    await app.see('launch-failed', message);
    expect(readFileSync(sqlite.file).equals(bytes)).toBe(true);
  });

  const seeSetAside = async (app) => {
    await app.tapEach('launch-set-aside', 'dialog-confirm');
    await app.see('set-aside');
  };

  test('a damaged database is set aside unchanged, as often as it happens, until an erase', async () => {
    const damaged = [];
    let app;
    for (const fill of [0x5a, 0x5b]) {
      sqlite.kill();
      writeFileSync(sqlite.file, readFileSync(sqlite.file).fill(fill, 0, 100));
      damaged.push(readFileSync(sqlite.file));
      if (app) app.relaunch();
      app ??= openApp();
      await seeSetAside(app);
      await app.tap('launch-afresh');
      await app.logSession('H');
      await app.seeAll('history-row', [/1\/1/]);
    }
    expect(filesIn('set-aside').sort().map((path, n) => readFileSync(path).equals(damaged[n]))).toEqual([true, true]);
    await eraseAll(app);
    expect(filesIn('set-aside')).toEqual([]);
  });

  test('after a database is set aside, a backup can be imported at once, and the safety copy is still there', async () => {
    await withServices((services) => restore(services, aBackup()));
    overwrite(0, 100)();
    const app = openApp();
    await seeSetAside(app);
    picker.bytes = bytesOf(aFullBackup());
    await app.tapEach('launch-import', 'import-replace', 'toast-details', 'restore-safety-copy');
    await app.see('dialog-message', /It holds 1 session \(3 throws\)\.$/);
  });

  test('damage that shows only in use leads from Settings to the same offer', async () => {
    const app = openApp();
    await openSettings(app);
    failWith('database disk image is malformed', /FROM attempts/);
    await offerFile(app, aFullBackup());
    await app.tapEach('import-replace', 'dialog-confirm', 'outcome-recover');
    await app.see('launch-failed', /data is damaged/);
    sqlite.before = null;
    await seeSetAside(app);
    expect(filesIn('set-aside')).toHaveLength(1);
    expect(sqlite.peek('SELECT * FROM sessions')).toEqual([]);
  });

  test.each([
    ['SQLite says so', () => failWith(DISK_FULL)],
    ['the file will not open', () => Object.assign(disk, { freeSpace: 4096 }) && Object.assign(sqlite, { openFails: true })],
    ['it is an I/O error', () => Object.assign(disk, { freeSpace: 4096 }) && failWith(IO_ERROR)],
  ])('a full disk at launch is named when %s, and the only advice is to free space', async (name, fill) => {
    fill();
    const app = openApp();
    await app.see('launch-failed', /Nothing has been deleted\. Storage is full\. Free some space and try again\.Try again$/);
  });

  test('a database that will not open says so, and Try again finds the data', async () => {
    sqlite.openFails = true;
    const app = openApp();
    await app.see('launch-failed', /could not be opened/);
    sqlite.openFails = false;
    await app.tapEach('launch-retry', 'tab-progress');
    await app.seeAll('history-row', [/2\/3/]);
  });
});

test('a read that fails says so, and Try again shows the figures', async () => {
  await seedSaved({ throws: 'HHM' });
  const app = openApp();
  await app.see('repeat-session');
  failWith(IO_ERROR);
  await app.tap('tab-progress');
  await app.see('read-failed', /Nothing has been changed/);
  sqlite.before = null;
  await app.tap('read-retry');
  await app.seeAll('history-row', [/2\/3/]);
});

test('a Session Setup that cannot be read says so, and can be closed', async () => {
  const app = openApp();
  await app.see('quick-session');
  failWith(IO_ERROR);
  await app.tap('quick-session');
  await app.see('read-failed', /Nothing has been changed/);
  await app.tap('back');
  await app.seeNo('read-failed');
});

test('a render error leaves the session resumable, with the taps that were still queued', async () => {
  await seedUnfinished({ throws: 'HM' });
  const app = openApp();
  await app.tap('recovery-resume');
  await app.see('live-count', '1/2');

  sqlite.delayMs = 50;
  await app.throws('HHH');
  const broken = jest.spyOn(Number.prototype, 'toFixed').mockImplementation(() => { throw new Error('Broken'); });
  await app.see('crashed', /you can resume it/);
  broken.mockRestore();
  // eslint-disable-next-line no-console -- React reports the error that it caught
  console.error.mockClear();

  await app.tapEach('crashed-reopen', 'recovery-resume');
  await app.see('live-count', '4/5');
});

test.each([0, 1, 2, 3])('a failure at statement %i of launch is told, and Try again opens the app', async (index) => {
  await seedUnfinished({ throws: 'HM' });
  atStatement(index, FAILURES['an I/O error']);
  const app = openApp();
  await app.tapEach('launch-retry', 'recovery-resume');
  await app.see('live-count', '1/2');
});

test('screens rebuilt in the same process wait for the taps still queued, and keep the database', async () => {
  const app = openApp();
  await app.startQuick();
  sqlite.delayMs = 30;
  await app.throws('HHM');
  app.rebuild();
  await app.tapEach('recovery-resume', 'hit');
  await app.see('live-count', '3/4');
});

test('a root that stops after the next one has started leaves that one’s database open', async () => {
  const launcher = createLauncher();
  const [old, next] = [launcher.launch(), launcher.launch()];
  const { database } = await next.ready;
  await old.stop();
  expect(await database.query('SELECT 1 AS open')).toEqual([{ open: 1 }]);
  await next.stop();
});

test('Train first appears whole, by the thrower’s own settings', async () => {
  await withServices(({ write }) => write((db) => writeSettings(db, { units: 'mph', weekStart: 'sun' })));
  await seedSaved({ at: '2026-06-07T12:00', throws: { 'putt 6.1': 'HHM' } });
  setNow('2026-06-10T12:00');
  sqlite.delayMs = 40;
  const app = openApp();
  expect(await app.see('week-line')).toBe('No streak · 66.7% of 3 this week');
  expect(app.texts('repeat-session')).toEqual([expect.stringContaining('20 ft')]);
});
