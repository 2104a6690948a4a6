import { readFileSync } from 'fs';
import { aFullBackup, aSession } from '../../../e2e/support/aBackup.mjs';
import { bytesOf } from '../../../e2e/support/fileSteps.mjs';
import { chooseFile } from '../../../src/platform/files';
import { setDatabaseAside } from '../../../src/platform/privateFiles';
import { eraseEverything } from '../../../src/services/backup/erasing';
import { launchServices } from '../../../src/services/launch';
import { allRows, exportedText, restore, unwatched } from '../../support/backups';
import { disk, filesIn, leftOnDisk, picker } from '../../support/native/files';
import { PLATFORMS, reset, sqlite } from '../../support/native/sqlite';
import { withServices } from '../../support/seed';

/** Every file that the app has, the database's journal or write-ahead log included. */
const storedText = () => filesIn('').map((path) => readFileSync(path, 'utf8')).join('');

test.each([
  ['ios', 'WAL'], ['android', 'WAL'], ['android', 'TRUNCATE'], ['android', 'PERSIST'],
])('on %s in journal mode %s, no row and no deleted text is left', (platform, mode) => {
  sqlite.platform = platform;
  return withServices(async (services) => {
    await services.database.query(`PRAGMA journal_mode = ${mode}`);
    const sessions = Array.from({ length: 200 }, (unused, n) => aSession(`old-${n}`, 'HM', { note: 'Deleted long ago' }));
    await restore(services, { ...aFullBackup(), sessions });
    await restore(services, aFullBackup());
    expect(storedText()).toMatch(/Deleted long ago/);
    expect(storedText()).toMatch(/Bleu café/);

    await eraseEverything(services);
    expect(storedText().match(/Deleted long ago|Bleu café|Très bien|Zoë|Flick grip|2026-03/)).toBeNull();
    expect(Object.values(allRows()).flat()).toEqual([]);
  });
});

test.each([
  ['android', 'a picked copy', 'stat', /picked-backup\.json/],
  ['ios', 'a picked copy', 'stat', /picked-backup\.json/],
  ['ios', 'the system’s own copy', null, /Inbox/],
])('on %s, the last export goes, and %s that a kill left', (platform, what, killedAt, leftover) => {
  sqlite.platform = platform;
  return withServices(async (services) => {
    await exportedText(services);
    picker.bytes = bytesOf(aFullBackup());
    const file = await chooseFile();
    if (killedAt) {
      await new Promise((killed) => {
        disk.before = (method) => method === killedAt && new Promise(() => { killed(); });
        file.open(unwatched);
      });
      disk.before = null;
    }
    expect(leftOnDisk().join()).toMatch(/disc-training-/);
    expect(leftOnDisk().join()).toMatch(leftover);

    await eraseEverything(services);
    expect(leftOnDisk()).toEqual([]);
  });
});

test('a temporary file that will not go is reported, and the database is scrubbed all the same', () => withServices(async (services) => {
  await restore(services, aFullBackup());
  await exportedText(services);
  disk.before = () => { throw new Error('EPERM'); };
  await expect(eraseEverything(services)).rejects.toThrow('traces of them may remain');
  expect(filesIn('').filter((path) => readFileSync(path).includes('Bleu café'))).toEqual(filesIn('exports'));
}));

test.each(PLATFORMS)('on %s, an erase that is killed after its commit finishes at the next launch', async (platform) => {
  for (const killedAt of [/^unlink/, /^VACUUM/, /^DELETE FROM device_facts WHERE/]) {
    reset();
    sqlite.platform = platform;
    await withServices((services) => restore(services, aFullBackup()));
    await setDatabaseAside();
    const services = await launchServices();
    await restore(services, aFullBackup());
    await restore(services, aFullBackup());
    await exportedText(services);
    expect(['set-aside', 'safety-copies', 'exports'].map((folder) => filesIn(folder).length)).toEqual([1, 1, 1]);

    await new Promise((killed) => {
      const killAt = (step) => killedAt.test(step) && new Promise(() => { killed(sqlite.kill()); });
      disk.before = killAt;
      sqlite.before = killAt;
      eraseEverything(services);
    });
    services.stop();
    sqlite.before = null;
    disk.before = null;

    await withServices(({ backups }) => backups.settled());
    expect(storedText()).not.toMatch(/Bleu café|Très bien/);
    expect(sqlite.peek('SELECT * FROM device_facts')).toEqual([]);
  }
});
