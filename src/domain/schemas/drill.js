import * as z from 'zod';
import { DRILL_LIMITS } from '../drills';
import { parseWhole } from '../typedNumbers';
import { id, name, text, throwType, time, wholeNumber } from './fields';

export const targetAttemptsSchema = wholeNumber(DRILL_LIMITS.minTarget, DRILL_LIMITS.maxTarget);

/** A custom drill. */
export const drillSchema = z.object({
  id,
  name: name(DRILL_LIMITS.name),
  description: text(DRILL_LIMITS.description),
  throwTypes: z.array(throwType)
    .min(1, 'Choose at least one throw type')
    .transform((types) => [...new Set(types)]),
  steps: z.array(text(DRILL_LIMITS.step)).max(DRILL_LIMITS.steps, `Use at most ${DRILL_LIMITS.steps} steps`),
  targetAttempts: targetAttemptsSchema,
  builtIn: z.literal(false),
  createdAt: time,
  updatedAt: time,
});

const linesOf = (typed) => typed.split('\n').filter((line) => line.trim() !== '');

// The editor has one field for all the steps, so a step's problem is raised on that field.
const typedSteps = z.string().transform((typed, context) => {
  const { data, error } = drillSchema.shape.steps.safeParse(linesOf(typed));
  error?.issues.forEach(({ path: [index], message }) => {
    context.addIssue(index === undefined ? message : `Step ${index + 1}: ${message}`);
  });
  return data;
});

/** Reads the editor's fields, in which the steps are lines of one text and the target is typed. */
export const drillFormSchema = drillSchema.pick({ name: true, description: true, throwTypes: true }).extend({
  steps: typedSteps,
  targetAttempts: z.string().transform(parseWhole).pipe(targetAttemptsSchema),
});
