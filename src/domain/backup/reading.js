// Every check on a backup file. Each throws `UnrecognisedFile` at the first fault, and names it.
import * as z from 'zod';
import builtInDrills from '../../content/drills.json';
import { formatCount } from '../counts';
import { discSchema } from '../schemas/disc';
import { drillSchema } from '../schemas/drill';
import { time } from '../schemas/fields';
import { focusItemSchema } from '../schemas/focusItem';
import { goalSchema } from '../schemas/goal';
import { settingsSchema } from '../schemas/settings';
import { isUnfinished } from '../sessionRules';
import { fileSessionSchema } from './fileSessions';
import { BACKUP_APP, BACKUP_VERSION, excessOf, LISTS, UnrecognisedFile } from './format';
import { upgradeRecord } from './upgrading';

const RECORD_SCHEMAS = {
  sessions: fileSessionSchema,
  drills: drillSchema.refine(
    ({ id }) => !builtInDrills.some((drill) => drill.id === id),
    { path: ['id'], message: 'Belongs to a built-in drill' },
  ),
  discs: discSchema,
  goals: goalSchema,
  focusItems: focusItemSchema,
};

const outlineSchema = z.object({
  schemaVersion: z.int().min(1),
  exportedAt: time,
  settings: settingsSchema,
  ...Object.fromEntries(Object.keys(LISTS).map((list) => [list, z.array(z.unknown())])),
});

const TYPE_WORDS = {
  string: 'text', number: 'a number', int: 'a whole number', boolean: 'true or false', array: 'a list', object: 'a record',
};

/** Words the faults for which a schema has no message of its own. */
function wordIssue({ code, input, expected, values, options, format, origin, minimum, maximum }) {
  if (input === undefined) return 'Is missing';
  if (code === 'invalid_type') return `Must be ${TYPE_WORDS[expected]}`;
  if (values ?? options) return `Must be ${(values ?? options).join(' or ')}`;
  if (format) return format === 'date' ? 'Must be a date written YYYY-MM-DD' : 'Must be an ISO time with its offset';
  if (origin === 'number') return code === 'too_big' ? `Must be at most ${maximum}` : `Must be at least ${minimum}`;
  if (code === 'too_big') return 'Is too long';
  return input.length === 0 ? 'Is empty' : 'Is too short';
}

const WORDING = { error: wordIssue };

const placeOf = (list, index) => `${LISTS[list].noun} ${formatCount(index + 1)}`;

function faultOf({ issues: [{ path, message }] }, ...record) {
  const field = path.map((step) => (typeof step === 'number' ? `#${step + 1}` : step)).join(' ');
  return new UnrecognisedFile(`In ${[...record, field].filter(Boolean).join(', ')}: ${message}.`);
}

function parseJson(text) {
  if (text === null) throw new UnrecognisedFile('It is not UTF-8 text, so it is not a JSON backup.');
  // `trim` also takes off a byte-order mark.
  const json = text.trim();
  if (json === '') throw new UnrecognisedFile('It is empty, so it is not a JSON backup.');
  try {
    return JSON.parse(json);
  } catch {
    throw new UnrecognisedFile('It is not JSON, or it has been cut short.');
  }
}

export function checkSize(bytes) {
  const excess = excessOf(bytes);
  if (excess) throw new UnrecognisedFile(excess);
}

/** The file with all but its records checked. `text` is null if the file is not UTF-8. */
export function readOutline(text) {
  const file = parseJson(text);
  if (file?.app !== BACKUP_APP) throw new UnrecognisedFile('It is JSON from another app, not a backup from this one.');
  if (Number.isInteger(file.schemaVersion) && file.schemaVersion > BACKUP_VERSION) {
    throw new UnrecognisedFile('It was made by a newer version of the app. Update the app to import it.');
  }
  const { data, error } = outlineSchema.safeParse(file, WORDING);
  if (error) throw faultOf(error);
  return data;
}

/** The record at `index` of one of a file's lists, checked and in the current version's form. */
export function readRecord(file, list, index) {
  const record = upgradeRecord(file.schemaVersion, list, file[list][index]);
  const { data, error } = RECORD_SCHEMAS[list].safeParse(record, WORDING);
  if (error) throw faultOf(error, placeOf(list, index));
  return data;
}

/** The rules that span records. */
export function checkTogether(backup) {
  Object.entries(LISTS).forEach(([list, { key }]) => {
    const seen = new Map();
    backup[list].forEach(({ [key]: value }, index) => {
      if (seen.has(value)) {
        throw new UnrecognisedFile(`The ${key} of ${placeOf(list, seen.get(value))} is repeated in ${placeOf(list, index)}.`);
      }
      seen.set(value, index);
    });
  });
  if (backup.sessions.filter(isUnfinished).length > 1) {
    throw new UnrecognisedFile('It holds more than one unfinished session.');
  }
}

/** What a backup holds, as `describeInventory` takes it. */
export function inventoryOf(backup) {
  const saved = backup.sessions.filter((session) => !isUnfinished(session));
  return {
    ...Object.fromEntries(Object.keys(LISTS).map((list) => [list, backup[list].length])),
    sessions: saved.length,
    throws: saved.reduce((sum, { attempts }) => sum + attempts, 0),
    unfinishedThrows: backup.sessions.find(isUnfinished)?.attempts ?? null,
  };
}
