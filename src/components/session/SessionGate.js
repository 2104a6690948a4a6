import PropTypes from 'prop-types';
import { useCallback, useEffect, useState } from 'react';
import { useServices } from '../../context/services';
import { Gate } from '../../context/sessionGate';
import RecoveryPrompt from './RecoveryPrompt';

const NOTHING_NEXT = { next: () => {} };

/** Offers Resume or Discard for an unfinished session: at launch, and before another is started. */
export default function SessionGate({ children }) {
  const { session: { store }, opened } = useServices();
  const [asking, setAsking] = useState(null);

  useEffect(() => {
    opened.then(() => store.getState().session && setAsking(NOTHING_NEXT));
  }, [store, opened]);

  const requireNoSession = useCallback((next) => (store.getState().session ? setAsking({ next }) : next()), [store]);

  return (
    <Gate.Provider value={requireNoSession}>
      {children}
      {asking && <RecoveryPrompt onClose={() => setAsking(null)} onDiscarded={asking.next} />}
    </Gate.Provider>
  );
}

SessionGate.propTypes = { children: PropTypes.node.isRequired };
