import { createContext, useContext } from 'react';

export const Recovery = createContext(null);

/** Gives `offerRecovery(error)`, which leaves the app for the screen that offers to set a damaged database aside. */
export const useOfferRecovery = () => useContext(Recovery);
