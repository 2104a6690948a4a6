import { aBackup, aFullBackup, aSession } from '../../../e2e/support/aBackup.mjs';
import { dataOf } from '../../../e2e/support/backupVersions.mjs';
import { mergeWith } from '../../../src/services/backup/importing';
import { SESSIONS_PER_PAGE } from '../../../src/storage/wholeSessions';
import { allRows, exportedData, restore } from '../../support/backups';
import expectWhole from '../../support/expectWhole';
import { PLATFORMS, sqlite } from '../../support/native/sqlite';
import { aDisc, aDrill } from '../../support/records';
import { withServices } from '../../support/seed';

const NONE = { added: 0, updated: 0, same: 0, kept: 0 };
const open = (id, letters, changes) => aSession(id, letters, { status: 'active', ...changes });
const [goal] = aFullBackup().goals;
const [focus] = aFullBackup().focusItems;

/** Merges `filed` into a device that holds `stored`, and checks that a second merge changes nothing. */
const merge = (stored, filed, prepare) => withServices(async (services) => {
  await restore(services, aBackup(stored));
  await prepare?.(services);
  const verdicts = await restore(services, aBackup(filed), mergeWith);
  expectWhole();
  const rows = allRows();
  expect(await restore(services, aBackup(filed), mergeWith)).toMatchObject({ added: 0, updated: 0 });
  expect(allRows()).toEqual(rows);
  return { verdicts, data: await exportedData(services), current: services.session.store.getState() };
});

describe.each(PLATFORMS)('on %s', (platform) => {
  beforeEach(() => { sqlite.platform = platform; });

  const later = aDrill({ name: 'Later', updatedAt: '2026-01-01T06:00:00.000-05:00' });
  const sameMoment = aDrill({ name: 'Tie', updatedAt: '2026-01-01T11:00:00.000+01:00' });

  test.each([
    ['a later drill wins, whatever its offset', 'drills', aDrill(), later, 'updated'],
    ['an earlier drill loses', 'drills', later, aDrill(), 'kept'],
    ['a drill of the same moment loses', 'drills', aDrill(), sameMoment, 'kept'],
    ['an equal drill is already there', 'drills', aDrill(), aDrill(), 'same'],
    ['a removed disc stays removed', 'discs', aDisc({ archived: true }), aDisc(), 'kept'],
    ['an edited goal stays', 'goals', { ...goal, status: 'expired' }, { ...goal, target: 9 }, 'kept'],
    ['a goal’s status is no difference', 'goals', { ...goal, status: 'expired' }, goal, 'same'],
    ['a day’s focus stays', 'focusItems', focus, { ...focus, refId: 'huck-grip' }, 'kept'],
    ['an edited note stays', 'sessions', aSession('a', 'HM', { note: 'Mine' }), aSession('a', 'HM'), 'kept'],
    ['other throws are a difference', 'sessions', aSession('a', 'HM'), aSession('a', 'MH'), 'kept'],
    ['an equal session is already there', 'sessions', aSession('a', 'HM'), aSession('a', 'HM'), 'same'],
    ['a saved session beats a longer unfinished copy', 'sessions', open('a', 'HHH'), aSession('a', 'HM'), 'updated'],
    ['an unfinished copy loses to the saved session', 'sessions', aSession('a', 'H'), open('a', 'HHH'), 'kept'],
    ['the later last attempt wins', 'sessions', open('a', 'H'), open('a', 'HM'), 'updated'],
    ['the earlier last attempt loses', 'sessions', open('a', 'HM'), open('a', 'H'), 'kept'],
    ['any attempt beats none', 'sessions', open('a', ''), open('a', 'M'), 'updated'],
    ['with no attempts on either side, the device’s stays', 'sessions', open('a', ''), open('a', '', { note: 'x' }), 'kept'],
  ])('%s', async (name, list, stored, filed, verdict) => {
    const { verdicts, data } = await merge({ [list]: [stored] }, { [list]: [filed] });
    expect(verdicts).toEqual({ ...NONE, [verdict]: 1 });
    expect(data[list]).toEqual([verdict === 'updated' ? filed : stored]);
  });

  test('adds every kind of record, takes up the unfinished session, and leaves the settings', async () => {
    const { verdicts, data, current } = await merge({}, aFullBackup());
    expect(verdicts).toEqual({ ...NONE, added: 8 });
    expect(data).toEqual({ ...dataOf(aFullBackup()), settings: aBackup().settings });
    expect(current).toMatchObject({ session: { id: 'open' }, log: { attempts: 2 }, selection: { throwType: 'huck' } });
  });

  test('an updated drill keeps its place in the list', async () => {
    const other = aDrill({ id: 'other' });
    expect((await merge({ drills: [aDrill(), other] }, { drills: [later] })).data.drills).toEqual([later, other]);
  });

  test('a session that was discarded here comes back', async () => {
    const sessions = [open('a', 'HM')];
    const { verdicts, data } = await merge({ sessions }, { sessions }, ({ session }) => session.discard());
    expect(verdicts).toEqual({ ...NONE, added: 1 });
    expect(data.sessions).toEqual(sessions);
  });

  test('a file may finish the current session and bring another, pages apart', async () => {
    const between = Array.from({ length: SESSIONS_PER_PAGE }, (unused, n) => aSession(`between-${n}`, 'H'));
    const { current } = await merge(
      { sessions: [open('a', 'H')] },
      { sessions: [open('b', 'M'), ...between, aSession('a', 'HH')] },
    );
    expect(current.session.id).toBe('b');
  });

  test('an unfinished copy of a session saved here is no rival to the current one', async () => {
    const { current } = await merge({ sessions: [aSession('a', 'HH'), open('b', 'M')] }, { sessions: [open('a', 'H')] });
    expect(current.session.id).toBe('b');
  });

  test('two unfinished sessions are refused, and nothing else is merged', () => withServices(async (services) => {
    await restore(services, aBackup({ sessions: [open('mine', 'H')] }));
    const before = allRows();
    await expect(restore(services, aFullBackup(), mergeWith)).rejects.toThrow('Finish your current session first');
    expect(allRows()).toEqual(before);
  }));
});
