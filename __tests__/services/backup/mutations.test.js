import fc from 'fast-check';
import { aBackup, aFullBackup, aFullBackupWith, aSession } from '../../../e2e/support/aBackup.mjs';
import { bytesOf } from '../../../e2e/support/fileSteps.mjs';
import { sessionFromFile } from '../../../src/domain/backup/fileSessions';
import { LISTS, UnrecognisedFile } from '../../../src/domain/backup/format';
import { mergeWith, replaceWith } from '../../../src/services/backup/importing';
import { allRows, exportedText, opened, restore, unwatched } from '../../support/backups';
import expectWhole from '../../support/expectWhole';
import { leftOnDisk } from '../../support/native/files';
import { aDisc } from '../../support/records';
import { withServices } from '../../support/seed';

const ON_DEVICE = aBackup({ discs: [aDisc()], sessions: [aSession('mine', 'HHM')] });
const GOOD = bytesOf(aFullBackup());

const pathsIn = (value) => (value && typeof value === 'object'
  ? Object.entries(value).flatMap(([key, inner]) => [[key], ...pathsIn(inner).map((path) => [key, ...path])])
  : []);

const NEAR_MISSES = [
  undefined, null, '', ' ', 0, -1, 1.5, 501, 1e21, true, [], {}, 'one', 'active', 'miss', 'any', '\0', '\ud800',
  '2026-03-07', '2026-13-01', '2026-03-07T24:00:00Z', '1969-01-01T00:00+14:00', '2199-12-31T23:59:59.999999999-23:59',
];

const withValueChanged = fc.tuple(
  fc.constantFrom(...pathsIn(aFullBackup())),
  fc.oneof(fc.constantFrom(...NEAR_MISSES), fc.jsonValue({ maxDepth: 2 })),
).map(([path, value]) => bytesOf(aFullBackupWith(path, value)));

const withBytesChanged = fc.tuple(
  fc.nat(GOOD.length),
  fc.constantFrom(0, 1, 1, 1, 7, GOOD.length),
  fc.oneof(fc.uint8Array({ maxLength: 2 }), fc.nat(9).map((digit) => Buffer.from(String(digit)))),
).map(([at, cut, put]) => Buffer.concat([GOOD.subarray(0, at), put, GOOD.subarray(at + cut)]));

test.each([
  ['a value', withValueChanged],
  ['some bytes', withBytesChanged],
])('a backup with %s changed is refused with a cause, or imported whole', (what, mutant) => withServices(async (services) => {
  const seen = { refused: 0, accepted: 0 };
  await restore(services, ON_DEVICE);
  const before = allRows();

  function expectRefused(error) {
    expect(error).toBeInstanceOf(UnrecognisedFile);
    expect(error.message).toMatch(/^(It|In) .{8,300}\.$/);
    expect(error.message).not.toMatch(/undefined|Invalid|Enter|#\d|[a-z][A-Z]/);
    expect(allRows()).toEqual(before);
    seen.refused += 1;
  }

  async function expectImported(backup, write) {
    await write(services, backup, unwatched);
    expectWhole();
    const data = await opened(await exportedText(services));
    Object.keys(LISTS).forEach((list) => {
      expect(data[list]).toHaveLength(backup[list].length + (write === mergeWith ? ON_DEVICE[list].length : 0));
      const whole = (records) => (list === 'sessions' ? records.map(sessionFromFile) : records);
      expect(whole(data[list])).toEqual(expect.arrayContaining(whole(backup[list])));
    });
    await restore(services, ON_DEVICE);
    seen.accepted += 1;
  }

  await fc.assert(
    fc.asyncProperty(mutant, fc.constantFrom(replaceWith, mergeWith), async (bytes, write) => {
      await opened(bytes).then((backup) => expectImported(backup, write), expectRefused);
      expect(leftOnDisk().filter((name) => !name.startsWith('exports'))).toEqual([]);
    }),
    { seed: 2026, numRuns: 500 },
  );
  expect(Math.min(seen.refused, seen.accepted)).toBeGreaterThan(20);
}));
