import { formatCount } from '../counts';
import Refusal from '../Refusal';

export const BACKUP_APP = 'disc-golf-training-tracker';
export const BACKUP_VERSION = 2;

const MEGABYTE = 1024 * 1024;

/** A file up to this size is read whole, in any layout. A longer one is read a line at a time. */
export const MAX_WHOLE_BYTES = 50 * MEGABYTE;

/** Three million throws in 75,000 sessions stay under this, even if every note and every throw is as long as can be. */
export const MAX_BACKUP_BYTES = 400 * MEGABYTE;

/** A backup's lists: what one record is called, and the field that tells records apart. */
export const LISTS = {
  sessions: { noun: 'session', key: 'id' },
  drills: { noun: 'custom drill', key: 'id' },
  discs: { noun: 'disc', key: 'id' },
  goals: { noun: 'goal', key: 'id' },
  focusItems: { noun: 'focus item', key: 'date' },
};

export const backupName = (today) => `disc-training-${today}.json`;

export const formatSize = (bytes) => `${formatCount(Math.ceil(bytes / MEGABYTE))} MB`;

/** Says by how much a file is too large to import, or gives null if it is not. */
export const excessOf = (bytes) => (bytes > MAX_BACKUP_BYTES
  ? `It is ${formatSize(bytes)}, and the app can import at most ${formatSize(MAX_BACKUP_BYTES)}.`
  : null);

/** The message goes under "File not recognised": what is wrong, and what to do. */
export class UnrecognisedFile extends Refusal {}

export const CHOOSE_AN_EXPORT = `Choose a file that this app exported, named like ${backupName('2026-03-08')}.`;
export const USE_THE_ORIGINAL = 'Import the export as the app wrote it, or export again from the device that has the data.';

export const notText = () => new UnrecognisedFile(
  'It is not UTF-8 text. If it is zipped, unzip it and choose the .json file inside. '
  + 'If an editor saved it, as UTF-16 or “Unicode” for example, save it again as UTF-8.',
);

export const cutShort = () => new UnrecognisedFile(`It has been cut short or altered, and is no longer JSON. ${USE_THE_ORIGINAL}`);
