import { countOf, formatCount } from '../counts';
import Refusal from '../Refusal';

export const BACKUP_APP = 'disc-golf-training-tracker';
export const BACKUP_VERSION = 2;

const MEGABYTE = 1024 * 1024;
const MAX_BACKUP_MB = 50;

/** A backup's lists: what one record is called, and the field that tells records apart. */
export const LISTS = {
  sessions: { noun: 'session', key: 'id' },
  drills: { noun: 'custom drill', key: 'id' },
  discs: { noun: 'disc', key: 'id' },
  goals: { noun: 'goal', key: 'id' },
  focusItems: { noun: 'focus item', key: 'date' },
};

export const countRecords = (backup) => Object.keys(LISTS).reduce((sum, list) => sum + backup[list].length, 0);

/** The message is the cause, which goes under "File not recognised". */
export class UnrecognisedFile extends Refusal {}

export const backupName = (today) => `disc-training-${today}.json`;

/** Says by how much a file is too large to import, or gives null if it is not. */
export const excessOf = (bytes) => (bytes > MAX_BACKUP_MB * MEGABYTE
  ? `It is ${formatCount(Math.ceil(bytes / MEGABYTE))} MB, and the app can import at most ${MAX_BACKUP_MB} MB.`
  : null);

/**
 * Words an inventory: a count for each list, with `sessions` and `throws` counting saved ones only,
 * and `unfinishedThrows`, which is null without an unfinished session.
 */
export function describeInventory({ throws, unfinishedThrows, ...counts }) {
  const parts = Object.entries(LISTS)
    .filter(([list]) => counts[list] > 0)
    .map(([list, { noun }]) => countOf(counts[list], noun) + (list === 'sessions' ? ` (${countOf(throws, 'throw')})` : ''));
  if (unfinishedThrows !== null) parts.push(`an unfinished session (${countOf(unfinishedThrows, 'throw')})`);
  if (parts.length === 0) return null;
  return [parts.slice(0, -1).join(', '), parts.at(-1)].filter(Boolean).join(' and ');
}
