import { notifyManager, QueryClient, QueryClientProvider } from '@tanstack/react-query';
import PropTypes from 'prop-types';
import { createContext, useContext, useEffect, useState } from 'react';
import { DEFAULT_SETTINGS } from '../services/settings';

const Services = createContext(null);

// An answer reaches the screen at once, not a timer later.
notifyManager.setScheduler(queueMicrotask);

// Reads come from the device, so the network is no concern, and they stay true until the next write.
const READS = { networkMode: 'always', staleTime: Infinity, gcTime: 0, retry: false };

export const SETTINGS_KEY = ['settings'];

/** The default settings stand in while Train is built out of sight. */
function createReads({ opened }) {
  const reads = new QueryClient({ defaultOptions: { queries: READS } });
  reads.setQueryDefaults(SETTINGS_KEY, { gcTime: Infinity });
  reads.setQueryData(SETTINGS_KEY, DEFAULT_SETTINGS);
  opened.then(({ settings }) => reads.setQueryData(SETTINGS_KEY, settings));
  return reads;
}

// Invalidation alone lets a read that has no answer yet run on, and keeps what it brings from before the write.
function readAgain(reads) {
  reads.cancelQueries({ predicate: ({ state }) => state.data === undefined });
  return reads.invalidateQueries();
}

/**
 * Gives screens the launched services. A transaction is over once the screens that are awake have read
 * again, so Back never leads to old figures. The other tabs catch up when they wake.
 */
export function ServicesProvider({ services, children }) {
  const [reads] = useState(() => createReads(services));
  useEffect(() => services.database.onCommit(() => readAgain(reads)), [services, reads]);
  return (
    <Services.Provider value={services}>
      <QueryClientProvider client={reads}>{children}</QueryClientProvider>
    </Services.Provider>
  );
}

ServicesProvider.propTypes = {
  services: PropTypes.shape({ database: PropTypes.shape({ onCommit: PropTypes.func }) }).isRequired,
  children: PropTypes.node.isRequired,
};

export const useServices = () => useContext(Services);
