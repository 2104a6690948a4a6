import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { explainFailure } from '../services/failures';
import { deleteSession, restoreSession } from '../services/removals';

/**
 * Gives `offerUndo(text, removed)`. Its toast outlives the screen that raised it. Entering a session takes
 * it down, and so does an import or an erase.
 */
function useOfferUndo() {
  const services = useServices();
  const notify = useNotify();

  return (text, removed) => {
    const undo = {
      title: 'Undo',
      testID: 'toast-undo',
      onPress: () => restoreSession(services, removed).then(
        ({ status }) => notify(status === removed.status ? 'Session restored' : 'Session restored, and saved to History'),
        // The toast holds the only copy, so after a failed write it offers Undo again.
        (error) => notify(explainFailure(error, 'The session was not brought back.'), 'problem', undo),
      ),
    };
    if (removed) notify(text, 'info', undo);
  };
}

/** Gives a function that discards the unfinished session and offers Undo. It rejects if the write fails. */
export function useDiscard() {
  const { session } = useServices();
  const offerUndo = useOfferUndo();
  return async () => offerUndo('Session discarded', await session.discard());
}

/** The same for a saved session, by its id. */
export function useDelete() {
  const services = useServices();
  const offerUndo = useOfferUndo();
  return async (id) => offerUndo('Session deleted', await deleteSession(services, id));
}
