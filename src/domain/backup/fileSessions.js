// A session as a backup holds it. Its entries stay text until they are stored, which saves memory.
import * as z from 'zod';
import { isDistance } from '../distance';
import { MAX_LIVE_SET_SIZE } from '../entries';
import { targetAttemptsSchema } from '../schemas/drill';
import { id, isInRange, throwType, time, wholeNumber } from '../schemas/fields';
import { noteSchema } from '../schemas/session';
import { MAX_ATTEMPTS, SESSION_DEFAULTS, UNFINISHED_STATUSES } from '../sessionRules';
import { tallyOf } from '../tally';
import { MAX_WIND_KMH, WIND_DIRECTIONS, WIND_LEVELS } from '../wind';
import { decodeEntries, encodeEntries } from './entryText';

const DEFAULTS = { status: 'saved', ...SESSION_DEFAULTS };

/** The fields that a file leaves out while they have their default. */
const OPTIONAL = {
  status: z.enum([...UNFINISHED_STATUSES, 'saved']),
  drillId: id,
  discId: id,
  endedAt: time,
  updatedAt: time,
  windDirection: z.enum(WIND_DIRECTIONS),
  windSpeedKmh: z.number().min(0).max(MAX_WIND_KMH),
  windSource: z.enum(['manual', 'weather']),
  note: noteSchema,
  targetAttempts: targetAttemptsSchema,
  targetPrompted: z.boolean(),
  throwType,
  distanceM: z.number().refine(isDistance, 'Is out of range'),
  setSize: wholeNumber(1, MAX_LIVE_SET_SIZE),
  addedLater: z.boolean(),
  removedMs: z.array(z.int()),
};
const OPTIONAL_FIELDS = Object.keys(OPTIONAL);

const TOO_MANY = `The throws are more than the ${MAX_ATTEMPTS} that a session holds`;

function problemWithThrows({ throws, startedAt, hits, attempts }) {
  const { entries, problem } = decodeEntries(throws);
  if (problem) return problem;
  const tally = tallyOf(entries);
  if (tally.attempts > MAX_ATTEMPTS) return TOO_MANY;
  if (tally.hits !== hits || tally.attempts !== attempts) return 'The hits and attempts disagree with the throws';
  const startedMs = Date.parse(startedAt);
  return entries.every(({ offsetMs }) => isInRange(startedMs + offsetMs)) ? null : 'The time of a throw is out of range';
}

export const fileSessionSchema = z.object({
  id,
  startedAt: time,
  windLevel: z.enum(WIND_LEVELS),
  ...Object.fromEntries(OPTIONAL_FIELDS.map((field) => [field, OPTIONAL[field].nullish()])),
  hits: z.int(),
  attempts: z.int(),
  // Counted first, so that a list of millions is not checked one by one.
  throws: z.array(z.unknown()).max(MAX_ATTEMPTS, TOO_MANY).pipe(z.array(z.string())),
}).transform((record, context) => {
  const problem = problemWithThrows(record);
  if (problem) context.addIssue(problem);
  return { ...record, status: record.status ?? DEFAULTS.status };
});

/** The whole session that a checked record stands for. It was not saved on this device, so it has no `savedOrder`. */
export function sessionFromFile(record) {
  const { id: sessionId, startedAt, windLevel, throws } = record;
  const session = { id: sessionId, startedAt, windLevel, savedOrder: null, entries: decodeEntries(throws).entries };
  for (const field of OPTIONAL_FIELDS) session[field] = record[field] ?? DEFAULTS[field];
  return session;
}

const isDefault = (field, value) => (Array.isArray(value) ? value.length === 0 : value === DEFAULTS[field]);

export function sessionToFile(session) {
  const record = { id: session.id, startedAt: session.startedAt, windLevel: session.windLevel };
  for (const field of OPTIONAL_FIELDS) {
    if (!isDefault(field, session[field])) record[field] = session[field];
  }
  const { hits, attempts } = tallyOf(session.entries);
  return Object.assign(record, { hits, attempts, throws: encodeEntries(session.entries) });
}
