import { correctedSession, pastSession } from '../domain/corrections';
import { editStamp, isSame } from '../domain/edits';
import Refusal from '../domain/Refusal';
import { takeSavedOrder } from '../storage/deviceFacts';
import { findWholeSession, putWholeSessions } from '../storage/wholeSessions';
import { readBag } from './bag';
import { readDrills } from './drills';
import { newId } from './ids';
import { readSessionLabels } from './setups';

/** A whole `session` with its labels, or null once it has been deleted. */
export async function readSessionDetail(db, id) {
  const session = await findWholeSession(db, id);
  return session && { session, ...await readSessionLabels(db, session) };
}

/** A whole `session`, saved or unfinished, and the `discs` that it can be given. */
export const readSessionToCorrect = async (db, id) => ({
  session: await findWholeSession(db, id), discs: await readBag(db),
});

/** Stores `changes`, as `correctedSession` takes them, to a whole session that is still as it was read. */
export const correctSession = ({ write }, session, changes) => write(async (db) => {
  const corrected = correctedSession(session, changes, new Date());
  if (isSame(corrected, session)) return;
  if (!isSame(await findWholeSession(db, session.id), session)) {
    throw new Refusal('An import has changed this session. Go back and open it again.');
  }
  await putWholeSessions(db, [{ ...corrected, updatedAt: editStamp(session) }]);
});

export async function readPastSessionOptions(db) {
  const { builtIn, custom } = await readDrills(db);
  return { drills: [...builtIn, ...custom], discs: await readBag(db) };
}

export const addPastSession = ({ write }, fields) => write(async (db) => {
  const savedOrder = await takeSavedOrder(db);
  await putWholeSessions(db, [{ ...pastSession(fields, new Date()), id: newId(), updatedAt: editStamp(), savedOrder }]);
});
