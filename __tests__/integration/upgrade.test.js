import Database from 'better-sqlite3';
import { dataOf } from '../../e2e/support/backupVersions.mjs';
import makeBackup from '../../e2e/support/makeBackup.mjs';
import version1 from '../../src/storage/migrations/version1';
import { exportedText } from '../support/backups';
import expectWhole from '../support/expectWhole';
import { countsOf } from '../support/naiveProgress';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { withServices } from '../support/seed';

/** Stores saved sessions as version 1 of the app did. */
async function storeAsVersion1(sessions) {
  const db = new Database(sqlite.file);
  await version1({ query: (sql) => db.exec(sql) });
  db.pragma('user_version = 1');
  const insertSession = db.prepare(`INSERT INTO sessions
    (id, drillId, discId, status, startedAt, startedMs, day, endedAt, windLevel, windSource, note)
    VALUES (@id, @drillId, @discId, @status, @startedAt, @startedMs, @day, @endedAt, @windLevel, @windSource, @note)`);
  const insertAttempt = db.prepare('INSERT INTO attempts VALUES (?, ?, ?, ?, ?)');
  db.transaction(() => sessions.forEach(({ throws, ...session }) => {
    insertSession.run({ ...session, startedMs: Date.parse(session.startedAt), day: session.startedAt.slice(0, 10) });
    throws.forEach((thrown, position) => insertAttempt.run(session.id, position, ...thrown));
  }))();
  ['a.throwType', "'any'"].forEach((type) => db.exec(`INSERT INTO session_totals
    SELECT ${type}, day, startedMs, id, COUNT(*), SUM(result = 'hit'), MAX(result = 'hit'), NULL
    FROM sessions JOIN attempts a ON sessionId = id GROUP BY id, 1`));
  db.close();
}

test('the export of an upgraded history holds every throw, in at most half the bytes of version 1', async () => {
  const backup = makeBackup({ sessions: 300, throws: 10, discs: 0, drills: 0, goals: 0 });
  await storeAsVersion1(backup.sessions);
  const text = await withServices(exportedText);
  expect(dataOf(JSON.parse(text))).toEqual(dataOf(backup));
  expect(text.length).toBeLessThan(JSON.stringify(backup).length / 2);
  expectWhole();
});

test('10,000 sessions from version 1 open whole, and a slow upgrade shows how far it is', async () => {
  const backup = makeBackup({ sessions: 10000, throws: 2, discs: 0, drills: 0, goals: 0 });
  await storeAsVersion1(backup.sessions);
  const app = openApp();
  const shown = new Set();
  sqlite.delayMs = 10;
  sqlite.before = () => app.texts('upgrading').forEach((text) => shown.add(text));

  await app.tapEach('tab-progress', 'period-all');
  await app.see('period-throws', countsOf(backup.sessions).attempts.toLocaleString('en-US'));
  expect([...shown]).toContainEqual(expect.stringMatching(/Updating your data.*[1-9]\d%/));
});
