import * as z from 'zod';
import { formatCount } from '../counts';
import { THROW_TYPES } from '../throwTypes';

// zod would otherwise compile parsers with `new Function`, which Hermes runs slowly.
z.config({ jitless: true });

// iOS cuts a string at NUL, and half a surrogate pair cannot be written as UTF-8.
const UNSTORABLE = /[\0\ud800-\udfff]/u;
const storable = [(value) => !UNSTORABLE.test(value), 'Contains a character that cannot be stored'];

const lengthOf = (value) => Array.from(value).length;

/** Text that is trimmed, then measured in code points. */
export const text = (max) => z.string().trim()
  .refine(
    (value) => value.length <= max || (value.length <= 2 * max && lengthOf(value) <= max),
    `Use at most ${max} characters`,
  )
  .refine(...storable);

export const name = (max) => text(max).refine((value) => value !== '', 'Enter a name');

export function wholeNumber(min, max) {
  const message = `Enter a whole number from ${formatCount(min)} to ${formatCount(max)}`;
  return z.int(message).min(min, message).max(max, message);
}

/** A field that may be null or left out. */
export const nullable = (schema) => schema.nullable().default(null);

// West of Greenwich, a phone whose clock has been reset is in 1969. The last year leaves room to count days on from.
const [FIRST_YEAR, LAST_YEAR] = [1969, 9998];
const [FIRST_MS, END_MS] = [Date.UTC(FIRST_YEAR), Date.UTC(LAST_YEAR + 1)];

export const isInRange = (ms) => ms >= FIRST_MS && ms < END_MS;

const inRange = [
  (value) => value >= String(FIRST_YEAR) && value < String(LAST_YEAR + 1),
  `Must be between the years ${FIRST_YEAR} and ${LAST_YEAR}`,
];

// Room for an offset and nanoseconds.
const MAX_TIME_LENGTH = 35;

export const id = z.string().min(1).max(255).refine(...storable);
export const day = z.iso.date().refine(...inRange);
export const time = z.iso.datetime({ offset: true }).max(MAX_TIME_LENGTH).refine(...inRange);
export const throwType = z.enum(THROW_TYPES);
