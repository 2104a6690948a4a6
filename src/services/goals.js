import { shiftDay } from '../domain/days';
import { editStamp } from '../domain/edits';
import { earliestDayOfStreak, judgeByDays, judgeBySessions } from '../domain/goalProgress';
import { hasSameTerms } from '../domain/goals';
import { stampOf } from '../domain/stamps';
import { readGoalsOpenOn, readSessionCounts } from '../storage/goals';
import { goalTable } from '../storage/tables';
import { readPracticeDays } from '../storage/totals';

const earliest = (days) => days.reduce((a, b) => (a < b ? a : b));
const latest = (days) => days.reduce((a, b) => (a > b ? a : b));
const isActive = ({ status }) => status === 'active';
const endingSoonest = (a, b) => Number(a.endDate > b.endDate) - Number(a.endDate < b.endDate);

async function judgeCounts(db, throwType, goals, today) {
  const first = earliest(goals.map((goal) => goal.startDate));
  const last = latest(goals.map((goal) => goal.endDate));
  return judgeBySessions(goals, await readSessionCounts(db, throwType, { first, last }), today);
}

async function judgeStreaks(db, throwType, goals, today) {
  // A streak may begin before its goal does, but days further back than the target change nothing.
  const first = earliest([today, ...goals.map((goal) => goal.startDate)]);
  const since = shiftDay(first, -Math.max(...goals.map((goal) => goal.target)));
  return judgeByDays(goals, await readPracticeDays(db, throwType, since), today);
}

/** Keeps the order of `goals`. Those of one throw type share their reads. */
async function withProgress(db, goals, today) {
  const judged = [];
  for (const throwType of new Set(goals.map((goal) => goal.throwType))) {
    const ofType = goals.filter((goal) => goal.throwType === throwType);
    const streaks = ofType.filter((goal) => goal.kind === 'streak');
    const counts = ofType.filter((goal) => goal.kind !== 'streak');
    if (streaks.length > 0) judged.push(...await judgeStreaks(db, throwType, streaks, today));
    if (counts.length > 0) judged.push(...await judgeCounts(db, throwType, counts, today));
  }
  const byId = new Map(judged.map((goal) => [goal.id, goal]));
  return goals.map(({ id }) => byId.get(id));
}

/** Every goal with its status and progress: the active ones ending soonest first, then the rest, latest first. */
export async function readGoals(db, today) {
  const goals = (await withProgress(db, await goalTable.all(db), today)).sort(endingSoonest);
  return [...goals.filter(isActive), ...goals.filter((goal) => !isActive(goal)).reverse()];
}

/** The active goals, ending soonest first. It reads only the history that goals still open depend on. */
export async function readActiveGoals(db, today) {
  const goals = await withProgress(db, await readGoalsOpenOn(db, today), today);
  return goals.filter(isActive).sort(endingSoonest);
}

/** The first day on which a streak goal can be reached. */
export async function readEarliestDayOfStreak(db, { throwType, target }, today) {
  return earliestDayOfStreak(target, await readPracticeDays(db, throwType, shiftDay(today, -target)), today);
}

/** A new or changed goal is judged from now on. One that is saved as it was keeps its status. */
export const saveGoal = ({ write }, goal) => write(async (db) => {
  const stored = await goalTable.find(db, goal.id);
  if (hasSameTerms(goal, stored)) return;
  await goalTable.put(db, { ...goal, setAt: stampOf(new Date()), updatedAt: editStamp(stored) });
});

export const deleteGoal = ({ write }, id) => write((db) => goalTable.remove(db, id));
