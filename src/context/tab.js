import { useNavigationState } from '@react-navigation/native';
import { useQueryClient } from '@tanstack/react-query';
import PropTypes from 'prop-types';
import { createContext, useContext, useEffect, useMemo, useState } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { useServices } from './services';

const Tab = createContext({ selected: true, outdated: false });

const styles = StyleSheet.create({
  tab: { flex: 1 },
  // Out of the layout, a list keeps its place in a browser but not on Android.
  hidden: Platform.select({ web: { display: 'none' }, default: { opacity: 0, pointerEvents: 'none' } }),
});

/**
 * Wraps a tab's screens. A tab that misses a transaction is `outdated`, and stays hidden until it has been
 * selected and has read again. It remains mounted, so it keeps its state and its place in a list.
 */
export function TabProvider({ routeKey, children }) {
  const { database } = useServices();
  const reads = useQueryClient();
  const selected = useNavigationState(({ routes, index }) => routes[index].key === routeKey);
  const [outdated, setOutdated] = useState(false);

  useEffect(() => {
    if (!selected) return database.onCommit(() => setOutdated(true));
    if (!outdated) return undefined;
    let waiting = true;
    // The screens' own effects have run by now, so this joins the reads that they have started.
    reads.refetchQueries({ stale: true }, { cancelRefetch: false }).then(() => waiting && setOutdated(false));
    return () => { waiting = false; };
  }, [database, reads, selected, outdated]);

  return (
    <Tab.Provider value={useMemo(() => ({ selected, outdated }), [selected, outdated])}>
      <View aria-hidden={outdated} style={[styles.tab, outdated && styles.hidden]}>{children}</View>
    </Tab.Provider>
  );
}

TabProvider.propTypes = { routeKey: PropTypes.string.isRequired, children: PropTypes.node.isRequired };

/** Whether the screen's tab is `selected`, and whether it is `outdated`. A screen above the tabs counts as selected. */
export const useTab = () => useContext(Tab);
