// Draws the README's screenshots from the built app, on a generated season of practice.
import { join } from 'node:path';
import { importBackup } from '../e2e/support/files.mjs';
import { launchApp } from '../e2e/support/openApp.mjs';
import { ROOT } from './run.mjs';
import sampleSeason from './sample-season.mjs';

const now = new Date('2026-06-13T17:30:00Z');
const app = await launchApp({ now, timezoneId: 'UTC', deviceScaleFactor: 1.5 });

async function shoot(name, colorScheme) {
  await app.page.emulateMedia({ colorScheme });
  await app.page.waitForTimeout(500);
  await app.page.screenshot({ path: join(ROOT, `docs/screenshots/${name}.png`) });
}

await importBackup(app, sampleSeason(now));
await app.tapEach('tab-progress', 'period-all');
await app.see('change-verdict', 'Better');
await shoot('progress', 'dark');

await app.tap('tab-train');
await app.tapText('Putting Ladder');
await app.tapEach('drill-start', 'recent-distance-4', 'setup-start', 'set-size', 'set-size-10');
await app.tapEach('set-hits-10', 'live-distance', 'recent-distance-6', 'set-hits-8');
await app.tapEach('live-distance', 'recent-distance-8', 'set-hits-7');
await shoot('sets', 'dark');

await app.tapEach('live-distance', 'recent-distance-10', 'set-hits-7', 'end');
await shoot('summary', 'light');

await app.tap('summary-save');
await app.see('history-row');
await app.see('toast');
await app.seeNo('toast');
await app.tap('tab-train');
await shoot('train', 'light');

await app.tapText('Huck Ladder');
await app.tapEach('drill-start', 'setup-disc-ultrastar', 'wind-level-light', 'wind-direction-head', 'setup-start');
await app.throws('HHMHHMMHHH');
await shoot('live', 'light');
await app.close();
