import { dayStreaks } from '../domain/dayStreaks';
import { dividePeriod } from '../domain/periods';
import { ANY_TYPE, THROW_TYPES } from '../domain/throwTypes';
import { WIND_LEVELS } from '../domain/wind';
import { readOuterDays, readSeries, readWindCounts } from '../storage/statistics';
import { readPracticeDays } from '../storage/totals';

export { readBests } from '../storage/bests';
export { HISTORY_PAGE, readHistoryPage } from '../storage/history';

const sumOf = (records, field) => records.reduce((sum, record) => sum + record[field], 0);

const trendOf = (points) => ({ points, hits: sumOf(points, 'hits'), attempts: sumOf(points, 'attempts') });

/** Everything that Progress shows for a period. A trend is counts with the `points` that they add up from. */
export async function readPeriod(db, period, today, weekStart) {
  const { grain, spans, range } = dividePeriod(period, today, weekStart, period === 'all' ? await readOuterDays(db) : []);
  const series = await readSeries(db, spans);
  const winds = await readWindCounts(db, range);
  return {
    period,
    today,
    grain,
    range,
    sessions: sumOf(winds, 'sessions'),
    overall: trendOf(series[ANY_TYPE]),
    types: THROW_TYPES.map((throwType) => ({ throwType, ...trendOf(series[throwType]) }))
      .filter(({ attempts }) => attempts > 0),
    winds: WIND_LEVELS.flatMap((level) => winds.filter(({ windLevel }) => windLevel === level)),
  };
}

export async function readDayStreaks(db, today) {
  const days = await readPracticeDays(db, ANY_TYPE);
  return { ...dayStreaks(days, today), thrownToday: days.includes(today) };
}
