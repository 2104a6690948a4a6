// A goal's status is never stored. It is achieved if its condition held when it was set, or after any
// later session in its period. So a worse session cannot take it back, and deleting the one that earned
// it does. A goal from version 1 has no `setAt`, and every session in its period counts as later.
import { accuracyOf } from './accuracy';
import { addCounts, NO_THROWS } from './counts';
import { shiftDay } from './days';
import { dayStreaks, streakLengths } from './dayStreaks';
import { dayOfStamp } from './stamps';

export const MIN_THROWS_FOR_ACCURACY = 50;

const RULES = {
  accuracy: {
    isMet: (counts, target) => counts.attempts >= MIN_THROWS_FOR_ACCURACY && accuracyOf(counts) >= target,
    // Whichever of its two conditions is further from being met.
    fraction: (counts, target) => Math.min(
      (accuracyOf(counts) ?? 0) / target,
      counts.attempts / MIN_THROWS_FOR_ACCURACY,
    ),
  },
  volume: {
    isMet: ({ attempts }, target) => attempts >= target,
    fraction: ({ attempts }, target) => attempts / target,
  },
};

function withStatus(goal, today, progress) {
  if (progress.achievedOn) return { ...goal, ...progress, status: 'achieved', fraction: 1 };
  return { ...goal, ...progress, status: today > goal.endDate ? 'expired' : 'active' };
}

/** A goal that was met when it was set was reached on that day, if its period had not ended by then. */
function dayReached({ setAt, endDate }, day) {
  const setOn = setAt ? dayOfStamp(setAt) : day;
  return day < setOn && setOn <= endDate ? setOn : day;
}

/**
 * Adds `status`, `achievedOn`, `fraction` and the period's `hits` and `attempts` to accuracy and volume
 * goals of one throw type. `sessions` are that type's `{ day, endedAt, hits, attempts }` in start order.
 */
export const judgeBySessions = (goals, sessions, today) => goals.map((goal) => {
  const { kind, target, startDate, endDate, setAt } = goal;
  const { isMet, fraction } = RULES[kind];
  const inPeriod = sessions.filter(({ day }) => day >= startDate && day <= endDate);
  const endedBeforeSet = (session) => setAt && session && Date.parse(session.endedAt) <= Date.parse(setAt);
  let counts = NO_THROWS;
  let achievedOn = null;
  inPeriod.forEach((session, n) => {
    counts = addCounts(counts, session);
    // The counts stand until the next session ends. If that was before the goal was set, it never saw them.
    if (!achievedOn && isMet(counts, target) && !endedBeforeSet(inPeriod[n + 1])) {
      achievedOn = dayReached(goal, session.day);
    }
  });
  return withStatus(goal, today, { ...counts, achievedOn, fraction: fraction(counts, target) });
});

/** The first day whose streak counts for a goal. One that reached the day before it was set was still running. */
function firstDayJudged({ setAt, startDate, endDate }) {
  if (!setAt || dayOfStamp(setAt) < startDate) return startDate;
  return dayOfStamp(setAt) > endDate ? endDate : shiftDay(dayOfStamp(setAt), -1);
}

/**
 * Adds `status`, `achievedOn`, `fraction` and `streak` to streak goals of one throw type. `days` are
 * that type's practice days in rising order. `streak` stops at the target: it is the running streak
 * while the goal is active, and afterwards the longest that it saw.
 */
export function judgeByDays(goals, days, today) {
  const lengths = streakLengths(days);
  const { current } = dayStreaks(days, today);
  return goals.map((goal) => {
    const { target, endDate } = goal;
    const first = firstDayJudged(goal);
    let longest = 0;
    let achievedOn = null;
    for (let n = 0; n < days.length && days[n] <= endDate && !achievedOn; n += 1) {
      if (days[n] >= first && lengths[n] > longest) longest = lengths[n];
      if (longest >= target) achievedOn = dayReached(goal, days[n]);
    }
    const streak = Math.min(achievedOn || today > endDate ? longest : current, target);
    return withStatus(goal, today, { streak, achievedOn, fraction: streak / target });
  });
}

/** The first day on which a streak can be `target` days long, given the practice `days` so far. */
export function earliestDayOfStreak(target, days, today) {
  const counted = days.includes(today) ? today : shiftDay(today, -1);
  return shiftDay(counted, target - dayStreaks(days, today).current);
}
