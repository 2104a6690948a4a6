import { Mutex } from 'async-mutex';
import { AppState } from 'react-native';
import { createStore } from 'zustand/vanilla';
import { sendToWidgets } from '../../platform/widgets';
import atQuietMoment from './atQuietMoment';
import { readSnapshot } from './readSnapshot';

/**
 * Rewrites the widgets' snapshot after `start()`, each committed transaction, each day change and each
 * return to the app. `store` holds the latest `snapshot`, the `error` that kept it from being read,
 * and whether a rewrite is `due`. `publish()` rewrites it without waiting.
 */
export function createWidgetPublisher(database, clock) {
  const store = createStore(() => ({ snapshot: undefined, error: null, due: false }));
  const inOrder = new Mutex();
  let stopWaiting = () => {};
  let unsubscribes = [];
  let changes = 0;

  async function rewrite(asOf) {
    if (asOf !== changes) return;
    // Each statement takes a turn of its own, so that a throw never waits for more than one of them.
    const snapshot = await readSnapshot(database, clock.getState().today);
    // Reads that straddle a change may disagree, and that change brings its own rewrite.
    if (asOf !== changes) return;
    store.setState({ snapshot, error: null });
    // A widget that could not be written keeps its last snapshot until the next rewrite.
    await sendToWidgets(snapshot).catch(() => {});
  }

  function publish() {
    const asOf = changes;
    stopWaiting();
    store.setState({ due: false });
    inOrder.runExclusive(() => rewrite(asOf)).catch((error) => store.setState({ error }));
  }

  // Timers stop in the background, and the Home Screen is where the thrower may be heading.
  const isAway = (status) => status === 'inactive' || status === 'background';

  function noteChange() {
    changes += 1;
    if (isAway(AppState.currentState)) {
      publish();
    } else {
      stopWaiting();
      stopWaiting = atQuietMoment(publish);
      store.setState({ due: true });
    }
  }

  return {
    store,
    publish,
    start() {
      const leaving = AppState.addEventListener('change', (status) => isAway(status) && store.getState().due && publish());
      unsubscribes = [database.onCommit(noteChange), clock.subscribe(noteChange), () => leaving.remove()];
      noteChange();
    },
    stop() {
      stopWaiting();
      unsubscribes.forEach((unsubscribe) => unsubscribe());
    },
  };
}
