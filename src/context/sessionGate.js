import { createContext, useContext } from 'react';

export const Gate = createContext(null);

/**
 * Gives `requireNoSession(start)`. It calls `start` at once if no session is unfinished. Otherwise it offers
 * Resume or Discard, and calls `start` after a Discard.
 */
export const useRequireNoSession = () => useContext(Gate);
