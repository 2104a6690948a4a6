import fc from 'fast-check';
import { shiftDay } from '../../../src/domain/days';
import { setupOf, newSession } from '../../../src/domain/sessionRules';
import { entryOn } from '../../../src/domain/widgetSnapshot';
import { readSnapshot } from '../../../src/services/widgets/readSnapshot';
import { writeSettings } from '../../../src/storage/settings';
import { drillTable, focusTable, goalTable } from '../../../src/storage/tables';
import { putWholeSessions } from '../../../src/storage/wholeSessions';
import { reset } from '../../support/native/sqlite';
import { aDrill, aGoal, aWholeSession } from '../../support/records';
import { withServices } from '../../support/seed';
import { setNow, setZone, ZONES } from '../../support/time';

/** Stores the records and runs `work(database)`. Each session is `{ day, hits, misses, drill }`. */
const withData = ({ sessions = [], goals = [], cues = [], weekStart = 'mon' }, work) => withServices(
  async ({ database }) => {
    const saved = sessions.map(({ day, hits = 1, misses = 0, drill }, n) => ({
      ...newSession(`s${n}`, setupOf({ drill }), new Date(`${day}T12:00`)),
      status: 'saved',
      throws: [...Array(hits).fill(['flick', 'hit']), ...Array(misses).fill(['flick', 'miss'])],
    }));
    await database.transaction(async (db) => {
      await writeSettings(db, { units: 'kmh', weekStart });
      await drillTable.insert(db, [aDrill()]);
      await goalTable.insert(db, goals);
      await focusTable.insert(db, cues.map((date) => ({ date, source: 'cue', refId: 'cue', label: `Cue of ${date}` })));
      for (const session of saved) await putWholeSessions(db, [aWholeSession(session)]);
    });
    return work(database);
  },
);

const daily = (first, count) => Array.from({ length: count }, (unused, n) => ({ day: shiftDay(first, n) }));

test('a snapshot holds today’s values and each coming day on which one of them changes', async () => {
  setNow('2026-03-04T12:00Z');
  const data = {
    sessions: [
      { day: '2026-03-01' },
      { day: '2026-03-03', hits: 400, misses: 100, drill: aDrill() },
      { day: '2026-03-04', hits: 0, misses: 500 },
      { day: '2026-03-04', hits: 240 },
    ],
    goals: [aGoal({ target: 90, endDate: '2026-03-20' })],
    cues: ['2026-03-04'],
  };
  const { days, ...today } = await withData(data, (db) => readSnapshot(db, '2026-03-04'));
  const values = { focusLabel: 'Cue of 2026-03-04', weekAccuracy: 51.6, weekThrows: 1240, streakDays: 2 };
  expect(today).toEqual({ ...values, updatedAt: expect.stringMatching(/^2026-03-04T12:0\d:\d\d\.\d+Z$/) });
  expect(days[0]).toEqual({ from: '2026-03-04', ...values, accuracyText: '51.6%', throwsText: '1,240', streakText: '2' });
  const inBrief = (day) => [day.from, day.focusLabel, day.accuracyText, day.weekThrows, day.streakDays];
  expect(days.slice(1).map(inBrief)).toEqual([
    ['2026-03-05', '90% accuracy', '51.6%', 1240, 2],
    ['2026-03-06', '90% accuracy', '51.6%', 1240, 0],
    ['2026-03-09', '90% accuracy', '—', 0, 0],
    ['2026-03-21', 'Fence line', '—', 0, 0],
  ]);
  expect(entryOn({ days }, '2026-03-03')).toBe(days[0]);
});

test.each([63, 64, 65, 513])('a streak of %i days is counted whole', async (length) => {
  const sessions = daily(shiftDay('2026-03-04', -length), length);
  expect((await withData({ sessions }, (db) => readSnapshot(db, '2026-03-04'))).streakDays).toBe(length);
});

test('a clock that is set back by years gives a snapshot of bounded size', async () => {
  const { days } = await withData({ sessions: daily('2024-01-01', 700) }, (db) => readSnapshot(db, '2020-01-01'));
  expect(days).toHaveLength(120);
  expect(days[0]).toMatchObject({ from: '2020-01-01', weekThrows: 0, streakDays: 0 });
});

// Sessions and cues may lie ahead of today, as after a flight westward. The clocks change in these weeks.
const anyHistory = fc.record({
  zone: fc.constantFrom(...ZONES),
  today: fc.integer({ min: 0, max: 30 }).map((n) => shiftDay('2026-03-01', n)),
}).chain(({ zone, today }) => {
  const near = (min, max) => fc.integer({ min, max }).map((n) => shiftDay(today, n));
  const goal = fc.record({
    kind: fc.constantFrom('accuracy', 'volume', 'streak'),
    throwType: fc.constantFrom('any', 'flick', 'huck'),
    target: fc.constantFrom(2, 3, 5, 60, 100),
    startDate: near(-10, 2),
    endDate: near(-2, 16),
  }).filter(({ startDate, endDate }) => startDate <= endDate);
  return fc.record({
    zone: fc.constant(zone),
    today: fc.constant(today),
    weekStart: fc.constantFrom('mon', 'sun'),
    sessions: fc.array(fc.record({
      day: fc.oneof(near(-9, 0), near(-2, 1), near(1, 9)),
      hits: fc.nat(30),
      misses: fc.nat(30),
      drill: fc.constantFrom(null, aDrill()),
    }), { maxLength: 10 }),
    goals: fc.array(goal, { maxLength: 3 }).map((goals) => goals.map((each, n) => ({ ...each, id: `g${n}` }))),
    cues: fc.uniqueArray(near(-1, 2), { maxLength: 2 }),
  });
});

test('on each coming day, the widget shows what the app would compute if it were opened on that day', () => fc.assert(
  fc.asyncProperty(anyHistory, ({ zone, today, ...data }) => {
    reset();
    setZone(zone);
    return withData(data, async (db) => {
      const snapshot = await readSnapshot(db, today);
      const dates = snapshot.days.map(({ from }) => from);
      expect(dates).toEqual([...new Set([today, ...dates])].sort());
      for (const { day } of daily(today, 20)) {
        const [fresh] = (await readSnapshot(db, day)).days;
        expect({ ...entryOn(snapshot, day), from: day }).toEqual(fresh);
      }
    });
  }),
  { seed: 6, numRuns: 100 },
));
