import Refusal from '../domain/Refusal';

// SQLite words these the same way on every platform. Its error codes do not reach JavaScript on Android.
const FULL = /disk is full|SQLITE_FULL|ENOSPC|no space left|quota/i;
const DAMAGED = /malformed|not a database|SQLITE_CORRUPT/i;

// A refusal's own message may quote the thrower's words.
const says = (words) => (error) => words.test((error instanceof Refusal ? error.cause : error)?.message);

const isStorageFull = says(FULL);
export const isDamage = says(DAMAGED);

/** Whether a fresh database might get past an error. It would not help a full disk, or an app that needs updating. */
export const mayBeTheFile = (error) => isDamage(error) || !(isStorageFull(error) || error instanceof Refusal);

/** Words an error for the thrower. `outcome` says what did not happen, as a sentence. */
export function explainFailure(error, outcome, whenDamaged = 'To recover, import a backup in Settings.') {
  if (error instanceof Refusal) return error.message;
  if (isStorageFull(error)) return `${outcome} Storage is full. Free some space and try again.`;
  return isDamage(error) ? `${outcome} The stored data is damaged. ${whenDamaged}`.trim() : `${outcome} Try again.`;
}
