import { useNavigation, usePreventRemove } from '@react-navigation/native';
import { useRef, useState } from 'react';
import { isModalOpen } from '../platform/openModals';

/**
 * Holds an editor open while it has unsaved changes. `question` is the props for `LeaveQuestion`.
 * After a save or a delete, call `release()` before navigating away.
 */
export default function useLeaveGuard(unsaved) {
  const navigation = useNavigation();
  const released = useRef(false);
  const [held, setHeld] = useState(null);

  usePreventRemove(unsaved, ({ data }) => {
    if (released.current) navigation.dispatch(data.action);
    // A widget can be tapped while a picker or another question is up. That one is answered first.
    else if (!isModalOpen()) setHeld(data.action);
  });

  return {
    release() { released.current = true; },
    question: {
      asking: held !== null,
      onStay: () => setHeld(null),
      onLeave() {
        setHeld(null);
        navigation.dispatch(held);
      },
    },
  };
}
