import { shiftDay, weekOf } from '../domain/days';
import { dayStreaks } from '../domain/dayStreaks';
import { ANY_TYPE } from '../domain/throwTypes';
import { readSettings } from '../storage/settings';
import { readCounts, readPracticeDays } from '../storage/totals';

export async function readDayStreaks(db, today) {
  const days = await readPracticeDays(db, ANY_TYPE);
  return { ...dayStreaks(days, today), thrownToday: days.includes(today) };
}

/** The practice days from before this week and the running streak began. Older years are not read. */
export async function readRecentDays(db, today, reach = 64) {
  const days = await readPracticeDays(db, ANY_TYPE, shiftDay(today, -reach));
  return dayStreaks(days, today).current < reach ? days : readRecentDays(db, today, reach * 8);
}

/** The running `streak`, and the counts of this `week`. Train asks for them before it has the settings. */
export const readStreakAndWeek = async (db, today) => ({
  streak: dayStreaks(await readRecentDays(db, today), today).current,
  week: await readCounts(db, ANY_TYPE, weekOf(today, (await readSettings(db)).weekStart)),
});
