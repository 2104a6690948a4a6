import { aBackup, aFullBackup, aSession } from '../../../e2e/support/aBackup.mjs';
import { dataOf } from '../../../e2e/support/backupVersions.mjs';
import { bytesOf } from '../../../e2e/support/fileSteps.mjs';
import { MAX_WHOLE_BYTES } from '../../../src/domain/backup/format';
import { chooseFile } from '../../../src/platform/files';
import { mergeWith, replaceWith } from '../../../src/services/backup/importing';
import { openBackup } from '../../../src/services/backup/opening';
import { exportedData, exportedText, opened, restore, unwatched } from '../../support/backups';
import { disk, picker, reset } from '../../support/native/files';
import { withServices } from '../../support/seed';

// A tenth of the real size, which still takes a file across several of the phone's pieces.
jest.mock('../../../src/domain/backup/format', () => ({
  ...jest.requireActual('../../../src/domain/backup/format'), MAX_WHOLE_BYTES: 5 * 2 ** 20,
}));

const LONG = {
  ...aFullBackup(),
  sessions: Array.from({ length: 2600 }, (unused, n) => aSession(`s${1000 + n}`, 'HM', { note: `]}\n${'🥏'.repeat(497)}` })),
};

let text;

beforeEach(async () => {
  text ??= await withServices(async (services) => {
    for (const half of [LONG.sessions.slice(0, 1300), LONG.sessions.slice(1300)]) {
      await restore(services, { ...LONG, sessions: half }, half[0] === LONG.sessions[0] ? replaceWith : mergeWith);
    }
    return exportedText(services);
  });
  reset();
});

/** The length of each read of a file, from now on. */
function watchReads() {
  const lengths = [];
  disk.before = (method, path, length) => { if (method === 'read') lengths.push(length); };
  return lengths;
}

test.each([
  ['Replace', replaceWith, (same) => same],
  ['Merge, after mail has changed its line ends', mergeWith, (lines) => `\ufeff${lines.trim().replaceAll('\n', '\r\n')}`],
])('an export too long to read whole is read in small pieces, and imports by %s', (name, write, resave) => withServices(async (services) => {
  expect(Buffer.byteLength(text)).toBeGreaterThan(MAX_WHOLE_BYTES);
  await restore(services, aBackup({ settings: LONG.settings }));
  const reads = watchReads();
  picker.bytes = bytesOf(resave(text));
  const backup = await openBackup(await chooseFile(), unwatched);
  expect(backup).toMatchObject({ sessions: [], inventory: { sessions: 2600, throws: 5200, discs: 1 } });
  await write(services, backup, unwatched);
  expect(Math.max(...reads)).toBe(2 * 2 ** 20);
  expect(JSON.stringify(await exportedData(services)) === JSON.stringify(dataOf(JSON.parse(text)))).toBe(true);
}));

test('a version 1 file just under its limit imports, and so does its export', () => withServices(async (services) => {
  const sessions = LONG.sessions.slice(0, 2000);
  const file = bytesOf({ ...LONG, sessions });
  await restore(services, Buffer.concat([file, Buffer.alloc(MAX_WHOLE_BYTES - file.length, ' ')]));
  expect(await restore(services, await exportedText(services), mergeWith))
    .toMatchObject({ verdicts: { added: 0, updated: 0, kept: 0 } });
}));

test.each([
  ['ends after a whole line', () => text.slice(0, text.lastIndexOf('\n{') + 1), /cut short/],
  ['ends within a line', () => text.slice(0, -5), /cut short/],
  ['goes on after its end', () => `${text}{},\n`, /cut short or altered/],
  ['has a fault in its last session', () => text.replace('"id":"s3599"', '"id":"s1000"'), /the id is that of an earlier session/],
  ['is from a newer release', () => text.replace('"schemaVersion":2', '"schemaVersion":12'), /newer version/],
])('a long export that %s is refused', async (name, altered, cause) => {
  await expect(opened(altered())).rejects.toThrow(cause);
});

test.each([
  ['from version 1', () => LONG],
  ['laid out anew', () => JSON.stringify(JSON.parse(text), null, 2)],
  ['that is no backup', () => 'x'.repeat(MAX_WHOLE_BYTES + 1)],
])('a long file %s is refused after its first piece', async (name, contents) => {
  const reads = watchReads();
  await expect(opened(contents())).rejects.toThrow(/^It is \d MB\. Over 5 MB, the app imports only an unedited export/);
  expect(reads).toHaveLength(1);
});
