// Two copies of one session become one. The later edit gives the record, and no throw is lost.
import { compareEdits } from '../edits';
import { withRemoved } from '../entries';
import { isUnfinished, lastActivity, MAX_ATTEMPTS } from '../sessionRules';

/**
 * A session's entries, each with the `key` that it has in any copy and the `place` that it sorts by.
 * Version 1 took the clock as it was, so its offsets may repeat or run backwards.
 */
function keyed({ entries }) {
  const repeats = new Map();
  let place = -Infinity;
  return entries.map((entry) => {
    const { offsetMs } = entry;
    repeats.set(offsetMs, (repeats.get(offsetMs) ?? 0) + 1);
    place = Math.max(place, offsetMs);
    return { entry, place, key: `${offsetMs} ${repeats.get(offsetMs)}` };
  });
}

/** The removals of one copy that the other has not seen. */
function unseenRemovals(one, other) {
  const seen = new Map();
  other.removedMs.forEach((offsetMs) => seen.set(offsetMs, (seen.get(offsetMs) ?? 0) + 1));
  return one.removedMs.filter((offsetMs) => {
    seen.set(offsetMs, (seen.get(offsetMs) ?? 0) - 1);
    return seen.get(offsetMs) < 0;
  });
}

/** The winner's entries, and among them the loser's that it never had, or that were put back since it removed them. */
function combineEntries(winner, loser) {
  const own = keyed(winner);
  const known = new Set(own.map(({ key }) => key));
  const removed = new Set(unseenRemovals(winner, loser));
  const gained = keyed(loser).filter(({ key, entry }) => !known.has(key) && !removed.has(entry.offsetMs));
  return [...own, ...gained].sort((a, b) => a.place - b.place).map(({ entry }) => entry);
}

/** The session as saved, ending no sooner than its last entry. */
function savedAfterLastEntry(session) {
  const lastAt = lastActivity(session, { entry: session.entries.at(-1) });
  const endsLater = Date.parse(session.endedAt) >= Date.parse(lastAt);
  return { ...session, status: 'saved', endedAt: endsLater ? session.endedAt : lastAt };
}

// Leaves room for a suffix within the longest id.
const ID_STEM = 230;

/** The session, followed by sessions that carry on from it if its throws are too many for one. */
function splitAtCap(session) {
  let thrown = 0;
  const cut = session.entries.findIndex(({ attempts }) => {
    thrown += attempts;
    return thrown > MAX_ATTEMPTS;
  });
  if (cut < 0) return [session];
  const beyond = session.entries.slice(cut);
  const next = { ...session, id: `${session.id.slice(0, ID_STEM)}+${beyond[0].offsetMs}`, entries: beyond, savedOrder: null };
  return [
    {
      ...session,
      entries: session.entries.slice(0, cut),
      // The move counts as an edit, the same on any device, so that neither old copy brings those throws back.
      removedMs: withRemoved(session.removedMs, beyond),
      updatedAt: new Date((Date.parse(session.updatedAt) || 0) + 1).toISOString(),
    },
    ...splitAtCap(savedAfterLastEntry(next)),
  ];
}

/** The whole sessions that the file's copy and the device's become: nearly always one. */
export function mergeSessions(incoming, stored) {
  const fileWins = (compareEdits(incoming, stored) || isUnfinished(stored) - isUnfinished(incoming)) > 0;
  const [winner, loser] = fileWins ? [incoming, stored] : [stored, incoming];
  const overruled = new Set(winner.entries.map(({ offsetMs }) => offsetMs));
  const merged = {
    ...winner,
    entries: combineEntries(winner, loser),
    removedMs: [...winner.removedMs, ...unseenRemovals(loser, winner).filter((offsetMs) => !overruled.has(offsetMs))],
    savedOrder: stored.savedOrder,
  };
  const isSaved = !isUnfinished(winner) || !isUnfinished(loser);
  const endHasMoved = isUnfinished(winner) || merged.entries.length > winner.entries.length;
  return splitAtCap(isSaved && endHasMoved ? savedAfterLastEntry(merged) : merged);
}
