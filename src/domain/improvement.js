// "Are you improving?" Two periods are compared within each condition that both have: one throw type, in one
// wind level, from one distance. Stepping back or practising in more wind then does not read as getting worse.
import { studentt } from 'jstat';
import { addCounts, hasThrows, NO_THROWS } from './counts';
import { shiftDay } from './days';

export const COMPARED_DAYS = 28;
export const MIN_SESSIONS = 3;
export const MIN_THROWS = 50;
const CONFIDENCE = 0.95;

export const VERDICT_LABELS = { better: 'Better', worse: 'Worse', unclear: 'No clear change', tooFew: 'Too few throws' };

const PERIODS = ['before', 'recent'];

/** The last 28 days, and the 28 before them. */
export const comparedPeriods = (today) => ({
  before: { first: shiftDay(today, 1 - COMPARED_DAYS * 2), last: shiftDay(today, -COMPARED_DAYS) },
  recent: { first: shiftDay(today, 1 - COMPARED_DAYS), last: today },
});

const sum = (items, valueOf) => items.reduce((total, item) => total + valueOf(item), 0);

/** The conditions that both periods have, and for each period the sessions thrown in them, as lists of parts. */
function comparableIn(totals) {
  const conditions = new Map();
  const parts = PERIODS.flatMap((period) => totals[period].map((counts) => {
    const { throwType, windLevel, distanceM } = counts;
    const key = `${throwType} ${windLevel} ${distanceM}`;
    const condition = conditions.get(key) ?? { throwType, windLevel, distanceM, before: NO_THROWS, recent: NO_THROWS };
    conditions.set(key, condition);
    condition[period] = addCounts(condition[period], counts);
    return { period, condition, counts };
  }));

  const inBoth = ({ before, recent }) => hasThrows(before) && hasThrows(recent);
  const sessions = { before: new Map(), recent: new Map() };
  for (const part of parts.filter(({ condition }) => inBoth(condition))) {
    const ofPeriod = sessions[part.period];
    ofPeriod.set(part.counts.session, [...ofPeriod.get(part.counts.session) ?? [], part]);
  }
  return {
    conditions: [...conditions.values()].filter(inBoth),
    before: [...sessions.before.values()],
    recent: [...sessions.recent.values()],
  };
}

const rateOf = ({ hits, attempts }) => hits / attempts;
const weightOf = ({ before, recent }) => (before.attempts * recent.attempts) / (before.attempts + recent.attempts);

/** The Mantel–Haenszel risk difference as `change`, with the `weight` that it rests on. */
function pool(conditions) {
  const weight = sum(conditions, weightOf);
  const gain = sum(conditions, (each) => weightOf(each) * (rateOf(each.recent) - rateOf(each.before)));
  return { weight, change: gain / weight };
}

/**
 * How far a session pulls the change. The change is also the slope of a regression of hits on the period
 * with one level for each condition, so the squares of these pulls add up to its cluster-robust variance.
 * A session draws the fit toward itself, which its leverage corrects for.
 */
const pullOf = (parts, { change, weight }) => sum(parts, ({ period, condition, counts: { hits, attempts } }) => {
  const both = addCounts(condition.before, condition.recent);
  const side = Number(period === 'recent') - condition.recent.attempts / both.attempts;
  const surplus = hits - attempts * (rateOf(both) + side * change);
  const leverage = attempts * (1 / both.attempts + side ** 2 / weight);
  return (side * surplus) / Math.sqrt(1 - leverage);
}) / weight;

/** The variance of the change if nothing had changed and every throw were independent. */
const varianceOfThrows = (conditions, { weight }) => sum(conditions, (condition) => {
  const rate = rateOf(addCounts(condition.before, condition.recent));
  return weightOf(condition) * rate * (1 - rate);
}) / weight ** 2;

const isEnough = ({ sessions, attempts }) => sessions >= MIN_SESSIONS && attempts >= MIN_THROWS;

/**
 * `totals.before` and `totals.recent` hold `{ session, throwType, windLevel, distanceM, hits, attempts }`, one
 * for each session and condition. Gives the `verdict`, the change in `points` (null with too few throws), the
 * `conditions` compared, and for `before` and `recent` the `sessions` and `attempts` that they hold.
 */
export function judgeImprovement(totals) {
  const { conditions, ...sessions } = comparableIn(totals);
  const [before, recent] = PERIODS.map((period) => ({
    sessions: sessions[period].length, attempts: sum(conditions, (condition) => condition[period].attempts),
  }));
  const basis = { conditions, before, recent };
  if (!isEnough(before) || !isEnough(recent)) return { ...basis, verdict: 'tooFew', points: null };

  const pooled = pool(conditions);
  const { change } = pooled;
  const variance = Math.max(
    sum([...sessions.before, ...sessions.recent], (parts) => pullOf(parts, pooled) ** 2),
    varianceOfThrows(conditions, pooled),
  );
  const margin = studentt.inv((1 + CONFIDENCE) / 2, before.sessions + recent.sessions - 2) * Math.sqrt(variance);
  const direction = change > 0 ? 'better' : 'worse';
  return { ...basis, verdict: Math.abs(change) > margin ? direction : 'unclear', points: change * 100 };
}
