import { screen } from '@testing-library/react-native/pure';
import { NativeModules } from 'react-native';
import { aFullBackup } from '../../e2e/support/aBackup.mjs';
import makeBackup from '../../e2e/support/makeBackup.mjs';
import { leaveMore } from '../../e2e/support/more.mjs';
import { eventually } from '../../e2e/support/steps.mjs';
import { allRows, restore } from '../support/backups';
import { DISK_FULL, failWith } from '../support/faults';
import { eraseAll, exportFile, importBackup, offerFile, openSettings } from '../support/files';
import { disk, leftOnDisk, picker, shareSheet } from '../support/native/files';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { widgets } from '../support/native/widgetBridge';
import { openApp } from '../support/openApp';
import { withServices } from '../support/seed';
import { setNow } from '../support/time';

const OVER_THE_LIMIT = 50 * 1024 * 1024 + 1;

/** Holds up a react-native-fs method until the function that this gives is called. */
function hold(method) {
  let release;
  const held = new Promise((resolve) => { release = resolve; });
  disk.before = (called) => called === method && held;
  return release;
}

test('cancelling the picker or the share sheet is no error', async () => {
  const app = openApp();
  await openSettings(app);
  await app.tap('import-data');
  await eventually(() => expect(picker.opened).toBe(1));
  shareSheet.cancels = true;
  await app.tap('export-data');
  await eventually(() => expect(shareSheet.opened).toBe(1));
  await app.seeDisabled('import-data', false);
  expect(screen.queryAllByTestId(/-(error|done)$|^toast$/)).toEqual([]);
});

describe.each(PLATFORMS)('on %s', (platform) => {
  beforeEach(() => { sqlite.platform = platform; });

  test.each([
    ['the picker gives its size', () => Object.assign(picker, { size: OVER_THE_LIMIT }), () => '{}'],
    ['the picker does not', () => Object.assign(picker, { size: null }), () => Buffer.alloc(OVER_THE_LIMIT)],
  ])('a file over 50 MB is refused unread when %s', async (name, arrange, contents) => {
    const called = [];
    disk.before = (method) => { called.push(method); };
    arrange();
    const app = openApp();
    await offerFile(app, contents());
    await app.see('import-error', 'File not recognised\nIt is 51 MB, and the app can import at most 50 MB.');
    expect(called).not.toContain('readFile');
    expect(leftOnDisk()).toEqual([]);
  });
});

test('a file that cannot be copied is a failure to read, not a bad file', async () => {
  picker.copyError = 'write failed: ENOSPC (No space left on device)';
  const app = openApp();
  await offerFile(app, aFullBackup());
  expect(await app.see('import-error')).toMatch(/^Nothing was imported\nYour data is as it was\. Storage is full/);
});

test('an export over 50 MB is sent, and says that it cannot be imported', async () => {
  const app = openApp();
  jest.spyOn(NativeModules.RNFSManager, 'stat').mockResolvedValueOnce({ size: OVER_THE_LIMIT });
  await exportFile(app);
  expect(await app.see('export-error')).toMatch(/too large to import\nIt is 51 MB, and the app can import at most 50 MB/);
});

test('a failed export, import, erase or setting says so, and changes nothing', async () => {
  await withServices((services) => restore(services, makeBackup({ sessions: 2 })));
  const before = allRows();
  const app = openApp();
  await openSettings(app);

  failWith('database disk image is malformed', /^SELECT sessionId/);
  await app.tap('export-data');
  await app.see('export-error', 'Export failed\nThe file was not sent. The stored data is damaged.');

  failWith(DISK_FULL, /^COMMIT/);
  await offerFile(app, aFullBackup());
  await app.tap('import-replace');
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
  const release = hold('readFile');
  const offered = offerFile(app, makeBackup({ sessions: 400, throws: 1 }));
  await app.see('data-work', 'Reading the file…');
  await app.seeDisabled('import-data');
  release();
  await offered;
  await app.see('import-replace');

  const shown = new Set();
  sqlite.delayMs = 20;
  sqlite.trips.length = 0;
  sqlite.before = () => app.texts('data-work').forEach((text) => shown.add(text));
  await Promise.all(['import-replace', 'import-replace', 'import-merge'].map((id) => app.tap(id)));
  await app.see('import-done', /^Backup restored/);
  expect(sqlite.trips.flat().filter((sql) => sql === 'BEGIN')).toHaveLength(1);
  expect([...shown]).toEqual(expect.arrayContaining(['Replacing…25%', 'Replacing…75%']));
});

test('a picked copy that cannot be removed does not stop the import', async () => {
  disk.before = (method) => {
    if (method === 'unlink') throw new Error('EPERM');
  };
  expect(await importBackup(openApp(), aFullBackup())).toMatch(/^Backup restored/);
});

test('an export that ends after the thrower has left Settings says so in a toast', async () => {
  const app = openApp();
  await openSettings(app);
  const release = hold('stat');
  const exported = app.tap('export-data');
  await app.see('data-work', /^Exporting…/);
  await leaveMore(app);
  expect(app.countMounted('export-data')).toBe(0);
  release();
  await exported;
  expect(await app.see('toast')).toMatch(/^Data exported\. .* holds only your settings\.$/);
});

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
