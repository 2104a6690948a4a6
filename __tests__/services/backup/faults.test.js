import { aBackup, aFullBackup, aSession } from '../../../e2e/support/aBackup.mjs';
import { eraseEverything } from '../../../src/services/backup/erasing';
import { mergeWith, replaceWith } from '../../../src/services/backup/importing';
import { launchServices } from '../../../src/services/launch';
import { SESSIONS_PER_PAGE } from '../../../src/storage/wholeSessions';
import { allRows, opened, restore, safetyCopyOf, unwatched } from '../../support/backups';
import expectWhole from '../../support/expectWhole';
import { atStatement, FAILURES } from '../../support/faults';
import { PLATFORMS, reset, sqlite } from '../../support/native/sqlite';
import { aDisc, aDrill } from '../../support/records';
import { withServices } from '../../support/seed';

const FILE = aBackup({
  drills: [aDrill(), aDrill({ id: 'gate', updatedAt: '2026-03-09T10:00:00.000Z' })],
  discs: [aDisc()],
  goals: [{ ...aFullBackup().goals[0], id: 'other' }],
  focusItems: [{ ...aFullBackup().focusItems[0], date: '2026-03-08' }],
  sessions: [
    aSession('open', 'HMH'),
    ...Array.from({ length: SESSIONS_PER_PAGE }, (unused, n) => aSession(`new-${n}`, 'HM')),
  ],
});

const WRITES = {
  Replace: (services, backup) => replaceWith(services, backup, unwatched),
  Merge: (services, backup) => mergeWith(services, backup, unwatched),
  Erase: eraseEverything,
};

const OLDER = ['older'];

const currentId = ({ session }) => session.store.getState().session?.id;

describe.each(PLATFORMS)('on %s', (platform) => {
  describe.each(Object.entries(WRITES))('%s', (name, write) => {
    let before;
    let after;
    let statements;

    /** A launch over the old data, and the write that is ready to be made in it. */
    async function arrange() {
      reset();
      sqlite.platform = platform;
      const services = await launchServices();
      // Its reads would be counted among the write's statements.
      services.widgets.stop();
      await restore(services, aBackup({ sessions: OLDER.map((id) => aSession(id, 'H')) }));
      await restore(services, aFullBackup());
      const backup = await opened(FILE);
      return { services, run: () => write(services, backup) };
    }

    // Erase goes on after its commit, to scrub the files.
    const committedBy = (index) => index > statements.indexOf('COMMIT');

    beforeEach(async () => {
      const { services, run } = await arrange();
      before = allRows();
      sqlite.trips.length = 0;
      await run();
      statements = sqlite.trips.flat();
      after = allRows();
      await services.stop();
    });

    test.each(Object.entries(FAILURES))('%s at any statement is reported, leaves whole data, and can be retried', async (kind, fail) => {
      expect(after).not.toEqual(before);
      for (let index = 0; index < statements.length; index += 1) {
        const { services, run } = await arrange();
        atStatement(index, fail);
        await expect(run()).rejects.toThrow(committedBy(index) ? 'Your records were erased, but' : /disk|safety copy/);
        sqlite.before = null;
        expect(await safetyCopyOf(services)).toEqual(committedBy(index) ? null : OLDER);
        expect(allRows()).toEqual(committedBy(index) ? after : before);
        expect(currentId(services)).toBe(committedBy(index) ? undefined : 'open');
        await run();
        expect(allRows()).toEqual(after);
        await services.stop();
      }
    });

    test('a kill at any statement leaves whole data, and the earlier safety copy until it has committed', async () => {
      for (let index = 0; index < statements.length; index += 1) {
        const { services, run } = await arrange();
        await new Promise((killed) => {
          atStatement(index, () => killed(sqlite.kill()));
          run();
        });
        services.stop();
        sqlite.before = null;
        expect(await withServices(currentId)).toBe(committedBy(index) ? undefined : 'open');
        expect(allRows()).toEqual(committedBy(index) ? after : before);
        expect(await withServices(async (next) => {
          await next.backups.settled();
          return safetyCopyOf(next);
        })).toEqual(committedBy(index) ? null : OLDER);
        expectWhole();
      }
    });
  });
});
