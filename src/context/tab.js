import { useQueryClient } from '@tanstack/react-query';
import PropTypes from 'prop-types';
import { createContext, useContext, useEffect, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { useServices } from './services';

const Awake = createContext(true);
const Outdated = createContext(false);

const styles = StyleSheet.create({
  tab: { flex: 1 },
  // Out of the layout, a list keeps its place in a browser but not on Android.
  hidden: Platform.select({ web: { display: 'none' }, default: { opacity: 0, pointerEvents: 'none' } }),
});

/**
 * Wraps a tab's screens. The selected tab is awake, unless it is `underSession`, and only then does it read.
 * A tab that misses a transaction is outdated, and stays hidden until it is awake and has read again.
 * It remains mounted, so it keeps its state and its place in a list.
 */
export function TabProvider({ selected, underSession, children }) {
  const { database } = useServices();
  const reads = useQueryClient();
  const awake = selected && !underSession;
  const [outdated, setOutdated] = useState(false);

  useEffect(() => {
    if (!awake) return database.onCommit(() => setOutdated(true));
    if (!outdated) return undefined;
    let waiting = true;
    // The screens' own effects have run by now, so this joins the reads that they have started.
    reads.refetchQueries({ type: 'active', stale: true }, { cancelRefetch: false })
      .then(() => waiting && setOutdated(false));
    return () => { waiting = false; };
  }, [database, reads, awake, outdated]);

  return (
    <Awake.Provider value={awake}>
      <Outdated.Provider value={outdated}>
        <View aria-hidden={outdated} style={[styles.tab, outdated && styles.hidden]}>{children}</View>
      </Outdated.Provider>
    </Awake.Provider>
  );
}

TabProvider.propTypes = {
  selected: PropTypes.bool.isRequired,
  underSession: PropTypes.bool.isRequired,
  children: PropTypes.node.isRequired,
};

/** A screen above the tabs is always awake, and never outdated. */
export const useIsAwake = () => useContext(Awake);
export const useIsOutdated = () => useContext(Outdated);
