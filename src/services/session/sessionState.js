import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import { SESSION_DEFAULTS, selectionOf } from '../../domain/sessionRules';
import { EMPTY_LOG, logOf } from '../../domain/throwLog';
import { updateSession } from '../../storage/sessions';
import { findUnfinishedSession } from '../../storage/wholeSessions';
import { readSessionLabels } from '../setups';

export const NO_SESSION = {
  session: null,
  log: EMPTY_LOG,
  /** The entries that Undo has removed and Redo can put back, the next one last. */
  undone: [],
  /** The `throwType`, `distanceM` and `setSize` for the next tap. */
  selection: selectionOf(SESSION_DEFAULTS),
  title: '',
  drill: null,
  disc: null,
  /** Whether the app has just saved a stale session and started this one, and has yet to say so. */
  followsStale: false,
};

export async function readState(db, session, log) {
  const labels = await readSessionLabels(db, session);
  return { ...NO_SESSION, session, log, selection: selectionOf(session, log.entry), ...labels };
}

export async function readUnfinishedState(db) {
  const found = await findUnfinishedSession(db);
  if (!found) return NO_SESSION;
  const { entries, ...session } = found;
  return readState(db, session, logOf(entries));
}

const endsAlike = (one, other) => one.session?.id === other.session?.id
  && one.log.attempts === other.log.attempts
  && one.log.entry?.offsetMs === other.log.entry?.offsetMs;

/**
 * The unfinished session in memory, and the queue that every write joins. `session` and `log` change
 * only after a write has committed, so the screen never runs ahead of the disk.
 */
export function createSessionState(database) {
  const store = createStore(() => ({ ...NO_SESSION, throwWaiting: false }));
  const queue = new Mutex();

  /** Runs `job` with the current state once every earlier job has settled. */
  const enqueue = (job) => queue.runExclusive(() => job(store.getState()));

  return {
    store,
    enqueue,

    /** Writes fields of the session. For use inside a job. */
    async updateFields(changes) {
      const { session } = store.getState();
      await updateSession(database, session.id, changes);
      store.setState({ session: { ...session, ...changes } });
    },

    /**
     * The transaction for everything but the session's own actions. It runs after the taps before it, and
     * then reads the unfinished session again, which it may have changed, renamed or replaced.
     */
    write: (work) => enqueue(async (before) => {
      const [result, after] = await database.transaction(async (db) => [await work(db), await readUnfinishedState(db)]);
      store.setState({ ...after, undone: endsAlike(before, after) ? before.undone : [] });
      return result;
    }),
  };
}
