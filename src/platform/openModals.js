// iOS presents one modal at a time. React Native takes a second for presented although it never
// shows, and does not try again. What can ask for a modal from outside the app checks here first.
import { useEffect } from 'react';

let open = 0;

export const isModalOpen = () => open > 0;

/** Counts the calling component as a modal while it is mounted and `showing`. */
export function useCountAsModal(showing = true) {
  useEffect(() => {
    if (!showing) return undefined;
    open += 1;
    return () => { open -= 1; };
  }, [showing]);
}
