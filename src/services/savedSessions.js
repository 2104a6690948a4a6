import { editStamp } from '../domain/stamps';
import { tallyByType } from '../domain/tally';
import { deleteSessions, findWholeSession, putWholeSessions } from '../storage/wholeSessions';
import { readSessionLabels } from './setups';

/** A whole session with its labels and tallies, or null once it has been deleted. */
export async function readSessionDetail(db, id) {
  const session = await findWholeSession(db, id);
  return session && { session, tallies: tallyByType(session.entries), ...await readSessionLabels(db, session) };
}

export const correctSession = ({ write }, id, changes) => write(async (db) => {
  const session = await findWholeSession(db, id);
  await putWholeSessions(db, [{ ...session, ...changes, updatedAt: editStamp(session) }]);
});

/** Its entries and totals go with it, and every figure is derived from what remains. */
export const deleteSession = ({ write }, id) => write((db) => deleteSessions(db, [id]));
