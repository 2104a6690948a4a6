import { shiftDay } from './days';
import { isSame } from './edits';
import { describeGoal } from './goals';

const INVITATION = { source: 'invitation', refId: null, label: 'Start a quick session' };

/**
 * The focus on `day`, which is today or later, if nothing more is logged. `cues` are the marked
 * focus items, `goals` the active goals, ending soonest first, and `drill` the last one used or null.
 */
export function focusOn(day, { cues, goals, drill }) {
  const cue = cues.find(({ date }) => date === day);
  if (cue) return { source: 'cue', refId: cue.refId, label: cue.label };
  const goal = goals.find(({ endDate }) => endDate >= day);
  if (goal) return { source: 'goal', refId: goal.id, label: describeGoal(goal), goal };
  return drill ? { source: 'drill', refId: drill.id, label: drill.name } : INVITATION;
}

/** The days after today whose focus differs from the day before's, in rising order. */
export function focusChangeDays(sources, today) {
  const candidates = new Set([
    ...sources.cues.flatMap(({ date }) => [date, shiftDay(date, 1)]),
    ...sources.goals.map(({ endDate }) => shiftDay(endDate, 1)),
  ]);
  return [...candidates]
    .filter((day) => day > today && !isSame(focusOn(day, sources), focusOn(shiftDay(day, -1), sources)))
    .sort();
}
