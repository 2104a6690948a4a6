import { truncateSync } from 'fs';
import { act, fireEvent, screen } from '@testing-library/react-native/pure';
import { NativeModules } from 'react-native';
import { aBackup, aFullBackup } from '../../e2e/support/aBackup.mjs';
import makeBackup from '../../e2e/support/makeBackup.mjs';
import { eventually } from '../../e2e/support/steps.mjs';
import { allRows, restore } from '../support/backups';
import { DISK_FULL, failWith } from '../support/faults';
import { eraseAll, exportFile, importBackup, offerFile, openSettings } from '../support/files';
import { disk, leftOnDisk, picker, shareSheet } from '../support/native/files';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { widgets } from '../support/native/widgetBridge';
import { openApp } from '../support/openApp';
import { aDisc } from '../support/records';
import { seedUnfinished, withServices } from '../support/seed';
import { setNow } from '../support/time';
import untilQuiet from '../support/untilQuiet';

const OVER_THE_LIMIT = 400 * 1024 * 1024 + 1;

/** Gives a promise, and the function that resolves it. */
function gate() {
  let open;
  return [new Promise((resolve) => { open = resolve; }), open];
}

/** Holds up a react-native-fs method until the function that this gives is called. */
function hold(method) {
  const [held, release] = gate();
  disk.before = (called) => called === method && held;
  return release;
}

const expectNoOutcome = () => expect(screen.queryAllByTestId(/-(error|done)$|^toast$/)).toEqual([]);

describe.each(PLATFORMS)('on %s', (platform) => {
  beforeEach(() => { sqlite.platform = platform; });

  test('a second tap on Import and a cancelled picker are no error, and Import works afterwards', async () => {
    const app = openApp();
    const [until, close] = gate();
    picker.until = until;
    await openSettings(app);
    await app.tapEach('import-data', 'import-data');
    close();
    await untilQuiet();
    expect(picker.opened).toBe(1);
    expectNoOutcome();
    expect(await importBackup(app, aFullBackup())).toMatch(/^Backup restored/);
  });

  test.each([[OVER_THE_LIMIT], [null]])('a file over the limit is refused unread when the picker gives its size as %s', async (size) => {
    const called = [];
    disk.before = (method, path) => {
      called.push(method);
      if (method === 'stat') truncateSync(path, OVER_THE_LIMIT);
    };
    picker.size = size;
    const app = openApp();
    await offerFile(app, '{}');
    await app.see('import-error', /^File not recognised\nIt is 401 MB, and the app can import at most 400 MB\./);
    expect(called).not.toContain('read');
    expect(leftOnDisk()).toEqual([]);
  });
});

test('on iOS, a cancelled share sheet is no error and no export, and a sent file is one', async () => {
  sqlite.platform = 'ios';
  shareSheet.cancels = true;
  const app = openApp();
  await openSettings(app);
  await app.tap('export-data');
  await eventually(() => expect(shareSheet.opened).toBe(1));
  await untilQuiet();
  expectNoOutcome();
  await app.see('last-export', 'No export yet.');
  shareSheet.cancels = false;
  await exportFile(app);
  await app.see('export-done', /^Data exported\n/);
});

test.each([true, false])('Android does not say whether the file was sent, so neither does the app (cancelled: %s)', async (cancels) => {
  shareSheet.cancels = cancels;
  const app = openApp();
  await openSettings(app);
  await app.tap('export-data');
  await app.see('export-done', /^Export file made\n.*\nIf you chose where to send it, check that it arrived\. If not, export again\.$/);
  await app.see('last-export', /^Last export made on Wed 10 Jun 2026/);
  expect(leftOnDisk()).toContain('exports/disc-training-2026-06-10.json');
});

test('a faulty record’s name is never taken for damage to the stored data', async () => {
  const app = openApp();
  await offerFile(app, aBackup({ discs: [aDisc({ name: 'Malformed', weightG: 1 })] }));
  await app.see('import-error', /the disc “Malformed”/);
  expect(app.texts('outcome-recover')).toEqual([]);
});

test('a picked copy stays only until the question is answered', async () => {
  const app = openApp();
  await offerFile(app, aFullBackup());
  await app.tap('dialog-cancel');
  await eventually(() => expect(leftOnDisk()).toEqual([]));
  await importBackup(app, aFullBackup());
  expect(leftOnDisk()).toEqual([]);
});

test('the picker waits for the last choice’s copy to be removed, which would take the next one’s with it', async () => {
  const app = openApp();
  await offerFile(app, aBackup());
  await app.see('dialog-cancel');
  const release = hold('readDir');
  await app.tap('dialog-cancel');
  await offerFile(app, aFullBackup());
  await untilQuiet();
  expect(picker.opened).toBe(1);
  release();
  await app.see('dialog-message', /It holds 2 sessions/);
});

test('a file that cannot be copied is a failure to read, not a bad file', async () => {
  picker.copyError = 'write failed: ENOSPC (No space left on device)';
  const app = openApp();
  await offerFile(app, aFullBackup());
  expect(await app.see('import-error')).toMatch(/^Nothing was imported\nYour data is as it was\. Storage is full/);
});

test('an export over the limit is sent, and says that it cannot be imported', async () => {
  const app = openApp();
  jest.spyOn(NativeModules.RNFSManager, 'stat').mockResolvedValueOnce({ size: OVER_THE_LIMIT });
  await openSettings(app);
  await app.tap('export-data');
  expect(await app.see('export-error')).toMatch(/too large to import\nIt is 401 MB/);
  expect(shareSheet.received).not.toBeNull();
});

test('a failed export, import, erase or setting says so, and changes nothing', async () => {
  await withServices((services) => restore(services, makeBackup({ sessions: 2 })));
  const before = allRows();
  const app = openApp();
  await openSettings(app);

  failWith('database disk image is malformed', /FROM drills/);
  await app.tap('export-data');
  await app.see('export-error', 'Export failed\nThe file was not sent. The stored data is damaged.');

  failWith(DISK_FULL, /^COMMIT/);
  await offerFile(app, aFullBackup());
  await app.tapEach('import-replace', 'dialog-confirm');
  await app.see('import-error', /^Nothing was imported\nYour data is as it was\. Storage is full/);
  await app.tapEach('erase-data', 'dialog-confirm');
  await app.see('erase-error', /Your data is as it was\. Storage is full/);
  await app.tap('units-mph');
  await app.see('toast', /^The setting was not saved\./);

  expect(screen.getByTestId('units-kmh').props.accessibilityState.checked).toBe(true);
  expect(shareSheet.opened).toBe(0);
  expect(allRows()).toEqual(before);
});

test('on slow storage, Import acts once however it is tapped, and shows its progress', async () => {
  const app = openApp();
  const release = hold('read');
  const offered = offerFile(app, makeBackup({ sessions: 400, throws: 1 }));
  await app.see('data-work', 'Reading the file…');
  await app.seeNo('import-data');
  release();
  await offered;
  await app.see('import-replace');

  const shown = new Set();
  sqlite.delayMs = 40;
  sqlite.trips.length = 0;
  sqlite.before = () => app.texts('data-work').forEach((text) => shown.add(text));
  act(() => ['import-replace', 'import-replace', 'import-merge'].forEach((id) => fireEvent.press(screen.getByTestId(id))));
  await app.see('import-done', /^Backup restored/);
  expect(sqlite.trips.flat().filter((sql) => sql === 'BEGIN')).toHaveLength(1);
  expect([...shown]).toContainEqual(expect.stringMatching(/^Replacing…[1-9]\d%$/));
});

test('a picked copy that cannot be removed does not stop the import', async () => {
  disk.before = (method) => {
    if (method === 'unlink') throw new Error('EPERM');
  };
  expect(await importBackup(openApp(), aFullBackup())).toMatch(/^Backup restored/);
});

test('if the safety copy cannot be written, nothing is imported, and a full disk is named', async () => {
  sqlite.platform = 'ios';
  const app = openApp();
  await importBackup(app, aFullBackup());
  const before = allRows();
  disk.freeSpace = 0;
  disk.before = (method) => {
    if (method === 'appendFile') throw new Error('The operation couldn’t be completed. (RNFS error 0.)');
  };
  await offerFile(app, aBackup());
  await app.tapEach('import-replace', 'dialog-confirm');
  await app.see('import-error', /^Nothing was imported\n.*a safety copy of it could not be written\. Storage is full/);
  await app.seeNo('restore-safety-copy');
  expect(allRows()).toEqual(before);
});

test('during an export no pad is in reach, even after a widget tap, and a toast leads to its outcome', async () => {
  await seedUnfinished({ throws: 'HM' });
  const app = openApp();
  await app.tap('recovery-later');
  await app.see('resume-session');
  await openSettings(app);
  const release = hold('appendFile');
  await app.tap('export-data');
  await app.see('data-work', /^Exporting…/);
  widgets.tap();
  await eventually(() => expect(app.countMounted('export-data')).toBe(0));
  await app.seeNo('resume-session');
  await app.seeNo('tab-train');
  release();
  await app.see('toast', 'Export file made');
  await app.see('resume-session');
  await app.tap('toast-details');
  await app.see('export-done', /holds an unfinished session \(2 throws\)/);
});

test('the import question comes to whichever screen is in sight', async () => {
  const app = openApp();
  const release = hold('read');
  await offerFile(app, aFullBackup());
  await app.see('data-work', 'Reading the file…');
  widgets.tap();
  await eventually(() => expect(app.countMounted('import-data')).toBe(0));
  release();
  await app.tap('import-merge');
  await app.see('toast', 'Backup merged');
  await app.see('resume-session');
});

test('no task starts while another runs, so the file that is shared is one whole export', () => withServices(async (services) => {
  const { backups } = services;
  await restore(services, makeBackup({ sessions: 250, throws: 2 }));
  const [until, close] = gate();
  shareSheet.until = until;
  const others = () => Promise.all([backups.exportData(), backups.erase()]);
  const exported = backups.exportData();
  await others();
  await eventually(() => expect(shareSheet.opened).toBe(1));
  await others();
  close();
  await exported;
  expect(shareSheet.opened).toBe(1);
  expect(JSON.parse(shareSheet.received.text).sessions).toHaveLength(250);
  expect(allRows().sessions).toHaveLength(250);
}));

test('the widgets follow an import, the week start and an erase', async () => {
  // A Sunday, so the week of the backup's seven throws is over only if weeks start on Sunday.
  setNow('2026-03-08T12:00');
  const expectThrows = (count) => eventually(() => expect(widgets.shownOn('2026-03-08')[2]).toBe(count));
  const app = openApp();
  await importBackup(app, aFullBackup(), 'merge');
  await expectThrows('7');
  await app.tap('week-start-sun');
  await expectThrows('0');
  await app.tap('week-start-mon');
  await expectThrows('7');
  await eraseAll(app);
  await expectThrows('0');
});
