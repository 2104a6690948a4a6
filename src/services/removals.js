// Delete and Discard take effect at once, and give the whole session to their caller, who can put it back.
import { isUnfinished, savedSession } from '../domain/sessionRules';
import { logOf } from '../domain/throwLog';
import { takeSavedOrder } from '../storage/deviceFacts';
import { deleteSessions, findUnfinishedSession, findWholeSession, putWholeSessions } from '../storage/wholeSessions';

/** Its entries and totals go with it, and every figure is derived from what remains. */
export const deleteSession = ({ write }, id) => write(async (db) => {
  const session = await findWholeSession(db, id);
  await deleteSessions(db, [id]);
  return session;
});

/** Gives the session as it is now stored. Only one can be unfinished, so one that has lost that place is saved. */
export const restoreSession = ({ write }, removed) => write(async (db) => {
  const session = isUnfinished(removed) && await findUnfinishedSession(db)
    ? savedSession(removed, logOf(removed.entries), new Date(), await takeSavedOrder(db))
    : removed;
  await putWholeSessions(db, [session]);
  return session;
});
