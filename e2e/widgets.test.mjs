import assert from 'node:assert/strict';
import { readFileSync } from 'node:fs';
import { test } from 'node:test';
import { BLANK, INVITATION, seePreview, widgetScenarios } from './scenarios/widgets.mjs';
import { assertAccessible } from './support/accessibility.mjs';
import { openApp, runScenarios } from './support/openApp.mjs';

runScenarios(widgetScenarios(seePreview), { now: new Date('2026-01-07T12:00Z') });

test('the widget previews are accessible', async (t) => {
  const app = await openApp(t);
  await seePreview(app, BLANK);
  await assertAccessible(app, 'Settings');
});

test('both sizes have room for every cue, on the narrowest phone', async (t) => {
  const app = await openApp(t, { viewport: { width: 320, height: 568 } });
  await app.tap('tab-lab');
  const labels = [];
  for (const { throwType, title } of JSON.parse(readFileSync(new URL('../src/content/cues.json', import.meta.url)))) {
    labels.push(`${await app.see(`lab-type-${throwType}`)}: ${title}`);
  }
  await seePreview(app, BLANK);
  for (const size of ['small', 'medium']) {
    const cutOff = await app.all(`widget-${size}-focus`).evaluate((focus, texts) => texts.filter((text) => {
      focus.replaceChildren(text);
      const tile = focus.parentElement.parentElement;
      return focus.scrollHeight > focus.clientHeight + 1 || tile.scrollHeight > tile.clientHeight;
    }), labels);
    assert.deepEqual(cutOff, [], size);
  }
});

test('the widget’s week follows the week start', async (t) => {
  const app = await openApp(t, { now: new Date('2026-01-04T12:00Z') });
  await app.logSession('M'.repeat(10));
  await app.context.clock.setSystemTime(new Date('2026-01-05T12:00Z'));
  await app.relaunch();
  await app.logSession('H'.repeat(20));
  await seePreview(app, [INVITATION, '100.0%', '20', '2']);
  await app.tap('week-start-sun');
  await seePreview(app, [INVITATION, '66.7%', '30', '2']);
});
