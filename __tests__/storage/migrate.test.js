import { copyFileSync } from 'fs';
import { join } from 'path';
import { createDatabase } from '../../src/storage/database';
import { migrate, MIGRATIONS } from '../../src/storage/migrate';
import { readSessionsById } from '../../src/storage/wholeSessions';
import { allRows } from '../support/backups';
import expectWhole from '../support/expectWhole';
import { atStatement, FAILURES } from '../support/faults';
import { PLATFORMS, reset, sqlite } from '../support/native/sqlite';

const stored = () => ({
  version: sqlite.peek('PRAGMA user_version')[0].user_version,
  schema: sqlite.peek('SELECT sql FROM sqlite_master ORDER BY name'),
  rows: allRows(),
});

const STARTS = {
  'a first launch': () => {},
  'an upgrade from version 1': () => copyFileSync(join(__dirname, '../fixtures/version-1.db'), sqlite.file),
};

const withStep = (...statements) => [...MIGRATIONS, async (db) => {
  for (const statement of statements) await db.query(statement);
}];

const foreignKeysOf = async (database) => (await database.query('PRAGMA foreign_keys'))[0].foreign_keys;

async function withDatabase(work) {
  const database = createDatabase();
  return work(database).finally(() => database.close());
}

describe.each(PLATFORMS)('on %s', (platform) => {
  describe.each(Object.entries(STARTS))('%s', (name, install) => {
    let before;
    let after;
    let statements;

    function startAfresh() {
      reset();
      sqlite.platform = platform;
      install();
    }

    beforeEach(async () => {
      startAfresh();
      before = stored();
      await withDatabase(migrate);
      statements = sqlite.trips.flat();
      after = stored();
      startAfresh();
    });

    const expectedAt = (index) => (index > statements.indexOf('COMMIT') ? after : before);

    test.each(Object.entries(FAILURES))('leaves the old version after %s at any statement, and then succeeds', (kind, fail) => (
      withDatabase(async (database) => {
        for (const index of statements.keys()) {
          atStatement(index, fail);
          await expect(withDatabase(migrate)).rejects.toThrow(/disk/);
          sqlite.before = null;
          expect(stored()).toEqual(expectedAt(index));
        }
        await migrate(database);
        expect(stored()).toEqual(after);
      })
    ));

    test('leaves the old version after a kill at any statement, and then succeeds', async () => {
      for (const index of statements.keys()) {
        await new Promise((killed) => {
          atStatement(index, () => killed(sqlite.kill()));
          migrate(createDatabase());
        });
        expect(stored()).toEqual(expectedAt(index));
      }
      sqlite.before = null;
      await withDatabase(migrate);
      expect(stored()).toEqual(after);
      expectWhole();
    });
  });

  describe('a migration', () => {
    beforeEach(() => {
      sqlite.platform = platform;
      STARTS['an upgrade from version 1']();
    });

    test('can drop a table and put a copy in its place, and foreign keys hold again afterwards', () => withDatabase(async (database) => {
      await migrate(database);
      const { attempts } = allRows();
      await migrate(database, undefined, withStep(
        'DROP VIEW attempts_with_counting',
        'CREATE TABLE copy (serial INTEGER PRIMARY KEY, id, status)',
        'INSERT INTO copy SELECT serial, id, status FROM sessions',
        'DROP TABLE sessions',
        'ALTER TABLE copy RENAME TO sessions',
      ));
      expect(allRows().attempts).toEqual(attempts);
      expect(await foreignKeysOf(database)).toBe(1);
    }));

    test('that would leave a row without its session changes nothing', () => withDatabase(async (database) => {
      const before = stored();
      const orphan = withStep('CREATE TABLE notes (session REFERENCES sessions (serial))', 'INSERT INTO notes VALUES (99)');
      await expect(migrate(database, undefined, orphan)).rejects.toThrow('a missing row of sessions');
      expect(stored()).toEqual(before);
      expect(await foreignKeysOf(database)).toBe(1);
    }));

    test('that really fills the disk leaves version 1', () => withDatabase(async (database) => {
      const before = stored();
      await database.query('PRAGMA max_page_count = 1');
      await expect(migrate(database)).rejects.toThrow('disk is full');
      expect(stored()).toEqual(before);
    }));

    test('keeps each throw’s time to the millisecond, however version 1 had it written', () => withDatabase(async (database) => {
      const times = [
        '2026-03-06T23:00:20.123Z', '2026-03-06T23:00:59.999999999Z', '2026-03-06T18:01:02.5-05:00', '2026-03-06T23:02Z',
        '2026-03-07T04:33:01+05:30', '2026-03-06T19:34:00.007-03:30', '2026-03-07T22:59+23:59', '1969-12-31T16:00:00.001-08:00',
        '2200-01-01T00:00:00.289Z', '2026-03-06T22:30:00.000-00:30',
      ];
      const [{ id, startedMs }] = sqlite.peek('SELECT id, startedMs FROM sessions WHERE attempts = 20');
      times.forEach((at, n) => sqlite.peek('UPDATE attempts SET at = ? WHERE sessionId = ? AND position = ?', at, id, n));
      await migrate(database);
      const [{ entries }] = await readSessionsById(database, [id]);
      expect(entries.slice(0, times.length).map(({ offsetMs }) => startedMs + offsetMs)).toEqual(times.map(Date.parse));
    }));
  });
});
