import * as z from 'zod';
import { WEEK_STARTS } from '../days';
import { UNITS } from '../wind';

export const settingsSchema = z.object({ units: z.enum(UNITS), weekStart: z.enum(WEEK_STARTS) });
