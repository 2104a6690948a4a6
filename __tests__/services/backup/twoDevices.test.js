// Two devices log, correct, delete and merge in any order. One is open at a time, and the other waits as its export.
import fc from 'fast-check';
import { aBackup } from '../../../e2e/support/aBackup.mjs';
import { dataOf } from '../../../e2e/support/backupVersions.mjs';
import { withCounts, withoutEntry } from '../../../src/domain/corrections';
import { shiftDay } from '../../../src/domain/days';
import { setupOf } from '../../../src/domain/sessionRules';
import { mergeWith } from '../../../src/services/backup/importing';
import { removeDisc, saveDisc } from '../../../src/services/bag';
import { deleteDrill, saveDrill } from '../../../src/services/drills';
import { deleteGoal, saveGoal } from '../../../src/services/goals';
import { deleteSession, restoreSession } from '../../../src/services/removals';
import { correctSession } from '../../../src/services/savedSessions';
import { discTable, drillTable, goalTable } from '../../../src/storage/tables';
import { eachSessionPage } from '../../../src/storage/wholeSessions';
import { exportedText, restore } from '../../support/backups';
import expectWhole from '../../support/expectWhole';
import { aDisc, aDrill, aGoal, HIT, MISS } from '../../support/records';
import { withServices } from '../../support/seed';
import { setNow } from '../../support/time';

const LISTS = ['sessions', 'drills', 'discs', 'goals'];

const byId = (records) => Object.fromEntries(records.map((record) => [record.id, record]));
const throwsIn = ({ sessions }) => sessions.flatMap(({ id, startedAt, throws }) => (
  throws.map(([, , at]) => `${id} ${Date.parse(at) - Date.parse(startedAt)}`)
));
const read = (text) => dataOf(JSON.parse(text));

/** What must not depend on the direction of a merge. */
const recordsIn = ({ sessions, drills, discs, goals }) => ({
  sessions: byId(sessions.map(({ removedMs, ...session }) => session)),
  drills: byId(drills),
  discs: byId(discs),
  goals: byId(goals),
});

/** Each action takes the services, a number that chooses a record, and `removedByHand(session, entry)`. */
const onSession = (act) => async (services, n, removedByHand) => {
  const sessions = [];
  await eachSessionPage(services.database, (page) => {
    sessions.push(...page.filter(({ entries }) => entries.length > 0));
  });
  const session = sessions[n % sessions.length];
  return session && act(services, session, n, removedByHand);
};

const correcting = (changesTo) => onSession((services, session, n, removedByHand) => (
  correctSession(services, session, changesTo(session, n, removedByHand))
));

const inSession = (act) => (services, n, removedByHand) => {
  const { session } = services.session.store.getState();
  return session && act(services.session, session, removedByHand);
};

const saving = (table, save, make) => async (services, n) => {
  const fresh = make(`id${n % 2}`, n);
  return save(services, { ...await table.find(services.database, fresh.id), ...fresh });
};

const ACTIONS = {
  async log({ session }, n) {
    if (!session.store.getState().session) await session.start(setupOf({}));
    for (const counts of [HIT, MISS, { hits: 3, attempts: 5 }].slice(n % 3)) await session.logEntry(counts);
  },
  undo: inSession(async (live, session, removedByHand) => {
    const log = await live.undo();
    if (log) removedByHand(session, log.entry);
  }),
  redo: inSession((live) => live.redo()),
  save: inSession((live) => live.save()),
  discard: inSession((live) => live.discard()),
  note: correcting((session, n) => ({ note: `Note ${n}` })),
  move: correcting((session, n) => ({ day: shiftDay('2026-06-10', -(n % 3)) })),
  flip: correcting(({ entries }) => withCounts({ entries }, 0, { hits: entries[0].attempts - entries[0].hits })),
  remove: correcting((session, n, removedByHand) => {
    const index = n % session.entries.length;
    removedByHand(session, session.entries[index]);
    return withoutEntry(session, index);
  }),
  deleteSession: onSession((services, { id }) => deleteSession(services, id)),
  deleteAndUndo: onSession(async (services, { id }) => restoreSession(services, await deleteSession(services, id))),
  saveDisc: saving(discTable, saveDisc, (id, n) => aDisc({ id, name: `Disc ${n}` })),
  removeDisc: saving(discTable, removeDisc, (id) => aDisc({ id })),
  saveDrill: saving(drillTable, saveDrill, (id, n) => aDrill({ id, name: `Drill ${n}` })),
  deleteDrill: (services, n) => deleteDrill(services, `id${n % 2}`),
  saveGoal: saving(goalTable, saveGoal, (id, n) => aGoal({ id, target: 1 + n })),
  deleteGoal: (services, n) => deleteGoal(services, `id${n % 2}`),
};

const OFTEN = ['log', 'log', 'log', 'undo', 'save', 'note', 'move', 'remove'];
const action = fc.tuple(fc.constantFrom(...OFTEN, ...OFTEN, ...Object.keys(ACTIONS)), fc.nat(50));
const turn = fc.record({
  actions: fc.array(action, { minLength: 2, maxLength: 6 }), merges: fc.constantFrom(true, true, false),
});

/** The export of a device that holds `mine` after it has merged `theirs`, which a second merge must not change. */
async function merged(services, mine, theirs) {
  await restore(services, mine);
  await restore(services, theirs, mergeWith);
  expectWhole();
  expect((await restore(services, theirs, mergeWith)).verdicts).toMatchObject({ added: 0, updated: 0 });
  return exportedText(services);
}

async function mergedEitherWay(services, mine, theirs) {
  const [here, there] = [await merged(services, mine, theirs), await merged(services, theirs, mine)];
  expect(recordsIn(read(there))).toEqual(recordsIn(read(here)));
  return here;
}

function expectNothingLost(copies, result, removed) {
  const kept = throwsIn(result);
  expect(new Set(kept).size).toBe(kept.length);
  expect(copies.flatMap(throwsIn).filter((one) => !kept.includes(one) && !removed.has(one))).toEqual([]);
  for (const list of LISTS) {
    const all = copies.flatMap((copy) => copy[list]).filter(({ archived }) => !archived);
    for (const { id } of all) {
      const [{ note, startedAt, name, target, updatedAt }] = all.filter((copy) => copy.id === id)
        .sort((a, b) => (b.updatedAt ?? '').localeCompare(a.updatedAt ?? ''));
      const { archived = false, ...record } = byId(result[list])[id];
      expect([archived, record.note, record.startedAt, record.name, record.target, record.updatedAt])
        .toEqual([false, note, startedAt, name, target, updatedAt]);
    }
  }
}

test('a merge loses nothing, takes the later edit, is the same in either direction, and changes nothing again', () => withServices(async (services) => {
  let steps = 0;
  let differed = 0;
  await fc.assert(fc.asyncProperty(fc.array(turn, { minLength: 3, maxLength: 7 }), async (turns) => {
    const removed = new Set();
    const removedByHand = ({ id }, { offsetMs }) => removed.add(`${id} ${offsetMs}`);
    let [mine, theirs] = Array(2).fill(JSON.stringify(aBackup()));
    for (const { actions, merges } of turns) {
      await restore(services, mine);
      for (const [name, n] of actions) {
        steps += 1;
        setNow(Date.parse('2026-06-10T12:00') + steps * 5000);
        await ACTIONS[name](services, n, removedByHand);
      }
      mine = await exportedText(services);
      const copies = [mine, theirs].map(read);
      const unfinished = copies.flatMap(({ sessions }) => sessions).filter(({ status }) => status !== 'saved');
      if (merges && new Set(unfinished.map(({ id }) => id)).size < 2) {
        mine = await mergedEitherWay(services, mine, theirs);
        expectNothingLost(copies, read(mine), removed);
        const others = byId(copies[1].sessions);
        differed += copies[0].sessions.filter(({ id, hits }) => others[id] && others[id].hits !== hits).length;
      }
      [mine, theirs] = [theirs, mine];
    }
  }), { seed: 2027, numRuns: 35 });
  expect(differed).toBeGreaterThan(10);
}));

test('a throw that Redo put back stays out only if it is removed again, whenever the other device got its copy', () => withServices(async (services) => {
  const { session } = services;
  await ACTIONS.log(services, 0);
  const copies = [await exportedText(services)];
  for (const step of ['undo', 'redo', 'undo', 'redo']) {
    await session[step]();
    copies.push(await exportedText(services));
  }

  /** The throws once the device with the copy `edited` has saved it, later, and merged the copy `other`. */
  async function throwsAfter(edited, other) {
    setNow('2026-06-10T13:00Z');
    await restore(services, copies[edited]);
    await session.save({ note: 'Later' });
    return read(await mergedEitherWay(services, await exportedText(services), copies[other])).sessions[0].attempts;
  }

  const [kept, removed] = [7, 2];
  expect([await throwsAfter(1, 2), await throwsAfter(1, 4), await throwsAfter(3, 4)]).toEqual(Array(3).fill(kept));
  expect([await throwsAfter(1, 0), await throwsAfter(3, 0), await throwsAfter(3, 2)]).toEqual(Array(3).fill(removed));
}));
