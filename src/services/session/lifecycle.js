import { NO_THROWS } from '../../domain/counts';
import { editStamp } from '../../domain/edits';
import Refusal from '../../domain/Refusal';
import {
  isLive, isStale, lastActivity, newSession, savedSession, setupOf, timesInPresent, wasTargetPrompted,
} from '../../domain/sessionRules';
import { stampOf } from '../../domain/stamps';
import { EMPTY_LOG, entriesOf } from '../../domain/throwLog';
import { CALM } from '../../domain/wind';
import { takeSavedOrder } from '../../storage/deviceFacts';
import { insertSessions, updateSession } from '../../storage/sessions';
import { putWholeSessions } from '../../storage/wholeSessions';
import { newId } from '../ids';
import { readDrillAndDisc, readSessionLabels } from '../setups';
import { NO_SESSION, readState } from './sessionState';

async function writeStart(db, setup, now) {
  const state = await readState(db, newSession(newId(), setup, now), EMPTY_LOG);
  await insertSessions(db, [{ ...state.session, ...NO_THROWS }]);
  return state;
}

async function writeSave(db, { session, log }, edits) {
  const saved = savedSession(session, log, new Date(), await takeSavedOrder(db));
  await putWholeSessions(db, [{ ...saved, ...edits }]);
}

async function writeDiscard(db, { session, log }) {
  await updateSession(db, session.id, { ...NO_THROWS, status: 'discarded', note: '' });
  return { ...session, entries: entriesOf(log) };
}

/** Everything that happens to a session between its throws, from Start to Save or Discard. */
export function createLifecycle(database, { store, enqueue, updateFields }) {
  let unwritten = null;

  const withSession = (job) => enqueue((state) => state.session && job(state));

  const finish = (write) => withSession(async (state) => {
    const result = await database.transaction((db) => write(db, state));
    store.setState(NO_SESSION);
    return result;
  });

  async function saveAndStartAgain(state, now, edits) {
    const next = await database.transaction(async (db) => {
      await writeSave(db, state, edits);
      return writeStart(db, setupOf({ ...await readDrillAndDisc(db, state.session), ...state.selection }), now);
    });
    store.setState({ ...next, followsStale: true });
  }

  /**
   * Makes sure that a throw logged `now` counts for today. A stale session with throws is saved, and a
   * new one started. One without throws, or one that starts in the future, moves. For use inside a job.
   */
  async function moveToToday(now, edits) {
    const state = store.getState();
    const { session, log } = state;
    const times = timesInPresent(session, log, now);
    const move = (fields) => updateFields({ ...fields, updatedAt: editStamp(session) });
    if (times) await move(times);
    if (!isStale(session, log, now)) return;
    if (log.attempts > 0) {
      await saveAndStartAgain(state, now, edits);
    } else {
      await move({ ...edits, ...CALM, startedAt: stampOf(now), endedAt: null, status: 'active' });
      store.setState({ undone: [] });
    }
  }

  const actions = {
    start: (setup) => enqueue(async ({ session }) => {
      if (session) throw new Refusal('Finish or discard your current session first.');
      store.setState(await database.exclusive((db) => writeStart(db, setup, new Date())));
    }),

    pause: () => withSession(({ session }) => isLive(session) && updateFields({ status: 'paused' })),

    /** Returns to the session. A stale one with throws ends where it stopped. `unpause` ends a pause. */
    resume: ({ unpause }) => withSession(async ({ session, log }) => {
      const now = new Date();
      if (isStale(session, log, now) && (log.attempts > 0 || session.endedAt)) {
        if (!session.endedAt) await updateFields({ endedAt: lastActivity(session, log) });
        return;
      }
      await moveToToday(now);
      if (unpause && session.status === 'paused' && !session.endedAt) await updateFields({ status: 'active' });
    }),

    passTarget: () => withSession(() => updateFields({ targetPrompted: true })),

    end: () => withSession(({ session, log }) => {
      const now = new Date();
      return session.endedAt ?? updateFields({
        endedAt: isStale(session, log, now) ? lastActivity(session, log) : stampOf(now),
        targetPrompted: wasTargetPrompted(session, log),
      });
    }),

    keepThrowing: (edits) => withSession(async () => {
      await moveToToday(new Date(), edits);
      if (!isLive(store.getState().session)) await updateFields({ ...edits, status: 'active', endedAt: null });
    }),

    /** Changes any of the note, the disc and the wind. Keys typed during one write share the next. */
    update(changes) {
      unwritten = { ...unwritten, ...changes };
      return enqueue(async ({ session }) => {
        const fields = unwritten;
        unwritten = null;
        if (!session || !fields) return;
        const labels = 'discId' in fields && await readSessionLabels(database, { ...session, ...fields });
        await updateFields({ ...fields, updatedAt: editStamp(session) });
        if (labels) store.setState(labels);
      });
    },

    /** `edits`, here and for `keepThrowing`, hold Summary's `note`. */
    save: (edits) => finish((db, state) => writeSave(db, state, edits)),

    /** Resolves with the whole session as it was, for `restoreSession`. */
    discard: () => finish(writeDiscard),

    /** Called once the thrower has been told that the stale session was saved. */
    clearFollowsStale: () => store.setState({ followsStale: false }),
  };

  return { actions, moveToToday };
}
