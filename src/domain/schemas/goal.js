import * as z from 'zod';
import { formatDay } from '../days';
import { ANY_AND_EACH_TYPE } from '../throwTypes';
import { parseDecimal, parseWhole } from '../typedNumbers';
import { day, id, nullable, time, wholeNumber } from './fields';

const PERCENT = 'Enter a percentage above 0, up to 100';

const goalOfKind = (kind, target) => z.object({
  id,
  kind: z.literal(kind),
  throwType: z.enum(ANY_AND_EACH_TYPE),
  target,
  startDate: day,
  endDate: day,
  /** When it was set or last changed, with the offset of that place. Null for a goal from version 1. */
  setAt: nullable(time),
  updatedAt: nullable(time),
});

/** A goal as it is stored. Its status is derived from the saved sessions. */
export const goalSchema = z.discriminatedUnion('kind', [
  goalOfKind('accuracy', z.number(PERCENT).gt(0, PERCENT).max(100, PERCENT)),
  goalOfKind('volume', wholeNumber(1, 1000000)),
  goalOfKind('streak', wholeNumber(1, 10000)),
]).refine(({ startDate, endDate }) => startDate <= endDate, {
  path: ['endDate'],
  message: 'The end date is before the start date',
});

function readTarget({ kind, target }, context) {
  if (kind !== 'accuracy') return parseWhole(target);
  // Accuracy has one decimal. Allowing more would also read `1,000` as 1%.
  if (/[.,]\d\d/.test(target)) context.addIssue({ path: ['target'], message: 'Use at most one decimal, such as 62.5' });
  return parseDecimal(target);
}

/**
 * A goal as its editor holds it, with the target as it was typed. `startOf(typed)` gives its start date, and
 * `earliestEndOf(goal)` resolves with the first day on which it can be reached, or null if any will do.
 */
export const goalFormSchema = (startOf, earliestEndOf) => z.preprocess(
  (typed, context) => ({ ...typed, target: readTarget(typed, context), startDate: startOf(typed) }),
  goalSchema,
).transform(async (goal, context) => {
  const earliest = await earliestEndOf(goal);
  if (earliest && goal.endDate < earliest) {
    const message = `This streak takes until ${formatDay(earliest)}. Choose a later end date or fewer days`;
    context.addIssue({ path: ['target'], message });
  }
  return goal;
});
