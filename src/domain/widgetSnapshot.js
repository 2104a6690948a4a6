// The app may not be running at midnight, so a snapshot holds an entry for today and one for each
// coming day on which the widget changes if nothing more is logged.
import { accuracyOf, formatPercent } from './accuracy';
import { formatCount } from './counts';
import { shiftDay, weekOf } from './days';
import { dayStreaks } from './dayStreaks';
import { isSame } from './edits';
import { focusChangeDays, focusOn } from './focus';

// Far more than goals give rise to. It bounds the work when a wrong clock puts years of practice ahead.
const MOST_DAYS = 120;

/**
 * Today and the later days on which a value may change, in rising order. Practice days can lie ahead
 * after a flight westward or an import.
 */
export function daysToCover({ today, weekStart, practiceDays, focusSources }) {
  const { first } = weekOf(today, weekStart);
  const since = shiftDay(first, -1);
  const changes = practiceDays.filter((day) => day >= since).slice(0, MOST_DAYS).flatMap((day) => {
    const week = weekOf(day, weekStart);
    return [week.first, day, shiftDay(day, 2), shiftDay(week.last, 1)];
  });
  const coming = [...changes, ...focusChangeDays(focusSources, today)].filter((day) => day > today);
  return [today, ...new Set(coming.sort())].slice(0, MOST_DAYS);
}

const valuesOn = ({ day, weekCounts }, { practiceDays, focusSources }) => ({
  focusLabel: focusOn(day, focusSources).label,
  weekAccuracy: accuracyOf(weekCounts),
  weekThrows: weekCounts.attempts,
  streakDays: dayStreaks(practiceDays, day).current,
});

// The native widgets hold no rule, not even how a number is written.
const entryOf = (from, values) => ({
  from,
  ...values,
  accuracyText: formatPercent(values.weekAccuracy),
  throwsText: formatCount(values.weekThrows),
  streakText: formatCount(values.streakDays),
});

/** `covered` holds each of `daysToCover(facts)` as `{ day, weekCounts }`, with the counts of its week. */
export function widgetSnapshot(facts, covered, now) {
  const values = covered.map((each) => valuesOn(each, facts));
  const isChange = (entry, n) => !isSame(values[n], values[n - 1]);
  return {
    ...values[0],
    updatedAt: now.toISOString(),
    days: covered.map(({ day }, n) => entryOf(day, values[n])).filter(isChange),
  };
}

/** The entry that a widget shows on `day`. */
export const entryOn = ({ days }, day) => days.findLast(({ from }) => from <= day) ?? days[0];
