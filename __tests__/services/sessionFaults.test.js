import { isDeepStrictEqual } from 'util';
import { setupOf } from '../../src/domain/sessionRules';
import { launchServices } from '../../src/services/launch';
import { readUnfinishedState } from '../../src/services/session/sessionState';
import expectWhole from '../support/expectWhole';
import { atStatement, FAILURES } from '../support/faults';
import { PLATFORMS, reset, sqlite } from '../support/native/sqlite';
import { aDrill, HIT, MISS } from '../support/records';
import { throwSession, withServices } from '../support/seed';
import { setNow } from '../support/time';

const THROWN = { at: '2026-03-07T18:00', throws: { flick: 'HHM', huck: 'H' } };
const thrown = (session) => throwSession(session, THROWN);
const afterSet = (session) => throwSession(session, { ...THROWN, throws: { 'putt 6': 'H 9/10' } });
const ended = (session) => thrown(session).then(session.end);
const aWeekAfter = (arrange) => (session) => arrange(session).then(() => setNow('2026-03-14T09:00'));
const atTarget = (session) => throwSession(session, { drill: aDrill(), throws: 'HHHHH' });

// Every write to the session in progress: how to get ready for it, and how to make it.
const WRITES = {
  Start: [async () => {}, (session) => session.start(setupOf({ drill: aDrill() }))],
  Hit: [thrown, (session) => session.logEntry(HIT)],
  Miss: [thrown, (session) => session.logEntry(MISS)],
  Undo: [thrown, (session) => session.undo()],
  'a set': [thrown, (session) => session.logEntry({ hits: 9, attempts: 10 })],
  'Undo of a set': [afterSet, (session) => session.undo()],
  'Redo of a set': [(session) => afterSet(session).then(session.undo), (session) => session.redo()],
  'Undo at the target': [atTarget, (session) => session.undo()],
  Continue: [atTarget, (session) => session.passTarget()],
  'a type change': [thrown, (session) => session.select({ throwType: 'reset' })],
  'a change of distance and set size': [thrown, (session) => session.select({ distanceM: 6.1, setSize: 10 })],
  Pause: [thrown, (session) => session.pause()],
  Resume: [(session) => thrown(session).then(session.pause), (session) => session.resume({ unpause: true })],
  End: [thrown, (session) => session.end()],
  'a typed note': [ended, (session) => session.update({ note: 'Low release' })],
  'Keep throwing': [ended, (session) => session.keepThrowing()],
  'Keep throwing a week later': [aWeekAfter(ended), (session) => session.keepThrowing()],
  Save: [ended, (session) => session.save({ note: 'Good' })],
  Discard: [ended, (session) => session.discard()],
};

// Everything that is committed, without the ids and times that differ from run to run.
const committed = () => ({
  sessions: sqlite.peek(`SELECT status, day, endedAt IS NULL AS open, note, throwType, distanceDm, setSize,
      hits, attempts FROM sessions ORDER BY rowid`),
  attempts: sqlite.peek('SELECT position, throwType, distanceDm, size, hits FROM attempts ORDER BY 1'),
  totals: sqlite.peek('SELECT throwType, attempts, hits, longestRun FROM session_totals ORDER BY 1'),
});

describe.each(PLATFORMS)('on %s', (platform) => {
  describe.each(Object.entries(WRITES))('%s', (name, [arrange, write]) => {
    let before;
    let after;
    let statements;

    async function freshlyArranged() {
      reset();
      sqlite.platform = platform;
      setNow(THROWN.at);
      const services = await launchServices();
      // Launch looks for an unfinished erase without waiting for the answer.
      await services.backups.settled();
      await arrange(services.session);
      return services;
    }

    beforeEach(async () => {
      const services = await freshlyArranged();
      before = committed();
      sqlite.trips = [];
      await write(services.session);
      statements = sqlite.trips.flat();
      after = committed();
      await services.stop();
    });

    test.each(Object.entries(FAILURES))('survives %s at every statement', async (kind, failure) => {
      expect(statements.length).toBeGreaterThan(0);
      for (const index of statements.keys()) {
        const { session, database, stop } = await freshlyArranged();
        atStatement(index, failure);
        await expect(write(session)).rejects.toThrow(/disk/);
        sqlite.before = null;
        expect(committed()).toEqual(before);
        expectWhole();
        const { undone, ...onDisk } = await database.exclusive(readUnfinishedState);
        expect(session.store.getState()).toMatchObject(onDisk);

        await write(session);
        expect(committed()).toEqual(after);
        await stop();
      }
    });

    test('survives a kill at every statement', async () => {
      for (const index of statements.keys()) {
        const services = await freshlyArranged();
        await new Promise((killed) => {
          atStatement(index, () => killed(sqlite.kill()));
          write(services.session);
        });
        services.stop();
        expect([before, after].some((whole) => isDeepStrictEqual(committed(), whole))).toBe(true);
        expectWhole();

        await withServices(({ session }) => write(session));
        // A kill ends Redo.
        expect(committed()).toEqual(name.startsWith('Redo') ? before : after);
      }
    });
  });

  test('a disk that really fills up keeps every counted throw, and takes more once there is room', async () => {
    sqlite.platform = platform;
    await withServices(async ({ session, database }) => {
      await session.start(setupOf({}));
      await database.query('VACUUM');
      await database.query('PRAGMA max_page_count = 1');
      const outcomes = await Promise.allSettled(Array.from({ length: 400 }, () => session.logEntry(HIT)));
      const counted = outcomes.filter(({ status }) => status === 'fulfilled').length;
      expect(outcomes.at(-1).reason.message).toMatch(/disk is full/);
      expect(session.store.getState().log.attempts).toBe(counted);
      expect(committed().attempts).toHaveLength(counted);

      await database.query('PRAGMA max_page_count = 100000');
      await session.logEntry(MISS);
      expect(committed().sessions).toMatchObject([{ hits: counted, attempts: counted + 1 }]);
      expectWhole();
    });
  });
});

test('an Undo aimed at a throw whose write failed removes nothing else', () => withServices(async ({ session }) => {
  await throwSession(session, { throws: 'HH' });
  atStatement(1, FAILURES['an I/O error']);
  await Promise.allSettled([session.logEntry(MISS), session.logEntry(HIT), session.undo()]);
  expect(committed().attempts.map(({ hits }) => hits)).toEqual([1, 1, 0]);

  atStatement(0, FAILURES['an I/O error']);
  await Promise.allSettled([session.logEntry(HIT), session.logEntry(HIT), session.undo(), session.undo()]);
  expect(committed().attempts.map(({ hits }) => hits)).toEqual([1, 1, 0]);
}));

test('an Undo aimed at a Redo whose write failed removes nothing else', () => withServices(async ({ session }) => {
  await throwSession(session, { throws: 'HM' });
  await session.undo();
  atStatement(0, FAILURES['an I/O error']);
  await Promise.allSettled([session.redo(), session.undo()]);
  expect(committed().sessions).toMatchObject([{ hits: 1, attempts: 1 }]);
}));

test('a set that does not fit under the cap is refused whole', () => withServices(async ({ session }) => {
  await throwSession(session, { throws: '400/495' });
  await expect(session.logEntry({ hits: 6, attempts: 6 })).rejects.toThrow('That set was not saved: a session holds 500 throws.');
  await session.logEntry({ hits: 5, attempts: 5 });
  expect(committed().sessions).toMatchObject([{ hits: 405, attempts: 500 }]);
}));

test('the cap is checked inside the queue', () => withServices(async ({ session }) => {
  await throwSession(session, { throws: 'H'.repeat(498) });
  const outcomes = await Promise.allSettled([1, 2, 3].map(() => session.logEntry(MISS)).concat(session.undo()));
  expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'fulfilled', 'rejected', 'fulfilled']);
  expect(committed().sessions).toMatchObject([{ hits: 498, attempts: 500 }]);
}));

test('a throw queued behind Pause is refused aloud, and those before it count', () => withServices(async ({ session }) => {
  await session.start(setupOf({}));
  const [, , late] = await Promise.allSettled([session.logEntry(HIT), session.pause(), session.logEntry(HIT)]);
  expect(late.reason.message).toBe('That throw was not saved: the session is not running.');
  expect(committed().sessions).toMatchObject([{ status: 'paused', attempts: 1 }]);
}));

test('a trip that the native side refuses fails that throw, and not the queue', () => withServices(async ({ session }) => {
  await session.start(setupOf({}));
  sqlite.tripFails = true;
  await expect(session.logEntry(MISS)).rejects.toThrow('database has been closed');
  sqlite.tripFails = false;
  await session.logEntry(HIT);
  expect(committed().sessions).toMatchObject([{ hits: 1, attempts: 1 }]);
}));

test('keys typed during one write of the note share the next', () => withServices(async ({ session }) => {
  await ended(session);
  sqlite.trips = [];
  await Promise.all(['L', 'Lo', 'Low'].map((note) => session.update({ note })));
  expect(sqlite.trips).toHaveLength(1);
  expect(committed().sessions).toMatchObject([{ note: 'Low' }]);
}));
