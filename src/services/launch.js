import { createDatabase } from '../storage/database';
import { migrate } from '../storage/migrate';
import { DEFAULT_SETTINGS, readSettings } from '../storage/settings';
import { createBackupService } from './backup';
import { createClock, runClock } from './clock';
import { createSessionService } from './session';
import { startWidgetPublisher } from './widgets/publisher';

/**
 * Opens the data and starts what runs for as long as the app does. Reads no history. `report` first hears
 * the `services` before they are open, so that Train can be built meanwhile, and then the fraction of any
 * upgrade that is `upgraded`.
 */
export async function launchServices(report = () => {}) {
  const database = createDatabase();
  const clock = createClock();
  const { session, write, readUnfinished } = createSessionService(database);
  const backups = createBackupService({ database, write });
  const services = { database, session, write, backups, clock };
  report({ services: { ...services, isOpen: false, settingsAtLaunch: DEFAULT_SETTINGS } });

  try {
    await migrate(database, (upgraded) => report({ upgraded }));
    const settingsAtLaunch = await readSettings(database);
    await readUnfinished();
    backups.finishAnyErase();
    const stopClock = runClock(clock);
    const widgets = startWidgetPublisher(database, clock);
    return {
      ...services,
      isOpen: true,
      settingsAtLaunch,
      widgets,
      async stop() {
        widgets.stop();
        stopClock();
        await Promise.all([session.settled(), backups.settled()]);
        await database.close();
      },
    };
  } catch (error) {
    await database.close();
    throw error;
  }
}
