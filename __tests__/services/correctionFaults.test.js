import { withCondition, withoutEntry } from '../../src/domain/corrections';
import { CALM } from '../../src/domain/wind';
import { launchServices } from '../../src/services/launch';
import { deleteSession, restoreSession } from '../../src/services/removals';
import { addPastSession, correctSession, readSessionDetail } from '../../src/services/savedSessions';
import { readUnfinishedState } from '../../src/services/session/sessionState';
import { allRows } from '../support/backups';
import expectWhole from '../support/expectWhole';
import { atStatement, FAILURES } from '../support/faults';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { seedSaved, seedUnfinished } from '../support/seed';

const THROWS = { flick: 'HHM', 'putt 6': 'H 9/10' };

const idOf = (status) => sqlite.peek('SELECT id FROM sessions WHERE status = ?', status)[0].id;

const correcting = (status) => async ({ database }) => {
  const { session } = await readSessionDetail(database, idOf(status));
  const { entries, removedMs } = withoutEntry(withCondition(session, 1, { throwType: 'huck' }), 0);
  return (services) => correctSession(services, session, { entries, removedMs, day: '2026-03-01', windLevel: 'strong' });
};

const restoring = (remove) => async (before) => {
  const removed = await remove(before);
  return (services) => restoreSession(services, removed);
};

const PAST = { ...CALM, day: '2026-03-01', throwType: 'putt', distanceM: 6, hits: 7, attempts: 10 };

// Each gets ready, and gives the write.
const WRITES = {
  'a correction to a saved session': correcting('saved'),
  'a correction to the unfinished session': correcting('active'),
  'a past session': () => (services) => addPastSession(services, PAST),
  Delete: () => (services) => deleteSession(services, idOf('saved')),
  'Undo of Delete': restoring((services) => deleteSession(services, idOf('saved'))),
  'Undo of Discard': restoring(({ session }) => session.discard()),
};

/** Counts from the next BEGIN, since the app's own reads may come before it. */
function atStatementOfTransaction(index, fault) {
  sqlite.before = (sql, connection) => {
    if (sql !== 'BEGIN') return;
    atStatement(index, fault);
    sqlite.before(sql, connection);
  };
}

describe.each(PLATFORMS)('on %s', (platform) => {
  test.each(Object.entries(WRITES))('%s changes nothing if any statement fails or is killed, and then all', async (name, prepare) => {
    sqlite.platform = platform;
    await seedSaved({ at: '2026-03-06T18:00', throws: THROWS });
    await seedUnfinished({ at: '2026-03-07T18:00', throws: THROWS });
    let services = await launchServices();
    const write = await prepare(services);
    const before = allRows();

    let statement;
    for (let index = 0; statement !== 'COMMIT'; index += 1) {
      for (const failure of Object.values(FAILURES)) {
        atStatementOfTransaction(index, failure);
        await expect(write(services)).rejects.toThrow(/disk/);
        sqlite.before = null;
        expect(allRows()).toEqual(before);
        const { undone, ...onDisk } = await services.database.exclusive(readUnfinishedState);
        expect(services.session.store.getState()).toMatchObject(onDisk);
      }

      const dying = services;
      await new Promise((killed) => {
        atStatementOfTransaction(index, () => killed(sqlite.kill()));
        write(dying);
      });
      statement = sqlite.trips.at(-1).at(-1);
      dying.stop();
      services = await launchServices();
      expect(allRows()).toEqual(before);
    }

    await write(services);
    sqlite.kill();
    services.stop();
    expect(allRows()).not.toEqual(before);
    expectWhole();
  });
});
