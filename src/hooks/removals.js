import { NavigationContainerRefContext } from '@react-navigation/native';
import { useContext } from 'react';
import { useNotify } from '../context/notices';
import { useServices } from '../context/services';
import { isUnfinished } from '../domain/sessionRules';
import { explainFailure } from '../services/failures';
import { deleteSession, restoreSession } from '../services/removals';

/**
 * Gives `offerUndo(text, removed)`. Its toast outlives the screen that raised it. Entering a session takes
 * it down, and so does an import or an erase.
 */
function useOfferUndo() {
  const services = useServices();
  const notify = useNotify();
  const root = useContext(NavigationContainerRefContext);

  return (text, removed) => {
    function showRestored(session) {
      // Session Setup has nothing to start while a session is unfinished.
      if (isUnfinished(session) && root.getCurrentRoute().name === 'Setup') root.goBack();
      notify(session.status === removed.status ? 'Session restored' : 'Session restored, and saved to History');
    }

    const undo = {
      title: 'Undo',
      testID: 'toast-undo',
      onPress: () => restoreSession(services, removed).then(
        showRestored,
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
