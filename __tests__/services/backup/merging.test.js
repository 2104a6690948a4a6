import { aBackup, aFullBackup, aSession } from '../../../e2e/support/aBackup.mjs';
import { dataOf } from '../../../e2e/support/backupVersions.mjs';
import { describeMerge } from '../../../src/domain/backup/merging';
import { mergeWith } from '../../../src/services/backup/importing';
import { SESSIONS_PER_PAGE } from '../../../src/storage/wholeSessions';
import { allRows, exportedData, exportedText, restore } from '../../support/backups';
import expectWhole from '../../support/expectWhole';
import { PLATFORMS, sqlite } from '../../support/native/sqlite';
import { aDisc, aDrill, HIT } from '../../support/records';
import { throwSession, withServices } from '../../support/seed';
import { setNow } from '../../support/time';

const NONE = { added: 0, updated: 0, same: 0, kept: 0 };
const open = (id, letters, changes) => aSession(id, letters, { status: 'active', ...changes });
const [goal] = aFullBackup().goals;
const [focus] = aFullBackup().focusItems;

const EARLY = { updatedAt: '2026-03-08T10:00:00.000Z' };
const LATE = { updatedAt: '2026-03-08T06:00:00.000-05:00' };

/** A session whose throws are each a letter and a second, such as `H1 M2`. */
function timed(marks, changes) {
  const session = aSession('a', marks.replace(/[^HM]/g, ''), changes);
  const timeAt = (seconds) => new Date(Date.parse(session.startedAt) + seconds * 1000).toISOString();
  const seconds = marks.match(/-?\d+/g);
  return { ...session, throws: session.throws.map(([type, result], n) => [type, result, timeAt(seconds[n])]) };
}

const marksOf = ({ throws, startedAt }) => throws
  .map(([, result, at]) => `${result[0].toUpperCase()}${(Date.parse(at) - Date.parse(startedAt)) / 1000}`).join(' ');

/** Merges `filed` into a device that holds `stored`, and checks that a second merge changes nothing. */
const merge = (stored, filed, prepare) => withServices(async (services) => {
  await restore(services, aBackup(stored));
  await prepare?.(services);
  const report = await restore(services, aBackup(filed), mergeWith);
  expectWhole();
  const rows = allRows();
  expect((await restore(services, aBackup(filed), mergeWith)).verdicts).toMatchObject({ added: 0, updated: 0 });
  expect(allRows()).toEqual(rows);
  return { ...report, data: await exportedData(services), current: services.session.store.getState() };
});

/** The sessions that two copies become, which must be the same whichever of them the device has. */
async function mergedBothWays(one, other) {
  const { data } = await merge({ sessions: [one] }, { sessions: [other] });
  expect((await merge({ sessions: [other] }, { sessions: [one] })).data).toEqual(data);
  return data.sessions;
}

describe('two copies of a session', () => {
  test.each([
    ['the later edit’s results win', timed('H1 M2', EARLY), timed('M1 M2', LATE), 'M1 M2'],
    ['throws that only the earlier copy has are kept', timed('H1 M2 H3', EARLY), timed('H1', LATE), 'H1 M2 H3'],
    ['a throw removed by hand stays out', timed('H1 M2 H3', EARLY), timed('H1 H3', { ...LATE, removedMs: [2000] }), 'H1 H3'],
    ['an earlier removal loses to a later edit', timed('H1', { ...EARLY, removedMs: [2000] }), timed('H1 M2', LATE), 'H1 M2'],
    ['a throw put back by Redo returns', timed('H1', { ...LATE, removedMs: [2000] }), timed('H1 M2', { ...LATE, removedMs: [2000] }), 'H1 M2'],
    ['it also outlasts a later edit of the copy that saw only the Undo', timed('H1', { ...LATE, removedMs: [2000] }), timed('H1 M2', { ...EARLY, removedMs: [2000] }), 'H1 M2'],
    ['removed again after Redo, it stays out', timed('H1', { ...LATE, removedMs: [2000, 2000] }), timed('H1 M2', { ...EARLY, removedMs: [2000] }), 'H1'],
    ['copies that went on differently keep both ends', timed('H1 H3 H5', EARLY), timed('H1 M2 M4', LATE), 'H1 M2 H3 M4 H5'],
    ['throws of one moment are told apart', timed('H1 M1'), timed('H1 M1 M1 H1'), 'H1 M1 M1 H1'],
    ['one of two at a moment can be removed', timed('H1 M1'), timed('H1', { ...LATE, removedMs: [1000] }), 'H1'],
    ['throws keep their order when the clock went back', timed('H5 M-9'), timed('H5 M-9 H-8'), 'H5 M-9 H-8'],
  ])('%s', async (name, one, other, marks) => {
    expect((await mergedBothWays(one, other)).map(marksOf)).toEqual([marks]);
  });

  test('a removal that lost to a later edit holds once its own copy is edited later still', async () => {
    const [kept] = await mergedBothWays(timed('H1', { ...EARLY, removedMs: [2000] }), timed('H1 M2', LATE));
    const latest = timed('H1', { updatedAt: '2026-03-09T10:00:00.000Z', removedMs: [2000] });
    expect((await mergedBothWays(kept, latest)).map(marksOf)).toEqual(['H1']);
  });

  test.each([[{}], [LATE]])('36 unfinished throws outlast a copy that was saved at 6 (edit: %j)', async (edit) => {
    const sessions = await mergedBothWays(open('a', 'H'.repeat(36), edit), aSession('a', 'H'.repeat(6), EARLY));
    expect(sessions).toMatchObject([{ status: 'saved', attempts: 36, endedAt: expect.any(String) }]);
  });

  test('the end moves to the last throw that was gained', async () => {
    expect(await mergedBothWays(timed('H1', LATE), timed('H1 H7200'))).toMatchObject([{ endedAt: '2026-03-08T01:00:00.000Z' }]);
  });

  test('throws beyond the cap go on in a second session, which merges with either old copy', async () => {
    const every = (letter, from) => Array.from({ length: 300 }, (unused, n) => `${letter}${from + n}`).join(' ');
    const copies = [timed(every('H', 1)), timed(every('M', 301))];
    const sessions = await mergedBothWays(...copies);
    expect(sessions).toMatchObject([{ id: 'a', hits: 300, attempts: 500 }, { hits: 0, attempts: 100, status: 'saved' }]);
    const [one, other] = copies.map((copy) => ({ sessions: [copy] }));
    for (const device of [one, other]) expect((await merge(device, { sessions })).data.sessions).toEqual(sessions);
    expect(describeMerge(await merge(one, other))).toMatch(/in a second session/);
  });

  test.each([
    ['left without a throw', '2026-03-01T18:00'],
    ['started with the clock ahead', '2027-03-04T18:00'],
  ])('one %s and moved to today keeps today’s date against an earlier copy', (name, at) => withServices(async (services) => {
    await throwSession(services.session, { at });
    const earlier = await exportedText(services);
    setNow('2026-03-04T18:00');
    await services.session.logEntry(HIT);
    const later = await exportedText(services);
    await restore(services, earlier);
    await restore(services, later, mergeWith);
    expect(sqlite.peek('SELECT day, hits FROM sessions')).toEqual([{ day: '2026-03-04', hits: 1 }]);
  }));

  test('a session that was saved here keeps its place in the order of saving', () => withServices(async (services) => {
    await throwSession(services.session, { throws: 'HM' });
    await services.session.save();
    const file = JSON.parse(await exportedText(services));
    Object.assign(file.sessions[0], { note: 'Later', updatedAt: '2030-01-01T00:00:00Z' });
    await restore(services, file, mergeWith);
    expect(sqlite.peek('SELECT note, savedOrder FROM sessions')).toEqual([{ note: 'Later', savedOrder: 1 }]);
  }));
});

test('the report names the first few records of each verdict, and no disc that stays deleted', async () => {
  const discs = ['A', 'B', 'C', 'D', 'E'].map((name) => aDisc({ id: name, name }));
  const report = await merge(
    { drills: [aDrill()], goals: [goal], focusItems: [focus] },
    {
      drills: [aDrill({ name: 'Renamed', ...LATE })],
      goals: [{ ...goal, target: 9 }],
      focusItems: [focus],
      discs: [...discs, aDisc({ archived: true })],
    },
  );
  expect(describeMerge(report).split('\n')).toEqual([
    'Updated: the drill “Renamed”.',
    'Differed, and left as on this device: the goal “5 throws”.',
    'Added: the disc “A”, the disc “B”, the disc “C” and 2 more.',
    'Already here: 1 record.',
  ]);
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
    ['a renamed disc arrives', 'discs', aDisc(), aDisc({ name: 'New', ...EARLY }), 'updated'],
    ['a disc deleted since the export returns', 'discs', aDisc({ archived: true, ...LATE }), aDisc(EARLY), 'added'],
    ['a disc deleted in the file stays', 'discs', aDisc(EARLY), aDisc({ archived: true, ...LATE }), 'kept'],
    ['a later goal wins', 'goals', { ...goal, ...EARLY }, { ...goal, target: 9, status: 'expired', ...LATE }, 'updated'],
    ['between goals never edited, the device’s stays', 'goals', { ...goal, status: 'expired' }, { ...goal, target: 9 }, 'kept'],
    ['a goal’s status is no difference', 'goals', { ...goal, status: 'expired' }, goal, 'same'],
    ['a day’s focus stays', 'focusItems', focus, { ...focus, refId: 'huck-grip' }, 'kept'],
    ['a note and a wind arrive', 'sessions', aSession('a', 'HM'), aSession('a', 'HM', { note: 'B', windLevel: 'strong', ...EARLY }), 'updated'],
    ['an edited note stays', 'sessions', aSession('a', 'HM', { note: 'Mine', ...EARLY }), aSession('a', 'HM'), 'kept'],
    ['in a tie, the device’s results stay', 'sessions', aSession('a', 'HM'), aSession('a', 'MH'), 'kept'],
    ['an equal session is already there', 'sessions', aSession('a', 'HM'), aSession('a', 'HM'), 'same'],
    ['a saved copy finishes the session', 'sessions', open('a', 'H'), aSession('a', 'HM'), 'updated'],
    ['an unfinished copy does not reopen it', 'sessions', aSession('a', 'HM'), open('a', 'H'), 'kept'],
    ['an unfinished session gains throws', 'sessions', open('a', 'H'), open('a', 'HM'), 'updated'],
    ['an unfinished session loses none', 'sessions', open('a', 'HM'), open('a', 'H'), 'kept'],
  ])('%s', async (name, list, stored, filed, verdict) => {
    const { verdicts, data, copied } = await merge({ [list]: [stored] }, { [list]: [filed] });
    expect(verdicts).toEqual({ ...NONE, [verdict]: 1 });
    expect(data[list]).toEqual([['updated', 'added'].includes(verdict) ? filed : stored]);
    expect(copied).toBe(verdict === 'updated');
  });

  test('adds every kind of record, takes up the unfinished session, and leaves the settings', async () => {
    const { verdicts, data, current } = await merge({}, aFullBackup());
    expect(verdicts).toEqual({ ...NONE, added: 7 });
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
