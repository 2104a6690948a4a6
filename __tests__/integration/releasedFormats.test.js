// Each pair of fixtures holds the same data, as the release of that format wrote it. They are never made
// again: every later release must open them whole.
import { copyFileSync, readFileSync } from 'fs';
import { join } from 'path';
import { dataOf } from '../../e2e/support/backupVersions.mjs';
import { openGoals } from '../../e2e/support/more.mjs';
import { restore } from '../support/backups';
import expectWhole from '../support/expectWhole';
import { exportBackup } from '../support/files';
import { PLATFORMS, sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { withServices } from '../support/seed';
import { setNow, setZone } from '../support/time';

const fixture = (version, extension) => join(__dirname, `../fixtures/version-${version}.${extension}`);

const INSTALLS = {
  database: (version) => copyFileSync(fixture(version, 'db'), sqlite.file),
  backup: (version) => withServices((services) => restore(services, readFileSync(fixture(version, 'json')))),
};

/** Opens the app on a fixture, checks that it holds every record, and goes to all of Progress. */
async function openWhole(version, install) {
  const stored = JSON.parse(readFileSync(fixture(version, 'json'), 'utf8'));
  setZone('America/New_York');
  setNow(stored.exportedAt);
  await install(version);
  const app = openApp();
  await app.tap('recovery-later');
  expect(dataOf(await exportBackup(app))).toEqual(dataOf(stored));
  await app.tapEach('tab-progress', 'period-all');
  return app;
}

describe.each(PLATFORMS)('on %s', (platform) => {
  beforeEach(() => { sqlite.platform = platform; });

  test.each(Object.entries(INSTALLS))('a version 1 %s opens whole', async (name, install) => {
    const app = await openWhole(1, install);
    await app.see('period-throws', '30');
    await app.see('period-accuracy', '66.7%');
    await app.see('best-accuracy', '75.0%');
    await app.see('best-streak', '15');
    await app.see('streak-longest', '3');
    await app.seeAll('history-row', [/Quick session/, /Deleted drill.*Removed disc/, /Zoë’s gate 🥏.*Bleu café/]);
    await openGoals(app);
    await app.seeAll('goal-status', ['Active', 'Expired', 'Achieved']);

    await app.tapEach('tab-train', 'resume-session');
    await app.see('live-throw-type', /Flick$/);
    await app.throws('H');
    await app.see('live-count', '4/5');
    expectWhole();
  });

  test.each(Object.entries(INSTALLS))('a version 2 %s opens whole', async (name, install) => {
    const app = await openWhole(2, install);
    await app.see('period-throws', '50');
    await app.see('period-accuracy', '72.0%');
    await app.see('best-accuracy', '80.6%');
    await app.see('best-streak', '11');
    await app.see('streak-longest', '3');
    await app.seeAll('distance-row', [/20 ft.*90\.5%/, /25 ft.*60\.0%/]);
    await app.seeAll('history-row', [/Removed disc/, /Backhand/, /Zoë’s circle 🥏.*Bleu café/]);
    await openGoals(app);
    await app.seeAll('goal-status', ['Active', 'Achieved']);

    await app.tapEach('tab-train', 'resume-session', 'set-hits-5');
    await app.see('live-count', '9/10');
    expectWhole();
  });
});
