// Launch loads only Train, and builds it out of sight while the data opens. The other screens load once
// Train is showing, or when one is opened before that.
import PropTypes from 'prop-types';
import { useEffect, useState } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
import { Platform, StyleSheet, View } from 'react-native';
import { useServices } from '../context/services';

const loaders = [];

/** A screen whose module comes from `importScreen`. React's `lazy` would show a fallback even for a loaded one. */
export function laterScreen(importScreen) {
  let Screen = null;
  const load = async () => { Screen = (await importScreen()).default; };
  loaders.push(load);

  return function LaterScreen() {
    const [loaded, setLoaded] = useState(Screen !== null);
    const { showBoundary } = useErrorBoundary();
    useEffect(() => {
      if (!loaded) load().then(() => setLoaded(true), showBoundary);
    }, [loaded, showBoundary]);
    return loaded && <Screen />;
  };
}

const styles = StyleSheet.create({
  app: { flex: 1 },
  hidden: Platform.select({ web: { visibility: 'hidden' }, default: { opacity: 0, pointerEvents: 'none' } }),
});

/** Shows the screens once the data is open and Train has read it, so that Train appears whole. */
export function ShownOnceRead({ children }) {
  const { database, opened } = useServices();
  const [shown, setShown] = useState(false);

  // Train's own effects have asked for its reads by now.
  useEffect(() => {
    opened.then(database.idle).then(() => setShown(true));
  }, [database, opened]);

  useEffect(() => {
    // A screen that fails to load is tried again, and reported, when it is opened.
    const timer = shown && setTimeout(() => Promise.allSettled(loaders.map((load) => load())));
    return () => clearTimeout(timer);
  }, [shown]);

  return <View collapsable={false} aria-hidden={!shown} style={[styles.app, !shown && styles.hidden]}>{children}</View>;
}

ShownOnceRead.propTypes = { children: PropTypes.node.isRequired };
