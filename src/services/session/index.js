import { createLifecycle } from './lifecycle';
import { createSessionState, readUnfinishedState } from './sessionState';
import { createThrowing } from './throwing';

/** Takes up the unfinished session, if there is one. Gives every action on it as `session`, and `write`. */
export async function openSessionService(database) {
  const state = createSessionState(database);
  state.store.setState(await database.exclusive(readUnfinishedState));
  const { actions, moveToToday } = createLifecycle(database, state);
  return {
    write: state.write,
    session: {
      store: state.store,
      /** Resolves once everything tapped so far has been written or refused. */
      settled: () => state.enqueue(() => {}),
      ...actions,
      ...createThrowing(database, state, moveToToday),
    },
  };
}
