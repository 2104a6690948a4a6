import { createDatabase } from '../storage/database';
import { migrate } from '../storage/migrate';
import { readSettings } from '../storage/settings';
import { createBackupService } from './backup';
import { createClock, runClock } from './clock';
import { createSessionService } from './session';
import { createWidgetPublisher } from './widgets/publisher';

/**
 * Opens the data and starts what runs for as long as the app does. Reads no history. `report` first hears
 * the `services`, so that Train can be built meanwhile, and then the fraction of any upgrade that is `upgraded`.
 * Their promise `opened` gives the `settings` once the data can be read. After a failure it never settles.
 */
export async function launchServices(report = () => {}) {
  const database = createDatabase();
  const clock = createClock();
  const { session, write, readUnfinished } = createSessionService(database);
  const backups = createBackupService({ database, write });
  const widgets = createWidgetPublisher(database, clock);
  let announceOpen;
  let stopClock;

  const services = {
    database,
    session,
    write,
    backups,
    clock,
    widgets,
    opened: new Promise((resolve) => { announceOpen = resolve; }),
    async stop() {
      widgets.stop();
      stopClock();
      await Promise.all([session.settled(), backups.settled()]);
      await database.close();
    },
  };
  report({ services });

  try {
    await migrate(database, (upgraded) => report({ upgraded }));
    const settings = await readSettings(database);
    await readUnfinished();
    backups.finishAnyErase();
    stopClock = runClock(clock);
    widgets.start();
    announceOpen({ settings });
    return services;
  } catch (error) {
    await database.close();
    throw error;
  }
}
