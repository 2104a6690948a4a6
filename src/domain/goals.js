import { formatAccuracy } from './accuracy';
import { countOf, formatCount } from './counts';
import { formatDay, formatRange, weekOf } from './days';
import { MIN_THROWS_FOR_ACCURACY } from './goalProgress';
import { ANY_TYPE, THROW_TYPE_LABELS } from './throwTypes';

export const GOAL_KIND_LABELS = { accuracy: 'Accuracy', volume: 'Volume', streak: 'Streak' };
export const GOAL_STATUS_LABELS = { active: 'Active', achieved: 'Achieved', expired: 'Expired' };

const TARGET_WORDS = {
  accuracy: (target) => `${target}% accuracy`,
  volume: (target) => countOf(target, 'throw'),
  streak: (target) => `${formatCount(target)}-day streak`,
};

/** `60% accuracy`, `1,000 throws`, or for one throw type `Flick: 7-day streak`. */
export function describeGoal({ kind, throwType, target }) {
  const words = TARGET_WORDS[kind](target);
  return throwType === ANY_TYPE ? words : `${THROW_TYPE_LABELS[throwType]}: ${words}`;
}

const PROGRESS_WORDS = {
  accuracy: (goal) => (
    goal.attempts === 0 ? 'No throws' : `${formatAccuracy(goal)} over ${countOf(goal.attempts, 'throw')}`
  ),
  volume: ({ attempts, target }) => (
    attempts > target ? countOf(attempts, 'throw') : `${formatCount(attempts)} of ${countOf(target, 'throw')}`
  ),
  streak: ({ streak, target }) => `${formatCount(streak)} of ${countOf(target, 'day')}`,
};

/** The figures of a judged goal: `62.0% over 50 throws`, `240 of 1,000 throws` or `3 of 7 days`. */
export const describeProgress = (goal) => PROGRESS_WORDS[goal.kind](goal);

/** Why a judged goal has its status, where its figures alone might suggest another. Otherwise null. */
export function explainStatus({ kind, status, achievedOn, attempts, streak, target }) {
  if (status === 'achieved') return `Reached on ${formatDay(achievedOn)}`;
  if (kind === 'accuracy' && attempts < MIN_THROWS_FOR_ACCURACY) {
    const short = countOf(MIN_THROWS_FOR_ACCURACY - attempts, 'more throw');
    return `${short} ${status === 'active' ? 'needed' : 'would have been needed'} for it to count`;
  }
  if (kind === 'streak' && status === 'active' && streak === target) return 'Extend the streak in this period to reach it';
  return null;
}

/** `4 Jan – 10 Jan 2027`. The first year is named only when it differs. */
export const describePeriod = ({ startDate, endDate }) => formatRange({ first: startDate, last: endDate });

/**
 * The days that a new goal may count from, the usual one first. One that ends this week starts with the
 * week, and one that ends later starts today. One that ends today is a goal for today or for the week so
 * far, and on the week's last day it is usually the week's.
 */
export function startsOfNewGoal(endDate, today, weekStart) {
  const { first, last } = weekOf(today, weekStart);
  if (endDate === today && today !== first) return today === last ? [first, today] : [today, first];
  return [endDate >= first && endDate <= last ? first : today];
}

const TERMS = ['kind', 'throwType', 'target', 'startDate', 'endDate'];

export const hasSameTerms = (goal, other) => TERMS.every((term) => goal[term] === other?.[term]);
