import { useCallback, useEffect, useState } from 'react';

// An upgrade that is over sooner would only flash on the screen.
const UPGRADE_SHOWS_AFTER_MS = 400;

/**
 * Opens the data. Gives the `services` and whether it `isOpen` yet, or the `error` that stopped it and a
 * `retry`. During a slow upgrade, `upgraded` is the fraction that is done. `fail(error)` gives up on data that did
 * open, and `setAside()` launches without the file, after which `wasSetAside` holds until `carryOn()`.
 */
export default function useLaunch(launcher) {
  const [tries, setTries] = useState(0);
  const [outcome, setOutcome] = useState({});
  const [slow, setSlow] = useState(false);
  const [wasSetAside, setWasSetAside] = useState(false);
  const fail = useCallback((error) => setOutcome({ error }), []);

  useEffect(() => {
    const timer = setTimeout(setSlow, UPGRADE_SHOWS_AFTER_MS, true);
    const { ready, stop } = launcher.launch(setOutcome);
    ready.then((services) => setOutcome({ services, isOpen: true }), fail).then(() => clearTimeout(timer));
    return () => {
      clearTimeout(timer);
      stop();
    };
  }, [launcher, tries, fail]);

  function retry() {
    setOutcome({});
    setTries(tries + 1);
  }

  async function setAside() {
    await launcher.setAside();
    setWasSetAside(true);
    retry();
  }

  const carryOn = () => setWasSetAside(false);

  return { ...outcome, upgraded: slow ? outcome.upgraded : undefined, wasSetAside, retry, fail, setAside, carryOn };
}
