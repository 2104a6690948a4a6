import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible } from './support/accessibility.mjs';
import { openApp } from './support/openApp.mjs';
import { exposeSql, runSql } from './support/sql.mjs';

const overlap = (a, b) => a.x < b.x + b.width && b.x < a.x + a.width && a.y < b.y + b.height && b.y < a.y + a.height;

async function assertClearOf(app, ...ids) {
  const toast = await app.all('toast').locator('..').boundingBox();
  for (const id of ids) assert.ok(!overlap(toast, await app.all(id).boundingBox()), `The toast covers ${id}`);
}

for (const [width, height] of [[320, 568], [390, 844]]) {
  test(`a toast covers no header control, main button or tab at ${width}×${height}`, async (t) => {
    const app = await openApp(t, { viewport: { width, height } });
    await app.tapText('Huck Ladder');
    await app.tap('drill-duplicate');
    await app.see('drill-edit');
    await assertClearOf(app, 'back', 'drill-edit', 'drill-start');
    await app.tap('drill-start');
    await app.type('wind-speed', 'gale');
    await app.tap('setup-start');
    await app.see('toast', /wind speed/);
    await assertClearOf(app, 'back', 'setup-start');
    await assertAccessible(app, 'Session Setup with a toast');
    await app.type('wind-speed', '');
    await app.tap('setup-start');
    await app.throws('H');
    await app.endAndSave();
    await assertClearOf(app, 'period-week', 'tab-train');
  });

  test(`a toast in Live Session leaves the score, End and the pads in sight at ${width}×${height}`, async (t) => {
    const app = await openApp(t, { viewport: { width, height }, prepare: exposeSql });
    await app.startQuick();
    await runSql(app.page, 'PRAGMA query_only = ON');
    await app.tap('hit');
    await app.see('toast', /not saved/);
    await assertClearOf(app, 'live-count', 'live-accuracy', 'live-streak', 'end', 'undo', 'hit');
  });
}
