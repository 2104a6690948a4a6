// This file stays small, so that SQLite starts while the rest of the app loads.
import { claimFiles, workerStarted } from '../src/platform/sqlite.web';

const LOCK = 'disc-tracker-data';

const screens = workerStarted.then(() => import('./render'));

// Only one tab can hold the database. It keeps the lock until it closes.
async function runApp() {
  claimFiles();
  (await screens).renderApp();
  navigator.storage.persist();
  return new Promise(() => {});
}

navigator.locks.request(LOCK, { ifAvailable: true }, async (lock) => {
  if (lock) return runApp();
  (await screens).renderOpenElsewhere();
  return navigator.locks.request(LOCK, runApp);
});
