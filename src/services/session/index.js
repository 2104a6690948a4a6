import { createLifecycle } from './lifecycle';
import { createSessionState, readUnfinishedState } from './sessionState';
import { createThrowing } from './throwing';

/** Gives `write`, and as `session` every action on the unfinished session, which `readUnfinished()` takes up. */
export function createSessionService(database) {
  const state = createSessionState(database);
  const { actions, moveToToday } = createLifecycle(database, state);
  return {
    write: state.write,
    readUnfinished: async () => state.store.setState(await database.exclusive(readUnfinishedState)),
    session: {
      store: state.store,
      /** Resolves once everything tapped so far has been written or refused. */
      settled: () => state.enqueue(() => {}),
      ...actions,
      ...createThrowing(database, state, moveToToday),
    },
  };
}
