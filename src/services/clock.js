import { AppState } from 'react-native';
import { createStore } from 'zustand/vanilla';
import { dayAt } from '../domain/stamps';

// Every zone's midnight falls on a quarter of an hour.
const TICK_MS = 15 * 60 * 1000;

/**
 * Holds `today`, re-read at midnight and whenever the app returns to the foreground, and `returns`,
 * which counts those returns.
 */
export const createClock = () => createStore(() => ({ today: dayAt(new Date()), returns: 0 }));

/** Keeps a clock up to date, until the returned function is called. */
export function runClock(store) {
  let tick;

  function readToday() {
    const now = new Date();
    clearTimeout(tick);
    tick = setTimeout(readToday, TICK_MS - (now % TICK_MS));
    const today = dayAt(now);
    if (today !== store.getState().today) store.setState({ today });
  }

  readToday();
  const foreground = AppState.addEventListener('change', (status) => {
    if (status !== 'active') return;
    readToday();
    store.setState(({ returns }) => ({ returns: returns + 1 }));
  });

  return () => {
    clearTimeout(tick);
    foreground.remove();
  };
}
