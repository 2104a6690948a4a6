import fc from 'fast-check';
import { NO_FILTER } from '../../src/domain/filters';
import { MAX_SPANS } from '../../src/domain/periods';
import {
  HISTORY_PAGE, readBests, readFilterChoices, readHistoryMonths, readHistoryPage, readImprovement, readPeriod,
} from '../../src/services/progress';
import { deleteSession } from '../../src/services/removals';
import { correctSession } from '../../src/services/savedSessions';
import { readDayStreaks } from '../../src/services/streaks';
import { findWholeSession, putWholeSessions } from '../../src/storage/wholeSessions';
import {
  bestsOf, comparedOf, countsOf, DISTANCES, narrow, plusDays, rangeOf, streaksOf, TYPES, WINDS, within,
} from '../support/naiveProgress';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { aWholeSession } from '../support/records';
import { withServices } from '../support/seed';
import { setZone, ZONES } from '../support/time';

const DRILLS = ['built-in-around-the-mark', 'deleted'];

const aThrow = fc.tuple(
  fc.oneof({ arbitrary: fc.constant('flick'), weight: 3 }, { arbitrary: fc.constantFrom(...TYPES), weight: 1 }),
  fc.constantFrom('hit', 'hit', 'hit', 'miss', 'miss', '3/5', '4/4'),
  fc.constant('2026-01-01T00:00:00.000Z'),
  fc.constantFrom(null, null, ...DISTANCES),
);

const aPlan = fc.record({
  // Most sessions crowd around today, for streaks and shared weeks. The rest stretch All.
  reach: fc.constantFrom(6, 6, 64, 64, Infinity),
  back: fc.noBias(fc.nat(100000)),
  hour: fc.constantFrom('00', '12', '23'),
  offset: fc.constantFrom('-11:00', '+00:00', '+05:30', '+13:00'),
  windLevel: fc.constantFrom(...WINDS),
  drillId: fc.constantFrom(null, ...DRILLS),
  throws: fc.oneof(fc.array(aThrow, { maxLength: 4 }), fc.array(aThrow, { minLength: 18, maxLength: 32 })),
  fate: fc.constantFrom('kept', 'kept', 'deleted', 'deleted', 'windier'),
});

const orAny = (...values) => fc.oneof(fc.constant(null), fc.constantFrom(...values));

const aFilter = fc.record({
  throwType: orAny('flick', 'flick', 'putt'),
  windLevel: orAny(...WINDS),
  drillId: fc.constantFrom(null, null, DRILLS[0]),
  distanceM: orAny(...DISTANCES),
}, { noNullPrototype: true });

const aHistory = fc.record({
  today: fc.noBias(fc.nat(730)).map((days) => plusDays('2026-01-01', days)),
  age: fc.constantFrom(20, 250, 1000, 3650, 9000, 20000),
  weekStart: fc.constantFrom('mon', 'sun'),
  zone: fc.constantFrom(...ZONES),
  plans: fc.array(aPlan, { maxLength: 50, size: 'max' }),
  unfinished: aPlan,
  filters: fc.array(aFilter, { minLength: 2, maxLength: 2 }),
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

async function makeWindier(services, id) {
  const session = await findWholeSession(services.database, id);
  await correctSession(services, session, { windLevel: 'strong' });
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

async function expectPeriod(db, filter, period, matching, { today, weekStart }) {
  const report = await readPeriod(db, filter, period, today, weekStart);
  const sessions = within(matching, rangeOf(period, today, weekStart));
  expect(report.sessions).toBe(sessions.length);
  expectTrend(report.overall, sessions, 'any');
  expect(report.types.map(({ throwType }) => throwType))
    .toEqual(TYPES.filter((type) => countsOf(sessions, type).attempts > 0));
  report.types.forEach((trend) => expectTrend(trend, sessions, trend.throwType));
  expect(report.winds).toMatchObject(WINDS
    .map((windLevel) => ({ windLevel, ...countsOf(sessions.filter((session) => session.windLevel === windLevel)) }))
    .filter(({ attempts }) => attempts > 0));
  expect(report.distances).toEqual(DISTANCES
    .map((distanceM) => ({ distanceM, ...countsOf(narrow(sessions, { ...NO_FILTER, distanceM })) }))
    .filter(({ attempts }) => attempts > 0));
  const weeks = report.grain === 'week' ? report.overall.points : [];
  expect(weeks).toMatchObject(weeks.map(({ first }) => rangeOf('week', first, weekStart)));
  return report.grain;
}

const monthOf = ({ startedAt }) => startedAt.slice(0, 7);

async function expectHistory(db, filter, saved) {
  const expected = narrow(saved, filter)
    .sort((a, b) => monthOf(b).localeCompare(monthOf(a)) || Date.parse(b.startedAt) - Date.parse(a.startedAt));
  const months = await readHistoryMonths(db, filter);
  expect(months.flatMap(({ month, sessions }) => Array(sessions).fill(month))).toEqual(expected.map(monthOf));
  const rows = [];
  for (let page = 0; page * HISTORY_PAGE <= expected.length; page += 1) {
    rows.push(...await readHistoryPage(db, filter, months, page));
  }
  expect(rows).toMatchObject(expected.map((session) => {
    const whole = saved.filter(({ id }) => id === session.id);
    return {
      id: session.id,
      windLevel: session.windLevel,
      throwTypes: TYPES.filter((type) => countsOf(whole, type).attempts > 0),
      matching: countsOf([session]),
      ...countsOf(whole),
    };
  }));
}

async function expectChoices(db, saved) {
  const used = (field, values) => values.filter((value) => narrow(saved, { ...NO_FILTER, [field]: value }).length > 0);
  expect(await readFilterChoices(db)).toMatchObject({
    hasSessions: saved.length > 0,
    values: {
      throwType: used('throwType', TYPES),
      windLevel: used('windLevel', WINDS),
      drillId: used('drillId', [DRILLS[0]]),
      distanceM: used('distanceM', DISTANCES),
    },
  });
}

async function expectProgress(db, saved, history, grains) {
  for (const filter of [NO_FILTER, ...history.filters]) {
    const matching = narrow(saved, filter);
    for (const period of ['week', '4weeks', 'all']) grains.add(await expectPeriod(db, filter, period, matching, history));
    await expectHistory(db, filter, saved);
    expect(new Set((await readImprovement(db, filter, history.today)).conditions))
      .toEqual(new Set(comparedOf(matching, history.today)));
  }
  await expectChoices(db, saved);
  expect(await readDayStreaks(db, history.today)).toEqual(streaksOf(saved, history.today));
  expect(Object.fromEntries((await readBests(db)).map((best) => [`${best.throwType} ${best.kind}`, best])))
    .toEqual(bestsOf(saved));
}

test.each(PLATFORMS)('on %s, every figure under any filter agrees with the raw throws, also after edits', (platform) => {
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
        if (fate === 'windier') await makeWindier(services, id);
      }
      const left = saved.filter(({ fate }) => fate !== 'deleted')
        .map((session) => (session.fate === 'windier' ? { ...session, windLevel: 'strong' } : session));
      await expectProgress(database, left, history, grains);
      expect(sqlite.peek('SELECT TOTAL(size) AS attempts FROM attempts'))
        .toEqual([{ attempts: countsOf([...left, unfinished]).attempts }]);
    }), { seed: PLATFORMS.indexOf(platform) + 1, numRuns: 40 });
    expect([...grains].sort()).toEqual(['day', 'decade', 'month', 'quarter', 'week', 'year']);
  });
});
