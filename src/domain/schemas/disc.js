import * as z from 'zod';
import { parseWhole } from '../typedNumbers';
import { id, name, nullable, text, time, wholeNumber } from './fields';

const DISC_LIMITS = { name: 30, minWeight: 100, maxWeight: 200, notes: 500 };

export const discSchema = z.object({
  id,
  name: name(DISC_LIMITS.name),
  weightG: nullable(wholeNumber(DISC_LIMITS.minWeight, DISC_LIMITS.maxWeight)),
  colour: z.string().regex(/^#[0-9a-f]{6}$/i, 'Must be a colour written #rrggbb'),
  favourite: z.boolean(),
  notes: text(DISC_LIMITS.notes),
  archived: z.boolean(),
  updatedAt: nullable(time),
});

/** A disc as its editor holds it, with the weight as it was typed. */
export const discFormSchema = z.preprocess(
  (typed) => ({ ...typed, weightG: typed.weightG.trim() === '' ? null : parseWhole(typed.weightG) }),
  discSchema,
);
