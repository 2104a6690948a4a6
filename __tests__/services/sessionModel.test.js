import fc from 'fast-check';
import { setupOf } from '../../src/domain/sessionRules';
import { entriesOf } from '../../src/domain/throwLog';
import { THROW_TYPES } from '../../src/domain/throwTypes';
import { launchServices } from '../../src/services/launch';
import expectWhole from '../support/expectWhole';
import { PLATFORMS, reset, sqlite } from '../support/native/sqlite';
import { HIT, MISS } from '../support/records';

const live = ({ now }) => now && !now.paused && !now.ended;
const change = (model, changes) => ({ ...model, now: { ...model.now, ...changes } });

/** `countsOf(size, luck)` gives the hits and attempts of the tap. */
const throwing = (countsOf) => ({
  when: (model) => live(model) && model.now.entries.reduce((sum, { attempts }) => sum + attempts, 0) <= 480,
  expect({ now, saved }, { luck }) {
    const { setSize, ...condition } = now.selection;
    const entries = [...now.entries, { ...condition, ...countsOf(setSize, luck) }];
    return { saved, now: { ...now, entries, undone: [] } };
  },
  act: (session, { luck }) => session.logEntry(countsOf(session.store.getState().selection.setSize, luck)),
});

const moveLast = (from, to) => (model) => change(model, {
  [from]: model.now[from].slice(0, -1), [to]: [...model.now[to], ...model.now[from].slice(-1)],
});

const selecting = (field) => ({
  when: ({ now }) => now && !now.ended,
  expect: (model, { selection }) => change(model, { selection: { ...model.now.selection, [field]: selection[field] } }),
  act: (session, { selection }) => session.select({ [field]: selection[field] }),
});

// The reference: when the screen offers each action, and what it should do, on plain arrays.
const ACTIONS = {
  start: {
    when: ({ now }) => !now,
    expect: (model, { selection }) => change(model, {
      entries: [], undone: [], selection, paused: false, ended: false,
    }),
    act: (session, { selection }) => session.start(setupOf(selection)),
    changesScreen: true,
  },
  hit: throwing(() => HIT),
  miss: throwing(() => MISS),
  set: throwing((size, luck) => ({ hits: Math.max(0, size - luck), attempts: size })),
  undo: { when: live, expect: moveLast('entries', 'undone'), act: (session) => session.undo() },
  redo: {
    when: (model) => live(model) && model.now.undone.length > 0,
    expect: moveLast('undone', 'entries'),
    act: (session) => session.redo(),
  },
  type: selecting('throwType'),
  distance: selecting('distanceM'),
  size: selecting('setSize'),
  pause: { when: live, expect: (model) => change(model, { paused: true }), act: (session) => session.pause() },
  unpause: {
    when: ({ now }) => now?.paused && !now.ended,
    expect: (model) => change(model, { paused: false }),
    act: (session) => session.resume({ unpause: true }),
  },
  end: {
    when: ({ now }) => now && !now.ended,
    expect: (model) => change(model, { ended: true }),
    act: (session) => session.end(),
  },
  keepThrowing: {
    when: ({ now }) => now?.ended,
    expect: (model) => change(model, { ended: false, paused: false }),
    act: (session) => session.keepThrowing(),
  },
  save: {
    when: ({ now }) => now?.ended,
    expect: ({ now, saved }) => ({ now: null, saved: [...saved, now.entries] }),
    act: (session) => session.save(),
  },
  discard: {
    when: ({ now }) => now?.ended,
    expect: ({ saved }) => ({ now: null, saved }),
    act: (session) => session.discard(),
  },
};

const steps = fc.array(fc.record({
  name: fc.constantFrom(
    ...Object.keys(ACTIONS),
    ...['start', 'hit', 'hit', 'hit', 'miss', 'miss', 'set', 'set', 'undo', 'undo', 'redo', 'redo', 'relaunch'],
  ),
  selection: fc.record({
    throwType: fc.constantFrom(...THROW_TYPES),
    distanceM: fc.constantFrom(null, 1, 6.1, 200),
    setSize: fc.constantFrom(1, 2, 10, 20),
  }, { noNullPrototype: true }),
  luck: fc.constantFrom(0, 0, 1, 20),
  // Most taps land before the one ahead of them has been written.
  wait: fc.constantFrom(false, false, true),
}), { minLength: 20, maxLength: 150, size: 'max' });

const untimed = ({ offsetMs, ...entry }) => entry;

function expectToMatch(store, model) {
  const { session, log, undone, selection } = store.getState();
  expect(session && {
    entries: entriesOf(log).map(untimed),
    undone: undone.map(untimed),
    selection,
    paused: session.status === 'paused',
    ended: session.endedAt !== null,
  }).toEqual(model.now);

  const entries = model.now?.entries ?? [];
  const runs = entries.map(({ hits, attempts }) => (hits === attempts ? 'H'.repeat(hits) : ' ')).join('').split(' ');
  expect(log).toMatchObject({
    hits: entries.reduce((sum, { hits }) => sum + hits, 0),
    run: runs.at(-1).length,
    longestRun: Math.max(...runs.map((run) => run.length)),
  });

  const stored = sqlite.peek(`SELECT (SELECT json_group_array(json_object('throwType', throwType, 'hits', hits,
      'attempts', size, 'distanceM', NULLIF(distanceDm, 0) / 10.0) ORDER BY position)
    FROM attempts WHERE session = serial) AS entries FROM sessions WHERE status <> 'discarded' ORDER BY serial`);
  expect(stored.map((row) => JSON.parse(row.entries))).toEqual([...model.saved, ...model.now ? [entries] : []]);
}

test.each(PLATFORMS)('any mix of throws, sets, Undo, Redo and kills agrees with a reference model, on %s', (platform) => (
  fc.assert(fc.asyncProperty(steps, async (plan) => {
    reset();
    sqlite.platform = platform;
    let services = await launchServices();
    let model = { now: null, saved: [] };
    const taps = [];

    for (const { name, wait, ...drawn } of [...plan, { name: 'relaunch' }]) {
      const action = ACTIONS[name];
      if (!action) {
        await Promise.all(taps);
        sqlite.kill();
        services.stop();
        services = await launchServices();
        if (model.now) model = change(model, { undone: [] });
        expectToMatch(services.session.store, model);
        expectWhole();
      } else if (action.when(model)) {
        model = action.expect(model, drawn);
        taps.push(action.act(services.session, drawn));
        if (wait || action.changesScreen) {
          await Promise.all(taps);
          expectToMatch(services.session.store, model);
        }
      }
    }
    await services.stop();
  }), { seed: 20260307, numRuns: 40 })
));
