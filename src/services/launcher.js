import { Mutex } from 'async-mutex';
import { setDatabaseAside } from '../platform/privateFiles';
import { launchServices } from './launch';

/**
 * Launches and stops the services in turn. Both phones can build the app anew within one process, and
 * iOS may start the new one before it stops the old. So a launch first stops the one before it, which
 * finishes its writes, and each `stop` stops only its own launch.
 */
export default function createLauncher() {
  const turns = new Mutex();
  let running = null;

  async function stopRunning() {
    await running?.services.stop();
    running = null;
  }

  return {
    /** Gives `ready`, a promise of the services, and `stop()`. `report` is as for `launchServices`. */
    launch(report) {
      const launch = {};
      return {
        ready: turns.runExclusive(async () => {
          await stopRunning();
          launch.services = await launchServices(report);
          running = launch;
          return launch.services;
        }),
        stop: () => turns.runExclusive(() => running === launch && stopRunning()),
      };
    },

    /** Stops any launch, and moves the database away so that the next one starts empty. */
    setAside: () => turns.runExclusive(() => stopRunning().then(setDatabaseAside)),
  };
}
