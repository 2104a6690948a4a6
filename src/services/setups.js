import { discLabel, openingSelection, sessionTitle, windToRepeat } from '../domain/sessionRules';
import { findFirstEntry } from '../storage/attempts';
import { findDiscInBag } from '../storage/discs';
import { findDrill } from '../storage/drills';
import { readRecentDistances } from '../storage/habits';
import { findLastThrownSession } from '../storage/sessions';
import { readBag } from './bag';

export { readPairedType, readUsualCounts } from '../storage/habits';

/** Each is null if the session has none, or it is gone. */
export async function readDrillAndDisc(db, session) {
  return { drill: await findDrill(db, session.drillId), disc: await findDiscInBag(db, session.discId) };
}

/** A session's `title`, its `drill`, and the name of its `disc` or null. */
export async function readSessionLabels(db, session) {
  const { drill, disc } = await readDrillAndDisc(db, session);
  return { title: sessionTitle(session, drill?.name), drill, disc: discLabel(session, disc?.name) };
}

/** The choices that Repeat starts from, as `setupOf` takes them, or null before the first session. */
export async function readChoicesToRepeat(db, today) {
  const now = new Date();
  const session = await findLastThrownSession(db, now);
  if (!session) return null;
  const { drill, disc } = await readDrillAndDisc(db, session);
  const opening = openingSelection(session, await findFirstEntry(db, session.id), drill, now);
  return { drill, disc, ...opening, wind: windToRepeat(session, today) };
}

/** The drill being set up, if any, the discs to choose from, the disc that was last used, and the recent distances. */
export const readSetupOptions = async (db, drillId) => ({
  drill: await findDrill(db, drillId),
  discs: await readBag(db),
  lastDiscId: (await findLastThrownSession(db, new Date()))?.discId ?? null,
  distances: await readRecentDistances(db),
});
