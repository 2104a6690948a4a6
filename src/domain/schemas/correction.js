// What the session editor and Add a past session take, as it is typed.
import * as z from 'zod';
import { countOf } from '../counts';
import { readDistance } from '../distance';
import { MAX_ATTEMPTS } from '../sessionRules';
import { parseWhole } from '../typedNumbers';
import { day, id, throwType, wholeNumber } from './fields';
import { noteSchema } from './session';

const typedWhole = (min, max) => z.string().transform(parseWhole).pipe(wholeNumber(min, max));

const typedDistance = (units) => z.string().transform((text, context) => {
  const { distanceM, problem } = readDistance(text, units);
  if (problem) context.addIssue(problem);
  return distanceM;
});

/** A session that a wrong clock has put in the future may stay on its `storedDay`. */
const dayUpTo = (today, storedDay) => day.refine(
  (value) => value <= today || value === storedDay,
  'The date cannot be in the future',
);

/** An entry of up to `room` throws, with any further `fields`. */
export const entryFormSchema = (units, room, fields) => z.object({
  hits: typedWhole(0, MAX_ATTEMPTS),
  attempts: typedWhole(1, room),
  throwType,
  distanceM: typedDistance(units),
  ...fields,
}).superRefine(({ hits, attempts }, context) => {
  if (hits > attempts) context.addIssue({ path: ['hits'], message: `Too many for ${countOf(attempts, 'attempt')}` });
});

const contextFields = (today, storedDay) => ({
  day: dayUpTo(today, storedDay), discId: id.nullable(), note: noteSchema,
});

export const sessionFormSchema = (today, storedDay) => z.object(contextFields(today, storedDay));

export const pastSessionFormSchema = (today, units) => (
  entryFormSchema(units, MAX_ATTEMPTS, { ...contextFields(today), drillId: id.nullable() })
);
