import Chance from 'chance';
import { formatPoints } from '../../src/domain/accuracy';
import { comparedPeriods, judgeImprovement } from '../../src/domain/improvement';

const CALM_FLICK = { throwType: 'flick', windLevel: 'calm', distanceM: null };

/** One session for each score, such as `7/10`, in one condition. */
const sessionsOf = (scores, condition = {}) => scores.split(' ').map((score) => {
  const [hits, attempts] = score.split('/').map(Number);
  return { ...CALM_FLICK, ...condition, session: Symbol('session'), hits, attempts };
});

const judge = (before, recent) => judgeImprovement({ before: sessionsOf(before), recent: sessionsOf(recent) });

test('the periods are the last 28 days and the 28 before', () => {
  expect(comparedPeriods('2026-03-28')).toEqual({
    before: { first: '2026-02-01', last: '2026-02-28' },
    recent: { first: '2026-03-01', last: '2026-03-28' },
  });
});

test.each([
  ['a steady gain', '20/40 21/40 19/40', '30/40 31/40 29/40', 'better', '+25.0'],
  ['a steady loss', '30/40 31/40 29/40', '20/40 21/40 19/40', 'worse', '-25.0'],
  ['the same gain amid wild days', '8/40 32/40 20/40', '40/40 14/40 36/40', 'unclear', '+25.0'],
  ['a small gain in sessions that are all alike', '10/20 10/20 10/20', '12/20 12/20 12/20', 'unclear', '+10.0'],
  ['no miss in either period', '20/20 20/20 20/20', '20/20 20/20 20/20', 'unclear', '0.0'],
  ['from no hit to no miss', '0/20 0/20 0/10', '20/20 20/20 10/10', 'better', '+100.0'],
])('%s', (name, before, recent, verdict, points) => {
  const judged = judge(before, recent);
  expect([judged.verdict, formatPoints(judged.points)]).toEqual([verdict, points]);
});

test.each([
  ['two sessions', '50/200 50/200'],
  ['49 throws', '5/20 5/20 2/9'],
])('%s in either period are too few', (name, few) => {
  const plenty = '90/100 90/100 90/100';
  expect(judge(few, plenty)).toMatchObject({ verdict: 'tooFew', points: null });
  expect(judge(plenty, few)).toMatchObject({ verdict: 'tooFew', points: null });
});

test.each([
  { throwType: 'huck' }, { windLevel: 'strong' }, { distanceM: 8 },
])('throws with %j in only one period are left out', (other) => {
  const judged = judgeImprovement({
    before: sessionsOf('15/20 15/20 15/20'),
    recent: [...sessionsOf('15/20 15/20'), ...sessionsOf('1/40 2/40 3/40', other)],
  });
  expect(judged).toMatchObject({
    verdict: 'tooFew', before: { sessions: 3, attempts: 60 }, recent: { sessions: 2, attempts: 40 }, conditions: [CALM_FLICK],
  });
});

test('gains at two distances are pooled by size, though the step back lowers the plain accuracy', () => {
  const [near, far] = [{ distanceM: 6 }, { distanceM: 8 }];
  const judged = judgeImprovement({
    before: [...sessionsOf('80/100 80/100 80/100', near), ...sessionsOf('20/100', far)],
    recent: [...sessionsOf('90/100', near), ...sessionsOf('40/100 40/100 40/100 40/100', far)],
  });
  // 10 points with a weight of 300 × 100 ÷ 400, and 20 with one of 100 × 400 ÷ 500.
  expect(judged.points).toBeCloseTo((10 * 75 + 20 * 80) / 155);
  expect(judged.verdict).toBe('better');
});

describe('in simulation, with 10 sessions of 40 throws a period and daily form varying by 5 points', () => {
  const THROWERS = 1000;
  const HANDICAPS = { backhand: 0, flick: 0.1, calm: 0, strong: 0.15, 6: 0, 8: 0.12 };

  /** A session is in one wind, and in two halves. Each harder choice is made with the chance `hard`. */
  function period(chance, { gain, hard }) {
    const either = (easier, harder) => (chance.random() < hard ? harder : easier);
    return Array.from({ length: 10 }, (unused, session) => {
      const form = 0.65 + gain + chance.normal({ dev: 0.05 });
      const [windLevel, distanceM] = [either('calm', 'strong'), either(6, 8)];
      const types = [...new Set([either('backhand', 'flick'), either('backhand', 'flick')])];
      return types.map((throwType) => {
        const rate = form - HANDICAPS[throwType] - HANDICAPS[windLevel] - HANDICAPS[distanceM];
        const attempts = 40 / types.length;
        let hits = 0;
        for (let thrown = 0; thrown < attempts; thrown += 1) hits += Number(chance.random() < rate);
        return { session, throwType, windLevel, distanceM, hits, attempts };
      });
    }).flat();
  }

  function shareWith(verdicts, { gain, hard: [hardBefore, hardNow] }) {
    const chance = new Chance(15);
    return Array.from({ length: THROWERS }).filter(() => verdicts.includes(judgeImprovement({
      before: period(chance, { gain: 0, hard: hardBefore }),
      recent: period(chance, { gain, hard: hardNow }),
    }).verdict)).length / THROWERS;
  }

  test.each([
    ['keep to one condition', [0, 0]],
    ['mix their conditions', [0.3, 0.3]],
    ['move to harder types, wind and distances', [0.25, 0.65]],
    ['move to easier ones', [0.65, 0.25]],
  ])('at most 7 in 100 unchanged throwers who %s get a verdict', (name, hard) => {
    expect(shareWith(['better', 'worse'], { gain: 0, hard })).toBeLessThanOrEqual(0.07);
  });

  test('at least 85 in 100 gains of 15 points are found', () => {
    expect(shareWith(['better'], { gain: 0.15, hard: [0, 0] })).toBeGreaterThanOrEqual(0.85);
  });
});
