// The two fixtures hold the same data, as version 1 of the app wrote it. They are never made again:
// every later release must open them whole.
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

const fixture = (extension) => join(__dirname, `../fixtures/version-1.${extension}`);
const stored = JSON.parse(readFileSync(fixture('json'), 'utf8'));

const SOURCES = {
  database: () => copyFileSync(fixture('db'), sqlite.file),
  backup: () => withServices((services) => restore(services, readFileSync(fixture('json')))),
};

describe.each(PLATFORMS)('on %s', (platform) => {
  test.each(Object.entries(SOURCES))('a version 1 %s opens whole', async (name, install) => {
    sqlite.platform = platform;
    setZone('America/New_York');
    setNow(stored.exportedAt);
    await install();
    const app = openApp();

    await app.tap('recovery-later');
    expect(dataOf(await exportBackup(app))).toEqual(dataOf(stored));

    await app.tapEach('tab-progress', 'period-all');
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
});
