import fc from 'fast-check';
import { MAX_SPANS } from '../../src/domain/periods';
import { HISTORY_PAGE, readBests, readDayStreaks, readHistoryPage, readPeriod } from '../../src/services/progress';
import { correctSession, deleteSession } from '../../src/services/savedSessions';
import { putWholeSessions } from '../../src/storage/wholeSessions';
import { bestsOf, countsOf, plusDays, rangeOf, streaksOf, TYPES, WINDS, within } from '../support/naiveProgress';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { aWholeSession } from '../support/records';
import { withServices } from '../support/seed';
import { setZone, ZONES } from '../support/time';

const aThrow = fc.tuple(
  fc.oneof({ arbitrary: fc.constant('flick'), weight: 3 }, { arbitrary: fc.constantFrom(...TYPES), weight: 1 }),
  fc.constantFrom('hit', 'hit', 'miss'),
  fc.constant('2026-01-01T00:00:00.000Z'),
);

const aPlan = fc.record({
  // Most sessions crowd around today, for streaks and shared weeks. The rest stretch All.
  reach: fc.constantFrom(6, 6, 30, Infinity),
  back: fc.noBias(fc.nat(100000)),
  hour: fc.constantFrom('00', '12', '23'),
  offset: fc.constantFrom('-11:00', '+00:00', '+05:30', '+13:00'),
  windLevel: fc.constantFrom(...WINDS),
  throws: fc.oneof(fc.array(aThrow, { maxLength: 4 }), fc.array(aThrow, { minLength: 18, maxLength: 32 })),
  fate: fc.constantFrom('kept', 'kept', 'deleted', 'deleted', 'windier'),
});

const aHistory = fc.record({
  today: fc.noBias(fc.nat(730)).map((days) => plusDays('2026-01-01', days)),
  age: fc.constantFrom(20, 250, 1000, 3650, 9000, 20000),
  weekStart: fc.constantFrom('mon', 'sun'),
  zone: fc.constantFrom(...ZONES),
  plans: fc.array(aPlan, { maxLength: 30, size: 'max' }),
  unfinished: aPlan,
});

// Some days lie ahead of today, as they do after a flight to the west.
function sessionOf({ reach, back, hour, offset, ...plan }, n, { today, age }) {
  const day = plusDays(today, 2 - (back % Math.min(reach, age)));
  const startedAt = `${day}T${hour}:00:${String(n).padStart(2, '0')}.000${offset}`;
  return { ...plan, id: `s${n}`, startedAt };
}

async function store(db, sessions) {
  await db.query('DELETE FROM sessions');
  await putWholeSessions(db, sessions.map(aWholeSession));
}

function expectTrend(trend, sessions, type) {
  expect(trend).toMatchObject(countsOf(sessions, type));
  expect(trend.points.length).toBeLessThanOrEqual(MAX_SPANS);
  expect(trend.points).toEqual(trend.points.map(({ first, last }, n) => ({
    first: n === 0 ? first : plusDays(trend.points[n - 1].last, 1),
    last,
    ...countsOf(within(sessions, { first, last }), type),
  })));
}

async function expectPeriod(db, period, saved, { today, weekStart }) {
  const report = await readPeriod(db, period, today, weekStart);
  const sessions = within(saved, rangeOf(period, today, weekStart)).filter(({ throws }) => throws.length > 0);
  expect(report.sessions).toBe(sessions.length);
  expectTrend(report.overall, sessions, 'any');
  expect(report.types.map(({ throwType }) => throwType))
    .toEqual(TYPES.filter((type) => countsOf(sessions, type).attempts > 0));
  report.types.forEach((trend) => expectTrend(trend, sessions, trend.throwType));
  expect(report.winds).toMatchObject(WINDS
    .map((windLevel) => ({ windLevel, ...countsOf(sessions.filter((session) => session.windLevel === windLevel)) }))
    .filter(({ attempts }) => attempts > 0));
  const weeks = report.grain === 'week' ? report.overall.points : [];
  expect(weeks).toMatchObject(weeks.map(({ first }) => rangeOf('week', first, weekStart)));
  return report.grain;
}

async function readWholeHistory(db, after = null) {
  const page = await readHistoryPage(db, after);
  return page.length < HISTORY_PAGE ? page : [...page, ...await readWholeHistory(db, page.at(-1))];
}

async function expectProgress(db, saved, history, grains) {
  for (const period of ['week', '4weeks', 'all']) grains.add(await expectPeriod(db, period, saved, history));
  expect(await readDayStreaks(db, history.today)).toEqual(streaksOf(saved, history.today));
  expect(Object.fromEntries((await readBests(db)).map((best) => [`${best.throwType} ${best.kind}`, best])))
    .toEqual(bestsOf(saved));
  expect(await readWholeHistory(db)).toMatchObject([...saved]
    .sort((a, b) => Date.parse(b.startedAt) - Date.parse(a.startedAt))
    .map((session) => ({ id: session.id, windLevel: session.windLevel, ...countsOf([session]) })));
}

test.each(PLATFORMS)('on %s, every figure agrees with the raw throws, also after deletes and edits', (platform) => {
  sqlite.platform = platform;
  return withServices(async (services) => {
    const { database } = services;
    const grains = new Set();
    await fc.assert(fc.asyncProperty(aHistory, async (history) => {
      setZone(history.zone);
      const saved = history.plans.map((plan, n) => sessionOf(plan, n, history));
      const unfinished = { ...sessionOf(history.unfinished, 59, history), status: 'paused' };
      await database.transaction((db) => store(db, [...saved, unfinished]));
      await expectProgress(database, saved, history, grains);

      for (const { id, fate } of saved) {
        if (fate === 'deleted') await deleteSession(services, id);
        if (fate === 'windier') await correctSession(services, id, { windLevel: 'strong' });
      }
      const left = saved.filter(({ fate }) => fate !== 'deleted')
        .map((session) => (session.fate === 'windier' ? { ...session, windLevel: 'strong' } : session));
      await expectProgress(database, left, history, grains);
      expect(sqlite.peek('SELECT COUNT(*) AS attempts FROM attempts'))
        .toEqual([{ attempts: countsOf([...left, unfinished]).attempts }]);
    }), { seed: PLATFORMS.indexOf(platform) + 1, numRuns: 40 });
    expect([...grains].sort()).toEqual(['day', 'decade', 'month', 'quarter', 'week', 'year']);
  });
});
