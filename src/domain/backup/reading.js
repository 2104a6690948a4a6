// Every check on a backup file. Each throws `UnrecognisedFile` at the first fault, and names it.
import * as z from 'zod';
import builtInDrills from '../../content/drills.json';
import { discSchema } from '../schemas/disc';
import { drillSchema } from '../schemas/drill';
import { time } from '../schemas/fields';
import { focusItemSchema } from '../schemas/focusItem';
import { goalSchema } from '../schemas/goal';
import { settingsSchema } from '../schemas/settings';
import { isUnfinished } from '../sessionRules';
import { checked, faultIn } from './faults';
import { fileSessionSchema } from './fileSessions';
import {
  BACKUP_APP, BACKUP_VERSION, CHOOSE_AN_EXPORT, cutShort, excessOf, LISTS, notText, UnrecognisedFile, USE_THE_ORIGINAL,
} from './format';
import { countsWith, emptyInventory } from './inventory';
import { nameOf } from './names';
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

const notABackup = () => new UnrecognisedFile(`It is not a backup from this app. ${CHOOSE_AN_EXPORT}`);

function parseJson(text) {
  // `trim` also takes off a byte-order mark.
  const json = text.trim();
  if (json === '') throw new UnrecognisedFile(`It is empty. ${USE_THE_ORIGINAL}`);
  try {
    return JSON.parse(json);
  } catch {
    if (json.includes('\0')) throw notText();
    throw json.includes(BACKUP_APP) ? cutShort() : notABackup();
  }
}

export function checkSize(bytes) {
  const excess = excessOf(bytes);
  if (excess) throw new UnrecognisedFile(`${excess} ${CHOOSE_AN_EXPORT}`);
}

/** The file with all but its records checked. */
export function readOutline(text) {
  const file = parseJson(text);
  if (file?.app !== BACKUP_APP) throw notABackup();
  if (Number.isInteger(file.schemaVersion) && file.schemaVersion > BACKUP_VERSION) {
    throw new UnrecognisedFile('It was made by a newer version of the app. Update the app to import it.');
  }
  return checked(outlineSchema, file, () => 'the file');
}

/**
 * For one reading of a file. `check(list, record)` takes each record in its turn, and gives it checked
 * and in the current version's form. `inventory` counts those so far.
 */
export function createRecordChecker(version) {
  const keys = Object.fromEntries(Object.keys(LISTS).map((list) => [list, new Set()]));
  const inventory = emptyInventory();

  function check(list, unchecked) {
    const { key, noun } = LISTS[list];
    const place = () => nameOf(list, unchecked, keys[list].size);
    const record = checked(RECORD_SCHEMAS[list], upgradeRecord(version, list, unchecked), place);
    if (keys[list].has(record[key])) throw faultIn(place(), `the ${key} is that of an earlier ${noun}`);
    if (isUnfinished(record) && inventory.unfinishedThrows !== null) {
      throw faultIn(place(), 'the status is unfinished, and so is that of an earlier session');
    }
    keys[list].add(record[key]);
    Object.assign(inventory, countsWith(inventory, list, record));
    return record;
  }

  return { check, inventory };
}
