import { editStamp } from '../../domain/edits';
import { withRemoved } from '../../domain/entries';
import Refusal from '../../domain/Refusal';
import { isLive, MAX_ATTEMPTS, nextOffset, selectionOf, wasTargetPrompted } from '../../domain/sessionRules';
import { withEntry } from '../../domain/throwLog';
import { appendEntry } from '../../storage/attempts';
import { updateSession } from '../../storage/sessions';

/** Throws, sets, Undo, Redo and the selection. None is debounced: each joins the queue at its tap, as one statement. */
export function createThrowing(database, { store, enqueue, updateFields }, moveToToday) {
  // Taps that add an entry, have not settled, and that no Undo has been aimed at.
  let unsettled = [];

  function setUnsettled(taps) {
    unsettled = taps;
    // Undo has to be ready for a first throw that is still on its way to the disk.
    const { log, throwWaiting } = store.getState();
    const waiting = taps.length > 0 && log.attempts === 0;
    if (waiting !== throwWaiting) store.setState({ throwWaiting: waiting });
  }

  /** Queues a job that gives the new log, or null if it added nothing. */
  function enqueueAddition(job) {
    const tap = { written: false };
    setUnsettled([...unsettled, tap]);
    return enqueue(async (state) => {
      try {
        const log = await job(state);
        tap.written = log !== null;
        return log;
      } finally {
        setUnsettled(unsettled.filter((other) => other !== tap));
      }
    });
  }

  async function append(entry, undone) {
    const { session, log } = store.getState();
    await appendEntry(database, session.id, log.attempts, entry);
    const next = withEntry(log, entry);
    store.setState({ log: next, undone });
    return next;
  }

  return {
    /** Logs a throw, or a set, with the selected type and distance. Resolves with the log once it is on the disk. */
    logEntry({ hits, attempts }) {
      const { throwType, distanceM } = store.getState().selection;
      const now = new Date();
      const refusal = (cause) => new Refusal(`That ${attempts > 1 ? 'set' : 'throw'} was not saved: ${cause}.`);
      return enqueueAddition(async (state) => {
        if (!isLive(state.session)) throw refusal('the session is not running');
        await moveToToday(now);
        const { session, log } = store.getState();
        if (log.attempts + attempts > MAX_ATTEMPTS) throw refusal(`a session holds ${MAX_ATTEMPTS} throws`);
        return append({ throwType, distanceM, hits, attempts, offsetMs: nextOffset(session, log, now) }, []);
      });
    },

    /** Resolves with the log as it was before, whose `entry` is the one removed, or null if there was none. */
    undo() {
      const aimedAt = unsettled.at(-1);
      setUnsettled(unsettled.slice(0, -1));
      return enqueue(async ({ session, log, undone }) => {
        if (aimedAt?.written === false || !log.entry) return null;
        if (!isLive(session)) throw new Refusal('Nothing was undone: the session is not running.');
        const changes = {
          removedMs: withRemoved(session.removedMs, [log.entry]),
          updatedAt: editStamp(session),
          targetPrompted: wasTargetPrompted(session, log),
        };
        const { hits, attempts } = log.before;
        await updateSession(database, session.id, { ...changes, hits, attempts });
        store.setState({ session: { ...session, ...changes }, log: log.before, undone: [...undone, log.entry] });
        return log;
      });
    },

    /** Puts back the entry that Undo removed last. Resolves with the log, or null if there was none. */
    redo: () => enqueueAddition(async ({ session, undone }) => {
      if (undone.length === 0) return null;
      if (!isLive(session)) throw new Refusal('Nothing was put back: the session is not running.');
      return append(undone.at(-1), undone.slice(0, -1));
    }),

    /** Changes any of `throwType`, `distanceM` and `setSize` for the very next tap. What cannot be stored goes back. */
    select(changes) {
      const selection = { ...store.getState().selection, ...changes };
      store.setState({ selection });
      return enqueue(({ session, log }) => session && updateFields(selection).catch((error) => {
        if (store.getState().selection === selection) store.setState({ selection: selectionOf(session, log.entry) });
        throw error;
      }));
    },
  };
}
