import { createDatabase } from '../storage/database';
import { migrate } from '../storage/migrate';
import { readSettings } from '../storage/settings';
import { createBackupService } from './backup';
import { startClock } from './clock';
import { openSessionService } from './session';
import { startWidgetPublisher } from './widgets/publisher';

/** Opens the data and starts what runs for as long as the app does. Reads no history. */
export async function launchServices(onUpgradeProgress) {
  const database = createDatabase();
  try {
    await migrate(database, onUpgradeProgress);
    const settingsAtLaunch = await readSettings(database);
    const { session, write } = await openSessionService(database);
    const clock = startClock();
    const widgets = startWidgetPublisher(database, clock.store);
    const backups = createBackupService({ database, write });
    return {
      database,
      session,
      write,
      settingsAtLaunch,
      clock: clock.store,
      widgets,
      backups,
      async stop() {
        widgets.stop();
        clock.stop();
        await Promise.all([session.settled(), backups.settled()]);
        await database.close();
      },
    };
  } catch (error) {
    await database.close();
    throw error;
  }
}
