// Words what a schema found wrong with a file, for a thrower.
import { UnrecognisedFile, USE_THE_ORIGINAL } from './format';

const FIELD_WORDS = {
  schemaVersion: 'format version',
  exportedAt: 'time of export',
  drillId: 'drill',
  discId: 'disc',
  startedAt: 'start time',
  endedAt: 'end time',
  createdAt: 'time of creation',
  updatedAt: 'time of the last edit',
  setAt: 'time of setting',
  windSpeedKmh: 'wind speed',
  distanceM: 'distance',
  weightG: 'weight',
  hits: 'count of hits',
  attempts: 'count of attempts',
  targetAttempts: 'target',
  units: 'unit',
  notes: 'note',
  refId: 'cue',
  settings: 'record of settings',
  removedMs: 'list of removed throws',
  sessions: 'list of sessions',
  drills: 'list of drills',
  discs: 'list of discs',
  goals: 'list of goals',
  focusItems: 'list of focus items',
  throws: 'list of throws',
  throwTypes: 'list of throw types',
  steps: 'list of steps',
};

const TYPE_WORDS = {
  string: 'text', number: 'a number', int: 'a whole number', boolean: 'true or false', array: 'a list', object: 'a record',
};

/** Words the faults for which a schema has no message of its own. */
function wordIssue({ code, expected, values, options, format, origin, minimum, maximum }) {
  if (code === 'invalid_type') return `Must be ${TYPE_WORDS[expected]}`;
  if (values ?? options) return `Must be ${(values ?? options).join(' or ')}`;
  if (format) return format === 'date' ? 'Must be a date such as 2026-03-08' : 'Must be a time such as 2026-03-08T18:00:00+01:00';
  if (origin === 'number') return code === 'too_big' ? `Must be at most ${maximum}` : `Must be at least ${minimum}`;
  return 'Is too long';
}

const uncapitalised = (text) => text[0].toLowerCase() + text.slice(1);

const wordsFor = (field) => FIELD_WORDS[field] ?? field.replace(/[A-Z]/g, (capital) => ` ${capital.toLowerCase()}`);

function describe({ path, message, input }) {
  const field = path.findLast((step) => typeof step === 'string');
  // Some messages are whole sentences, about a throw or about two fields together.
  if (/^(The|Throw) /.test(message)) return uncapitalised(message);
  const subject = `${typeof path.at(-1) === 'number' ? 'an item in ' : ''}the ${field ? wordsFor(field) : 'entry'}`;
  if (input === undefined || input === null) return `${subject} is missing`;
  if (input.length === 0) return `${subject} is empty`;
  // The editors share these schemas, and their messages tell someone what to type.
  return `${subject} ${uncapitalised(message.replace(/^Enter /, 'Must be ').replace(/^Use /, 'Must have '))}`;
}

/** The refusal of a file with a fault in `place`, such as `the disc “Buzzz”`. */
export const faultIn = (place, fault) => new UnrecognisedFile(`In ${place}, ${fault}. ${USE_THE_ORIGINAL}`);

/** What `schema` makes of `value`. Otherwise throws its first fault, as one in `place()`. */
export function checked(schema, value, place) {
  const { data, error } = schema.safeParse(value, { error: wordIssue, reportInput: true });
  if (error) throw faultIn(place(), describe(error.issues[0]));
  return data;
}
