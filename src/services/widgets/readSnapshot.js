import { weekOf } from '../../domain/days';
import { ANY_TYPE } from '../../domain/throwTypes';
import { daysToCover, widgetSnapshot } from '../../domain/widgetSnapshot';
import { readSettings } from '../../storage/settings';
import { readCounts } from '../../storage/totals';
import { readFocusSources } from '../focus';
import { readRecentDays } from '../streaks';

export async function readSnapshot(db, today) {
  const { weekStart } = await readSettings(db);
  const facts = {
    today,
    weekStart,
    practiceDays: await readRecentDays(db, today),
    focusSources: await readFocusSources(db, today),
  };
  const countsByWeek = {};
  const covered = [];
  for (const day of daysToCover(facts)) {
    const week = weekOf(day, weekStart);
    countsByWeek[week.first] ??= await readCounts(db, ANY_TYPE, week);
    covered.push({ day, weekCounts: countsByWeek[week.first] });
  }
  return widgetSnapshot(facts, covered, new Date());
}
