import fc from 'fast-check';
import { RESULT_OF, score } from '../../e2e/support/letters.mjs';
import { shiftDay } from '../../src/domain/days';
import { setupOf } from '../../src/domain/sessionRules';
import { readActiveGoals, readGoals, saveGoal } from '../../src/services/goals';
import { goalTable } from '../../src/storage/tables';
import { putWholeSessions } from '../../src/storage/wholeSessions';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { aGoal, aWholeSession, MISS } from '../support/records';
import { seedRecords, seedSaved, seedUnfinished, throwSession, withServices } from '../support/seed';
import { setNow } from '../support/time';

const goalsOn = (today, read = readGoals) => withServices(({ database }) => read(database, today));
const on = (day, throws) => ({ at: `2026-03-${day}T18:00`, throws });

async function judged(changes, today = '2026-03-08') {
  await seedRecords(goalTable, aGoal(changes));
  const [goal] = await goalsOn(today);
  return goal;
}

describe('an accuracy goal', () => {
  test.each([
    [49, 49, 60, 'active'],
    [30, 50, 60, 'achieved'],
    [29, 50, 60, 'active'],
    [40, 60, 66.7, 'achieved'], // 66.66…% shows as 66.7%
    [40, 60, 66.8, 'active'],
    [50, 50, 100, 'achieved'],
  ])('%i of %i against %d percent is %s', async (hits, attempts, target, status) => {
    await seedSaved(on('03', score(hits, attempts)));
    expect(await judged({ target })).toMatchObject({ status, hits, attempts });
  });

  test('a worse session later does not take it back', async () => {
    await seedSaved(on('03', score(31, 50)), on('04', score(0, 50)));
    expect(await judged({}, '2026-04-01'))
      .toMatchObject({ status: 'achieved', achievedOn: '2026-03-03', fraction: 1, hits: 31, attempts: 100 });
  });

  test('a good session after a bad one is judged with it', async () => {
    await seedSaved(on('04', score(31, 50)), on('03', score(0, 50)));
    expect(await judged({})).toMatchObject({ status: 'active', fraction: 31 / 60 });
  });

  test('set during a session, it is judged on those that had ended', async () => {
    await seedSaved(on('03', '35/50'));
    await withServices(async (services) => {
      await throwSession(services.session, on('04', '10/50'));
      setNow('2026-03-04T18:10');
      await saveGoal(services, aGoal());
      setNow('2026-03-04T18:20');
      await services.session.logEntry(MISS);
      await services.session.end();
      await services.session.save();
    });
    expect(await goalsOn('2026-03-04')).toMatchObject([{ status: 'achieved', achievedOn: '2026-03-04', attempts: 101 }]);
  });

  test('short of 50 throws, the bar is not full', async () => {
    await seedSaved(on('03', score(10, 10)));
    expect(await judged({})).toMatchObject({ status: 'active', fraction: 0.2 });
  });
});

describe('a volume goal', () => {
  test('counts its first and last day in full, and no other', async () => {
    await seedSaved(
      { at: '2026-03-01T23:59', throws: 'H' },
      { at: '2026-03-02T00:00', throws: 'HM' },
      { at: '2026-03-08T23:59', throws: 'HMMM' },
      { at: '2026-03-09T00:00', throws: 'H' },
    );
    expect(await judged({ kind: 'volume', target: 7 })).toMatchObject({ status: 'active', attempts: 6 });
    expect(await goalsOn('2026-03-09')).toMatchObject([{ status: 'expired', fraction: 6 / 7 }]);
  });

  test('counts only saved throws of its type', async () => {
    await seedSaved(on('03', { flick: 'HM', huck: 'HHH' }));
    await seedUnfinished(on('04', { flick: 'HHH' }));
    expect(await judged({ kind: 'volume', throwType: 'flick', target: 3 }))
      .toMatchObject({ status: 'active', attempts: 2 });
  });
});

describe('a streak goal', () => {
  const streak = { kind: 'streak', target: 3, startDate: '2026-03-04' };

  test('counts the days before it began', async () => {
    await seedSaved(on('02', 'M'), on('03', 'M'), on('04', 'M'));
    expect(await judged(streak)).toMatchObject({ status: 'achieved', achievedOn: '2026-03-04' });
  });

  test('needs a session of its own period, and its bar empties when the streak breaks', async () => {
    await seedSaved(on('01', 'M'), on('02', 'M'), on('03', 'M'));
    expect(await judged(streak, '2026-03-04')).toMatchObject({ status: 'active', streak: 3 });
    expect(await goalsOn('2026-03-05')).toMatchObject([{ status: 'active', streak: 0, fraction: 0 }]);
  });

  test('for one throw type, a day without that type breaks it', async () => {
    await seedSaved(on('03', { flick: 'H' }), on('04', { flick: 'H' }), on('05', { huck: 'H' }), on('06', { flick: 'H' }));
    expect(await judged({ ...streak, throwType: 'flick' }, '2026-03-06')).toMatchObject({ status: 'active', streak: 1 });
    expect(await goalsOn('2026-03-09')).toMatchObject([{ status: 'expired', streak: 2 }]);
  });
});

describe('the lists', () => {
  test('active goals come first, ending soonest, and then the rest, latest first', async () => {
    await seedSaved(on('03', 'H'));
    await seedRecords(
      goalTable,
      aGoal({ id: 'expired', endDate: '2026-03-04' }),
      aGoal({ id: 'later', endDate: '2026-04-01' }),
      aGoal({ id: 'achieved', kind: 'volume', target: 1 }),
      aGoal({ id: 'today', kind: 'streak', throwType: 'huck', endDate: '2026-03-05' }),
      aGoal({ id: 'also today', endDate: '2026-03-05' }),
    );
    const ids = async (read) => (await goalsOn('2026-03-05', read)).map(({ id }) => id);
    expect(await ids(readGoals)).toEqual(['today', 'also today', 'later', 'achieved', 'expired']);
    expect(await ids(readActiveGoals)).toEqual(['today', 'also today', 'later']);
  });

  test('finding the active goals reads no history that they do not depend on', async () => {
    await seedSaved({ at: '2025-03-03T18:00', throws: 'H' }, on('03', 'H'));
    await seedRecords(
      goalTable,
      aGoal({ id: 'past', startDate: '2025-01-01', endDate: '2025-12-31' }),
      aGoal({ id: 'accuracy' }),
      aGoal({ id: 'streak', kind: 'streak', target: 7 }),
    );
    const answersOn = (today) => withServices(async ({ database }) => {
      const query = jest.fn(database.query);
      await readActiveGoals({ query }, today);
      return Promise.all(query.mock.results.map(({ value }) => value));
    });
    expect(await answersOn('2026-03-09')).toEqual([[]]);
    const history = JSON.stringify(await answersOn('2026-03-08'));
    expect(history).toContain('2026-03-03');
    expect(history).not.toContain('2025');
  });
});

describe.each(PLATFORMS)('against a naive reading of the rules, on %s', (platform) => {
  const DAYS = Array.from({ length: 14 }, (unused, n) => shiftDay('2026-02-22', n));
  const anyDay = fc.constantFrom(...DAYS);
  const runs = fc.array(fc.tuple(fc.constantFrom('flick', 'huck'), fc.nat(25), fc.nat(15)), { maxLength: 2 });

  // Offsets far apart make the order of starts differ from the order of days.
  const anySessions = fc.array(fc.tuple(anyDay, fc.constantFrom('-11:00', '+00:00', '+13:00'), fc.nat(23), runs), {
    maxLength: 25, size: 'max',
  }).map((drawn) => drawn.map(([day, offset, hour, thrown], n) => ({
    ...setupOf({}),
    id: `session-${n}`,
    status: 'saved',
    day,
    startedAt: `${day}T${String(hour).padStart(2, '0')}:${10 + n}:00.000${offset}`,
    endedAt: null,
    note: '',
    targetPrompted: false,
    throws: thrown.flatMap(([type, hits, misses]) => [...score(hits, hits + misses)].map((l) => [type, RESULT_OF[l]])),
  })));

  const anyGoals = fc.array(fc.tuple(
    fc.oneof(
      fc.record({ kind: fc.constant('accuracy'), target: fc.integer({ min: 500, max: 750 }).map((n) => n / 10) }),
      fc.record({ kind: fc.constant('volume'), target: fc.integer({ min: 1, max: 200 }) }),
      fc.record({ kind: fc.constant('streak'), target: fc.integer({ min: 1, max: 5 }) }),
    ),
    fc.constantFrom('any', 'flick', 'huck'),
    fc.tuple(anyDay, anyDay).map((days) => days.sort()),
    fc.option(anyDay.map((day) => `${day}T12:00:00.000+00:00`), { freq: 3 }),
  ), { minLength: 1, maxLength: 8 }).map((drawn) => drawn.map(([aim, throwType, [startDate, endDate], setAt], n) => ({
    id: `goal-${n}`, ...aim, throwType, startDate, endDate, setAt,
  })));

  function naiveStatus({ kind, throwType, target, startDate, endDate, setAt }, sessions, today) {
    const throwsIn = ({ throws }) => throws.filter(([type]) => throwType === 'any' || type === throwType);
    const thrown = sessions.filter((session) => throwsIn(session).length > 0);
    const streakTo = (day) => (thrown.some((other) => other.day === day) ? 1 + streakTo(shiftDay(day, -1)) : 0);
    const inPeriod = thrown.filter(({ day }) => day >= startDate && day <= endDate);
    function countsHoldAt(time) {
      const soFar = inPeriod.filter(({ startedAt }) => new Date(startedAt) <= new Date(time)).flatMap(throwsIn);
      const tenths = Math.round((soFar.filter(([, result]) => result === 'hit').length * 1000) / soFar.length);
      return kind === 'volume' ? soFar.length >= target : soFar.length >= 50 && tenths >= Math.round(target * 10);
    }
    const setOn = setAt?.slice(0, 10) ?? '';
    const runningWhenSet = setOn > endDate ? [endDate] : [setOn, setOn && shiftDay(setOn, -1)];
    const daysJudged = [
      ...setOn >= startDate ? runningWhenSet : [],
      ...inPeriod.map(({ day }) => day).filter((day) => day >= setOn),
    ];
    const timesJudged = [
      ...setAt ? [setAt] : [],
      ...inPeriod.map(({ startedAt }) => startedAt).filter((time) => new Date(time) > new Date(setAt)),
    ];
    if (kind === 'streak' ? daysJudged.some((day) => streakTo(day) >= target) : timesJudged.some(countsHoldAt)) {
      return 'achieved';
    }
    return today > endDate ? 'expired' : 'active';
  }

  test('every goal has the same status', () => {
    sqlite.platform = platform;
    return withServices(({ database }) => fc.assert(
      fc.asyncProperty(anySessions, anyGoals, anyDay, async (sessions, goals, today) => {
        await database.transaction(async (db) => {
          await db.query('DELETE FROM sessions');
          await db.query('DELETE FROM goals');
          await putWholeSessions(db, sessions.map(aWholeSession));
          await goalTable.insert(db, goals);
        });
        const found = await readGoals(database, today);
        expect(Object.fromEntries(found.map(({ id, status }) => [id, status])))
          .toEqual(Object.fromEntries(goals.map((goal) => [goal.id, naiveStatus(goal, sessions, today)])));
        expect(found.filter(({ fraction }) => !(fraction >= 0 && fraction <= 1))).toEqual([]);
        expect(await readActiveGoals(database, today)).toEqual(found.filter(({ status }) => status === 'active'));
      }),
      { seed: 5, numRuns: 150 },
    ));
  });
});
