// What a thrower would call each record.
import * as z from 'zod';
import { formatCount } from '../counts';
import { formatShortDay } from '../days';
import { DRILL_LIMITS } from '../drills';
import { describeGoal } from '../goals';
import { day, name, time } from '../schemas/fields';
import { goalSchema } from '../schemas/goal';
import { dayOfStamp, formatClock } from '../stamps';
import { LISTS } from './format';

// A disc's name is never longer than a drill's.
const named = (noun) => z.object({ name: name(DRILL_LIMITS.name) })
  .transform((record) => `the ${noun} “${record.name}”`);

// Each reads only what it needs, so that a record with a fault elsewhere still has its name.
const NAMES = {
  sessions: z.object({ startedAt: time }).transform(
    ({ startedAt }) => `the session of ${formatShortDay(dayOfStamp(startedAt))} at ${formatClock(startedAt)}`,
  ),
  drills: named('drill'),
  discs: named('disc'),
  goals: goalSchema.transform((goal) => `the goal “${describeGoal(goal)}”`),
  focusItems: z.object({ date: day }).transform(({ date }) => `the focus of ${formatShortDay(date)}`),
};

/** `the disc “Buzzz”`. A record too faulty to have a name goes by its `index` in the file. */
export const nameOf = (list, record, index) => NAMES[list].safeParse(record).data
  ?? `${LISTS[list].noun} number ${formatCount(index + 1)}`;
