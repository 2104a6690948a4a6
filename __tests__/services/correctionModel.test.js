import fc from 'fast-check';
import { withCondition, withCounts, withFlipped, withoutEntry } from '../../src/domain/corrections';
import { NO_FILTER } from '../../src/domain/filters';
import { CALM } from '../../src/domain/wind';
import { readBagWithCounts } from '../../src/services/bag';
import { readDrillDetail } from '../../src/services/drills';
import { readGoals } from '../../src/services/goals';
import { readBests, readPeriod } from '../../src/services/progress';
import { deleteSession, restoreSession } from '../../src/services/removals';
import { addPastSession, correctSession, readSessionDetail } from '../../src/services/savedSessions';
import { readDayStreaks } from '../../src/services/streaks';
import { readSnapshot } from '../../src/services/widgets/readSnapshot';
import { discTable, drillTable, goalTable } from '../../src/storage/tables';
import expectWhole from '../support/expectWhole';
import { PLATFORMS, reset, sqlite } from '../support/native/sqlite';
import { aDisc, aDrill, aGoal } from '../support/records';
import { throwSession, withServices } from '../support/seed';
import { setNow, setZone } from '../support/time';

// They span a change of the clocks and the start of a week.
const DAYS = ['2026-03-06', '2026-03-07', '2026-03-08', '2026-03-09', '2026-03-10'];
const TODAY = DAYS.at(-1);
const DRILL = aDrill();
const GOALS = [['accuracy', 60], ['volume', 40], ['streak', 3]].flatMap(([kind, target]) => ['any', 'flick'].map(
  (throwType) => aGoal({
    id: `${kind} ${throwType}`, kind, target, throwType, startDate: DAYS[1], endDate: DAYS[3], setAt: `${DAYS[2]}T05:00:00.000-04:00`, updatedAt: null,
  }),
));

const counts = fc.constantFrom([1, 1], [1, 1], [0, 1], [15, 20], [20, 20], [30, 40])
  .map(([hits, attempts]) => ({ hits, attempts }));
const fields = {
  day: fc.constantFrom(...DAYS),
  throwType: fc.constantFrom('flick', 'putt'),
  distanceM: fc.constantFrom(null, 6.1),
  drillId: fc.constantFrom(null, DRILL.id),
  discId: fc.constantFrom(null, 'white', 'blue'),
  windLevel: fc.constantFrom('calm', 'strong'),
  note: fc.constantFrom('', 'Gusty'),
};
const { throwType: types, distanceM: distances, ...context } = fields;
const entry = fc.record({ throwType: types, distanceM: distances, counts })
  .map(({ counts: drawn, ...condition }) => ({ ...condition, ...drawn }));
const sessionPlan = fc.record({ ...context, entries: fc.array(entry, { maxLength: 6 }) });
const plans = fc.array(sessionPlan, { minLength: 1, maxLength: 3 });

const at = (entries, index, change) => entries.map((old, n) => (n === index ? { ...old, ...change(old) } : old));

const inRun = (field) => ({
  model: (entries, index, drawn) => entries.map((old, n) => {
    const alike = ({ throwType, distanceM }) => throwType === old.throwType && distanceM === old.distanceM;
    return n >= index && entries.slice(index, n).every(alike) ? { ...old, [field]: drawn[field] } : old;
  }),
  app: (throws, index, drawn) => withCondition(throws, index, { [field]: drawn[field] }),
});

// Each correction to a throw: on plain arrays, and as the editor makes it.
const THROW_EDITS = {
  result: {
    model: (entries, index, drawn) => (
      at(entries, index, (old) => (old.attempts > 1 ? drawn.counts : { hits: old.hits ? 0 : 1 }))
    ),
    app: (throws, index, drawn) => (
      throws.entries[index].attempts > 1 ? withCounts(throws, index, drawn.counts) : withFlipped(throws, index)
    ),
  },
  remove: { model: (entries, index) => entries.filter((old, n) => n !== index), app: withoutEntry },
  type: inRun('throwType'),
  distance: inRun('distanceM'),
};

const steps = fc.array(fc.record({
  ...fields,
  counts,
  name: fc.constantFrom(...Object.keys(THROW_EDITS), 'day', 'day', 'discId', 'windLevel', 'note', 'add', 'delete', 'undelete'),
  which: fc.nat(),
  place: fc.nat(),
}), { minLength: 4, maxLength: 12 });

/** Every session has a minute of its own, which also tells it apart across the two installs. */
const clockOf = (n) => `10:${String(n).padStart(2, '0')}`;

async function throwPlan(session, { day, clock, drillId, discId, windLevel, entries }) {
  const choices = { drill: drillId && DRILL, disc: discId && { id: discId }, wind: { ...CALM, windLevel } };
  await throwSession(session, { at: `${day}T${clock}`, ...choices });
  for (const { throwType, distanceM, ...thrown } of entries) {
    await session.select({ throwType, distanceM });
    await session.logEntry(thrown);
  }
  await session.end();
}

const idAt = (clock) => sqlite.peek('SELECT id FROM sessions WHERE substr(startedAt, 12, 5) = ?', clock)[0].id;

/** Makes a correction through the services, and gives the model's sessions after it. */
async function correct(services, model, step, n) {
  const { name, which, place, ...drawn } = step;
  const target = model[which % model.length];
  if (name === 'add' || !target) {
    const { counts: thrown, throwType, distanceM, ...rest } = drawn;
    const set = { throwType, distanceM, ...thrown };
    setNow(`${TODAY}T${clockOf(n)}`);
    await addPastSession(services, { ...CALM, ...rest, ...set });
    return [...model, { ...rest, clock: clockOf(n), entries: [set] }];
  }
  setNow(`${TODAY}T23:00`);
  const { session } = await readSessionDetail(services.database, idAt(target.clock));
  if (name.endsWith('delete')) {
    const removed = await (session.status === 'saved' ? deleteSession(services, session.id) : services.session.discard());
    if (name === 'delete') return model.filter((other) => other !== target);
    await restoreSession(services, removed);
    return model;
  }
  const edit = THROW_EDITS[name];
  if (edit && target.entries.length === 0) return model;
  const index = place % target.entries.length;
  const throws = { entries: session.entries, removedMs: session.removedMs };
  await correctSession(services, session, edit ? edit.app(throws, index, drawn) : { [name]: drawn[name] });
  const changes = edit ? { entries: edit.model(target.entries, index, drawn) } : { [name]: drawn[name] };
  return at(model, model.indexOf(target), () => changes);
}

async function readFigures({ database: db }) {
  const sessions = sqlite.peek("SELECT id, substr(startedAt, 1, 16) || substr(startedAt, 24) AS start FROM sessions WHERE status = 'saved' ORDER BY startedMs");
  const startOf = (sessionId) => sessions.find(({ id }) => id === sessionId).start;
  const filters = [NO_FILTER, { ...NO_FILTER, windLevel: 'strong' }, { ...NO_FILTER, throwType: 'putt', drillId: DRILL.id }];
  const { updatedAt, ...widget } = await readSnapshot(db, TODAY);
  return {
    widget,
    records: await Promise.all(sessions.map(async ({ id, start }) => {
      const { session: { note, windLevel, entries }, title, disc } = await readSessionDetail(db, id);
      return { start, title, disc, note, windLevel, entries: entries.map(({ offsetMs, ...thrown }) => thrown) };
    })),
    periods: await Promise.all(filters.flatMap((filter) => ['week', 'all'].map((period) => readPeriod(db, filter, period, TODAY, 'mon')))),
    bests: (await readBests(db)).map(({ sessionId, startedMs, ...best }) => ({ ...best, start: startOf(sessionId) })),
    streaks: await readDayStreaks(db, TODAY),
    goals: await readGoals(db, TODAY),
    bag: await readBagWithCounts(db),
    drill: await readDrillDetail(db, DRILL.id),
  };
}

/** The figures of a fresh install after `play(services)`. */
function figuresAfter(platform, play) {
  reset();
  sqlite.platform = platform;
  return withServices(async (services) => {
    await services.write(async (db) => {
      await drillTable.insert(db, [DRILL]);
      await discTable.insert(db, [aDisc(), aDisc({ id: 'blue', name: 'Blue' })]);
      await goalTable.insert(db, GOALS);
    });
    await play(services);
    expectWhole();
    return readFigures(services);
  });
}

/** Logs and saves sessions, and leaves the last on Summary. */
async function logAll(session, model) {
  for (const plan of model) {
    await session.save();
    await throwPlan(session, plan);
    await session.update({ note: plan.note });
  }
}

test.each(PLATFORMS)('any sequence of corrections gives the figures of logging the result directly, on %s', (platform) => {
  setZone('America/New_York');
  return fc.assert(fc.asyncProperty(plans, steps, async (logged, corrections) => {
    let model = logged.map((plan, n) => ({ ...plan, clock: clockOf(n) }));
    const corrected = await figuresAfter(platform, async (services) => {
      await logAll(services.session, model);
      for (const [n, step] of corrections.entries()) model = await correct(services, model, step, logged.length + n);
      setNow(`${TODAY}T23:00`);
      await services.session.save();
    });
    const direct = await figuresAfter(platform, ({ session }) => logAll(session, model).then(() => session.save()));
    expect(corrected).toEqual(direct);
  }), { seed: 20260310 + PLATFORMS.indexOf(platform), numRuns: 20 });
}, 120000);
