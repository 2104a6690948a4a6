import { aBackup } from '../../e2e/support/aBackup.mjs';
import { deleteSession, restoreSession } from '../../src/services/removals';
import { readSessionDetail } from '../../src/services/savedSessions';
import { allTotals } from '../support/backups';
import { DISK_FULL, failWith } from '../support/faults';
import { eraseAll, importBackup } from '../support/files';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDisc, aDrill } from '../support/records';
import { seedSaved, seedUnfinished, throwSession, withServices } from '../support/seed';
import untilQuiet from '../support/untilQuiet';

const PLAN = { throws: { flick: 'HHM', 'putt 6': '9/10' }, drill: aDrill(), disc: aDisc(), note: 'Gusty' };

const stored = () => sqlite.peek("SELECT status, hits, attempts FROM sessions WHERE status <> 'discarded' ORDER BY startedMs");
const onlySession = async ({ database }) => (
  await readSessionDetail(database, sqlite.peek('SELECT id FROM sessions')[0].id)
).session;

test('a deleted session comes back with every field, entry and total', async () => {
  await seedSaved(PLAN);
  await withServices(async (services) => {
    const before = [await onlySession(services), allTotals()];
    await restoreSession(services, await deleteSession(services, before[0].id));
    expect([await onlySession(services), allTotals()]).toEqual(before);
  });
});

test('a discarded session comes back with its selection, its pause and what was undone in it', () => withServices(async (services) => {
  const { session } = services;
  await throwSession(session, PLAN);
  await session.undo();
  await session.select({ setSize: 5 });
  await session.pause();
  const { undone, ...before } = session.store.getState();
  await restoreSession(services, await session.discard());
  expect(session.store.getState()).toMatchObject(before);
}));

test('a discarded session is saved if another has become the unfinished one', () => withServices(async (services) => {
  await throwSession(services.session, { at: '2026-03-07T18:00', throws: 'HHM' });
  const removed = await services.session.discard();
  await throwSession(services.session, { at: '2026-03-07T18:01', throws: 'M' });
  await restoreSession(services, removed);
  expect(stored()).toEqual([{ status: 'saved', hits: 2, attempts: 3 }, { status: 'active', hits: 0, attempts: 1 }]);
}));

test.each([
  ['Erase', eraseAll],
  ['Merge', (app) => importBackup(app, aBackup(), 'merge')],
  ['Replace', (app) => importBackup(app, aBackup())],
  ['Start', (app) => app.startQuick().then(() => app.tap('end')).then(() => app.see('summary-save'))],
])('%s ends the offer of Undo', async (name, act) => {
  await seedSaved(PLAN);
  const app = openApp();
  await app.tapEach('tab-progress', 'history-row', 'detail-delete', 'dialog-confirm');
  await app.see('toast-undo');
  await act(app);
  expect(app.texts('toast-undo')).toEqual([]);
});

test('an Undo that cannot be written is offered again, also after another write has succeeded', async () => {
  await seedSaved({ throws: 'HHM' });
  const app = openApp();
  await app.tapEach('tab-progress', 'history-row', 'detail-delete', 'dialog-confirm');
  await app.see('toast', 'Session deleted');
  failWith(DISK_FULL, /^COMMIT/);
  await app.tap('toast-undo');
  await app.see('toast', /^The session was not brought back\. Storage is full/);
  sqlite.before = null;
  await app.tapEach('tab-lab', 'cue-focus-backhand-grip');
  await app.see('cue-focus-backhand-grip', /Remove/);
  await untilQuiet();
  await app.tap('tab-progress');
  await app.tap('toast-undo');
  await app.see('toast', 'Session restored');
  await app.see('period-throws', '3');
});

test('Undo is offered in Session Setup after a Discard that made way for it, and leads back to Resume', async () => {
  await seedUnfinished({ throws: 'HHM' });
  const app = openApp();
  await app.tapEach('recovery-later', 'quick-session', 'recovery-discard', 'dialog-confirm');
  await app.see('setup-start');
  await app.tap('toast-undo');
  await app.see('toast', 'Session restored');
  await app.see('resume-session', /2\/3/);
  await app.seeNo('setup-start');
  expect(stored()).toEqual([{ status: 'active', hits: 2, attempts: 3 }]);
});

test('no session starts over one that Undo has brought back', () => withServices(async (services) => {
  await throwSession(services.session, { throws: 'HHM' });
  const restoring = restoreSession(services, await services.session.discard());
  await expect(throwSession(services.session, {})).rejects.toThrow('Finish or discard your current session first.');
  await restoring;
  expect(stored()).toEqual([{ status: 'active', hits: 2, attempts: 3 }]);
}));
