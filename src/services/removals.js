// Delete and Discard take effect at once, and give the whole session to their caller, who can put it back.
import Refusal from '../domain/Refusal';
import { isUnfinished, savedSession } from '../domain/sessionRules';
import { logOf } from '../domain/throwLog';
import { readDeviceFact, takeSavedOrder, writeDeviceFact } from '../storage/deviceFacts';
import { deleteSessions, findUnfinishedSession, findWholeSession, putWholeSessions } from '../storage/wholeSessions';

// Erase and Replace take this fact with everything else, so nothing from before them comes back.
const LAST_REMOVED = 'lastRemovedSession';

export const allowRestoring = (db, id) => writeDeviceFact(db, LAST_REMOVED, id);

/** Its entries and totals go with it, and every figure is derived from what remains. */
export const deleteSession = ({ write }, id) => write(async (db) => {
  const session = await findWholeSession(db, id);
  await deleteSessions(db, [id]);
  await allowRestoring(db, id);
  return session;
});

/**
 * Puts back the session that was removed last, and gives it as it is now stored. Only one session can be
 * unfinished, so a discarded one that has lost its place to another is saved.
 */
export const restoreSession = ({ write }, removed) => write(async (db) => {
  if (await readDeviceFact(db, LAST_REMOVED) !== removed.id) {
    throw new Refusal('The session was not brought back: your data has since been erased or replaced.');
  }
  if (await findWholeSession(db, removed.id)) throw new Refusal('An import has already brought that session back.');

  const session = isUnfinished(removed) && await findUnfinishedSession(db)
    ? savedSession(removed, logOf(removed.entries), new Date(), await takeSavedOrder(db))
    : removed;
  await putWholeSessions(db, [session]);
  return session;
});
