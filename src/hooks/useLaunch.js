import { useEffect, useState } from 'react';

// An upgrade that is over sooner would only flash on the screen.
const UPGRADE_SHOWS_AFTER_MS = 400;

/**
 * Opens the data. Gives `services` once it is open, or the `error` that stopped it and a `retry`.
 * During a slow upgrade, `upgraded` is the fraction that is done.
 */
export default function useLaunch(launcher) {
  const [tries, setTries] = useState(0);
  const [outcome, setOutcome] = useState({});
  const [slow, setSlow] = useState(false);

  useEffect(() => {
    const timer = setTimeout(setSlow, UPGRADE_SHOWS_AFTER_MS, true);
    const { ready, stop } = launcher.launch((upgraded) => setOutcome({ upgraded }));
    ready.then((services) => setOutcome({ services }), (error) => setOutcome({ error }))
      .then(() => clearTimeout(timer));
    return () => {
      clearTimeout(timer);
      stop();
    };
  }, [launcher, tries]);

  function retry() {
    setOutcome({});
    setTries(tries + 1);
  }

  return { ...outcome, upgraded: slow ? outcome.upgraded : undefined, retry };
}
