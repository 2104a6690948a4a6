import { aBackup, aFullBackup, aSession } from '../../../e2e/support/aBackup.mjs';
import { asVersion2, dataOf } from '../../../e2e/support/backupVersions.mjs';
import { describeInventory } from '../../../src/domain/backup/inventory';
import { prepareExport } from '../../../src/services/backup/exporting';
import { readLastExport } from '../../../src/services/backup/status';
import { deleteEverything } from '../../../src/storage/everything';
import { SESSIONS_PER_PAGE } from '../../../src/storage/wholeSessions';
import { exportedData, exportedText, restore, unwatched } from '../../support/backups';
import { disk, leftOnDisk, shareSheet } from '../../support/native/files';
import { PLATFORMS, sqlite } from '../../support/native/sqlite';
import { aDisc } from '../../support/records';
import { seedSaved, withServices } from '../../support/seed';
import { setNow, setZone } from '../../support/time';

const CURSOR_WINDOW = 2 * 1024 * 1024;

// They all start at the same moment, so only the id tells where a page ended.
const manySessions = (count, make = (id) => aSession(id, 'HM')) => aBackup({
  sessions: Array.from({ length: count }, (unused, n) => make(`s${String(n).padStart(3, '0')}`)),
});

test('the file is JSON named for the local day, and each export takes the place of the last', () => withServices(async (services) => {
  setZone('Pacific/Auckland');
  setNow('2026-03-07T12:00:00Z');
  await exportedText(services);
  expect(shareSheet.received).toMatchObject({ name: 'disc-training-2026-03-08.json', type: 'application/json' });
  expect(await exportedData(services)).toEqual(dataOf(aBackup()));
  setNow('2026-03-08T12:00:00Z');
  await exportedText(services);
  expect(leftOnDisk()).toEqual(['exports', 'exports/disc-training-2026-03-09.json']);
}));

test('a goal’s status is worked out afresh, and a discarded session is left out', () => withServices(async (services) => {
  setNow('2026-03-20T12:00');
  const [goal] = aFullBackup().goals;
  const goals = [
    { ...goal, id: 'missed', target: 99 },
    { ...goal, id: 'met', status: 'expired' },
    { ...goal, id: 'running', target: 99, endDate: '2026-03-20' },
  ];
  await restore(services, { ...aFullBackup(), goals });
  await services.session.discard();
  const data = await exportedData(services);
  expect(data.goals.map(({ status }) => status)).toEqual(['expired', 'achieved', 'active']);
  expect(data.sessions.map(({ id }) => id)).toEqual(['one', 'two']);
}));

test.each(PLATFORMS)('on %s, a write that comes during an export waits for its last page', (platform) => {
  sqlite.platform = platform;
  return withServices(async (services) => {
    const backup = manySessions(2 * SESSIONS_PER_PAGE + 1);
    await restore(services, backup);
    let erased;
    const progress = [];
    const file = await prepareExport(services, (fraction) => {
      progress.push(fraction);
      erased ??= services.database.transaction(deleteEverything);
    });
    await Promise.all([erased, file.send()]);
    expect(dataOf(JSON.parse(shareSheet.received.text))).toEqual(dataOf(backup));
    expect(progress).toEqual([1, 2].map((pages) => (pages * SESSIONS_PER_PAGE) / backup.sessions.length).concat(1));
  });
});

test('no read outgrows Android’s cursor window, even with the largest sessions', () => withServices(async (services) => {
  const throws = Array(500).fill(['overhead', 'miss', '2027-03-07T18:00:00.123Z', 199.9]);
  const backup = manySessions(2 * SESSIONS_PER_PAGE, (id) => aSession(id, 'M'.repeat(500), { throws, note: '🥏'.repeat(500) }));
  await restore(services, asVersion2(backup));
  const sizes = [];
  const measured = (db) => ({
    async query(...statement) {
      const rows = await db.query(...statement);
      sizes.push(Buffer.byteLength(JSON.stringify(rows)));
      return rows;
    },
  });
  const write = (work) => services.write((db) => work(measured(db)));
  expect((await exportedData({ write })).sessions).toEqual(backup.sessions);
  expect(Math.max(...sizes)).toBeLessThan(CURSOR_WINDOW);
}));

test('an export that fails at any write leaves no part of a file', () => withServices(async (services) => {
  await restore(services, aFullBackup());
  for (const failing of [1, 2, 3]) {
    let writes = 0;
    disk.before = (method) => {
      if (method === 'appendFile') writes += 1;
      if (method === 'appendFile' && writes === failing) throw new Error('ENOSPC');
    };
    await expect(prepareExport(services, unwatched)).rejects.toThrow('ENOSPC');
    expect(leftOnDisk()).toEqual(['exports']);
  }
}));

test('a deleted disc is in the file, and is not counted', () => withServices(async (services) => {
  await restore(services, aBackup({ discs: [aDisc(), aDisc({ id: 'red' }), aDisc({ id: 'lost', archived: true })] }));
  expect(describeInventory((await prepareExport(services, unwatched)).inventory)).toBe('2 discs');
  expect((await exportedData(services)).discs).toHaveLength(3);
}));

test.each(['1970-01-01T00:00Z', '2200-01-01T12:00Z'])('a session saved with the clock at %s imports once it is corrected', async (at) => {
  await seedSaved({ at, throws: 'HM' });
  setNow('2026-06-10T12:00');
  await withServices(async (services) => {
    const data = await exportedData(services);
    await restore(services, await exportedText(services));
    expect(await exportedData(services)).toEqual(data);
    expect(await readLastExport(services.database)).toMatchObject({ savedSince: 0 });
  });
});

test('sessions that the last export lacks still count after they have come back from another file', () => withServices(async (services) => {
  setNow('2026-03-06T12:00Z');
  await exportedText(services);
  setNow('2026-03-09T12:00Z');
  await restore(services, aBackup({ sessions: [1, 7, 8].map((day) => aSession(`day-${day}`, 'H', { day })) }));
  expect(await readLastExport(services.database)).toMatchObject({ savedSince: 2 });
}));
