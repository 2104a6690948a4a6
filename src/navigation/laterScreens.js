// Launch loads only Train. The other screens load once Train has read its data, or when one is opened before that.
import { useEffect, useState } from 'react';
import { useErrorBoundary } from 'react-error-boundary';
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

/** For the navigator's root, whose effect runs after Train has asked for its reads. */
export function useLoadLaterScreens() {
  const { database } = useServices();
  useEffect(() => {
    let timer;
    let mounted = true;
    database.idle().then(() => {
      // A screen that fails to load is tried again, and reported, when it is opened.
      if (mounted) timer = setTimeout(() => Promise.allSettled(loaders.map((load) => load())));
    });
    return () => {
      mounted = false;
      clearTimeout(timer);
    };
  }, [database]);
}
