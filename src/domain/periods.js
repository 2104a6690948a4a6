// A period is drawn as a row of spans, each `{ first, last }` with both days included. Its grain says
// how long a span is.
import { addDays } from 'date-fns/addDays';
import { addMonths } from 'date-fns/addMonths';
import { endOfDay } from 'date-fns/endOfDay';
import { startOfMonth } from 'date-fns/startOfMonth';
import { startOfQuarter } from 'date-fns/startOfQuarter';
import { dateOf, dayOf, formatDay, formatRange, shiftDay, weekOf } from './days';

export const PERIOD_LABELS = { week: 'This week', '4weeks': '4 weeks', all: 'All' };

/** As many bars as the narrowest phone keeps apart. */
export const MAX_SPANS = 44;

const inMonths = (months, startOf) => ({
  startOf: (day) => startOf(dateOf(day)),
  advance: (date, spans) => addMonths(date, spans * months),
});

const inYears = (years) => inMonths(12 * years, (date) => new Date(Math.floor(date.getFullYear() / years) * years, 0));

/** From the finest to the coarsest. `tick` is the date pattern of a span on an axis. */
export const GRAINS = {
  day: { adjective: 'Daily', axis: 'Day of the week', tick: 'EEE', startOf: dateOf, advance: addDays },
  week: {
    adjective: 'Weekly',
    axis: 'Week starting',
    tick: 'd MMM',
    startOf: (day, weekStart) => dateOf(weekOf(day, weekStart).first),
    advance: (date, spans) => addDays(date, spans * 7),
  },
  month: { adjective: 'Monthly', axis: 'Month', tick: 'MMM yyyy', ...inMonths(1, startOfMonth) },
  quarter: { adjective: 'Quarterly', axis: 'Quarter', tick: 'QQQ yyyy', ...inMonths(3, startOfQuarter) },
  year: { adjective: 'Yearly', axis: 'Year', tick: 'yyyy', ...inYears(1) },
  decade: { adjective: 'Ten-year', axis: 'Decade', tick: "yyyy's'", ...inYears(10) },
  // A wrong clock can put a session in any year up to 9998.
  century: { adjective: 'Hundred-year', axis: 'Century', tick: "yyyy's'", ...inYears(100) },
  millennium: { adjective: 'Thousand-year', axis: 'Millennium', tick: "yyyy's'", ...inYears(1000) },
};

const WEEKS_AND_LONGER = Object.keys(GRAINS).slice(1);

function fits(grain, { first, last }, weekStart) {
  const { startOf, advance } = GRAINS[grain];
  return advance(startOf(first, weekStart), MAX_SPANS) > endOfDay(dateOf(last));
}

function divide(grain, { first, last }, weekStart) {
  const { startOf, advance } = GRAINS[grain];
  const spans = [];
  const end = endOfDay(dateOf(last));
  for (let date = startOf(first, weekStart); date <= end;) {
    const next = advance(date, 1);
    spans.push({ first: dayOf(date), last: dayOf(addDays(next, -1)) });
    date = next;
  }
  return { grain, spans, range: { first: spans[0].first, last: spans.at(-1).last } };
}

/**
 * The `grain`, `spans` and `range` of a period. All is the four weeks, widened to take in each of
 * `practiceDays`, at the finest grain that fits.
 */
export function dividePeriod(period, today, weekStart, practiceDays = []) {
  const week = weekOf(today, weekStart);
  if (period === 'week') return divide('day', week, weekStart);
  const days = [shiftDay(week.first, -21), today, ...practiceDays].sort();
  const range = { first: days[0], last: days.at(-1) };
  return divide(WEEKS_AND_LONGER.find((grain) => fits(grain, range, weekStart)), range, weekStart);
}

export const spanTick = (span, grain) => formatDay(span.first, GRAINS[grain].tick);

export function spanName(span, grain) {
  if (grain === 'day') return formatDay(span.first, 'EEE d MMM');
  return grain === 'week' ? formatRange(span) : spanTick(span, grain);
}
