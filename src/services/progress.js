import { addCounts, hasThrows, NO_THROWS } from '../domain/counts';
import { typesIn } from '../domain/filters';
import { comparedPeriods, judgeImprovement } from '../domain/improvement';
import { dividePeriod } from '../domain/periods';
import { ANY_TYPE } from '../domain/throwTypes';
import { WIND_LEVELS } from '../domain/wind';
import { BUILT_IN_DRILLS, readCustomDrills } from '../storage/drills';
import {
  readConditionCounts, readDistanceCounts, readOuterDays, readSeries, readUsedValues, readWindCounts,
} from '../storage/statistics';

export { readBests } from '../storage/bests';
export { HISTORY_PAGE, readHistoryMonths, readHistoryPage } from '../storage/history';

const trendOf = (points) => ({ points, ...points.reduce(addCounts, NO_THROWS) });

/** The `values` that each field of a filter can take, and the `drillNames` by id. A deleted drill is not among them. */
export async function readFilterChoices(db) {
  const used = await readUsedValues(db);
  const drills = [...BUILT_IN_DRILLS, ...await readCustomDrills(db)].filter(({ id }) => used.drillId.includes(id));
  return {
    values: { ...used, drillId: drills.map(({ id }) => id) },
    drillNames: new Map(drills.map(({ id, name }) => [id, name])),
    // Every session has a wind level, even one without throws.
    hasSessions: used.windLevel.length > 0,
  };
}

/** Everything that Progress shows for a period. A trend is counts with the `points` that they add up from. */
export async function readPeriod(db, filter, period, today, weekStart) {
  const { grain, spans, range } = dividePeriod(period, today, weekStart, period === 'all' ? await readOuterDays(db) : []);
  const series = await readSeries(db, filter, spans);
  const winds = await readWindCounts(db, filter, range);
  return {
    filter,
    period,
    today,
    grain,
    range,
    sessions: winds.reduce((sum, { sessions }) => sum + sessions, 0),
    overall: trendOf(series[ANY_TYPE]),
    types: typesIn(filter).map((throwType) => ({ throwType, ...trendOf(series[throwType]) })).filter(hasThrows),
    winds: WIND_LEVELS.flatMap((level) => winds.filter(({ windLevel }) => windLevel === level)).filter(hasThrows),
    distances: await readDistanceCounts(db, filter, range),
  };
}

/** The answer to "Are you improving?", with the `periods` that it compares. */
export async function readImprovement(db, filter, today) {
  const periods = comparedPeriods(today);
  const counts = await readConditionCounts(db, filter, { first: periods.before.first, last: periods.recent.last });
  const within = ({ first, last }) => counts.filter(({ day }) => day >= first && day <= last);
  return { periods, ...judgeImprovement({ before: within(periods.before), recent: within(periods.recent) }) };
}

/** The `improvement` and the period's `report` in one read, so that a filter changes both in one frame. */
export const readFigures = async (db, filter, period, today, weekStart) => ({
  improvement: await readImprovement(db, filter, today),
  report: await readPeriod(db, filter, period, today, weekStart),
});
