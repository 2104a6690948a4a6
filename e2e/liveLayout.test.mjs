import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible } from './support/accessibility.mjs';
import { PHONE, SMALL_PHONE } from './support/browser.mjs';
import { openApp } from './support/openApp.mjs';

const CONTROLS = ['hit', 'miss', 'undo', 'pause', 'end', 'live-throw-type'];
const FIGURES = ['live-accuracy', 'live-count', 'live-streak', 'live-best-streak'];

async function boxesOf(app) {
  // A pad shrinks for as long as it shows as pressed.
  await app.page.waitForFunction(() => [...document.querySelectorAll('[data-testid="hit"], [data-testid="miss"]')]
    .every((pad) => getComputedStyle(pad).transform === 'none'));
  return Object.fromEntries(await Promise.all(
    [...CONTROLS, ...FIGURES].map(async (id) => [id, await app.all(id).boundingBox()]),
  ));
}

const overflowing = ({ page }) => page.evaluate(() => [...document.querySelectorAll('html, body *')]
  .filter((element) => element.checkVisibility() && element.id !== 'announcer' && element.clientWidth > 0)
  .filter((element) => element.scrollWidth > element.clientWidth + 1
    || element.scrollHeight > element.clientHeight + parseFloat(getComputedStyle(element).fontSize) / 4)
  .map((element) => element.textContent));

const tapMany = (app, times) => app.all('hit').evaluate((pad, count) => {
  for (let n = 0; n < count; n += 1) pad.click();
}, times);

for (const viewport of [SMALL_PHONE, { width: 360, height: 640 }, PHONE, { width: 430, height: 932 }]) {
  test(`Live Session holds still from 0 to 500 throws at ${viewport.width}×${viewport.height}`, async (t) => {
    const app = await openApp(t, { viewport });
    await app.startQuick('throw-type-break');
    const atStart = await boxesOf(app);

    const area = ({ width, height }) => width * height;
    assert.ok(area(atStart.hit) + area(atStart.miss) >= 0.4 * area(viewport), 'The pads cover 40% of the screen');
    assert.deepEqual(CONTROLS.filter((id) => Math.min(atStart[id].width, atStart[id].height) < 48), []);

    async function assertStill(count) {
      await app.see('live-count', count);
      assert.deepEqual(await boxesOf(app), atStart);
      assert.deepEqual(await overflowing(app), []);
    }

    await app.throws('M');
    await assertStill('0/1');
    await app.tapEach('undo', 'pause');
    await app.seeDisabled('hit');
    await app.tap('pause');
    await app.seeDisabled('hit', false);
    await assertStill('0/0');
    await tapMany(app, 500);
    await assertStill('500/500');
    const end = await app.all('full-end').boundingBox();
    assert.ok(end.y + end.height + 48 <= atStart.hit.y, 'The prompt’s End is well clear of the pads');
  });
}

test('the core screens have no serious accessibility violation', async (t) => {
  const app = await openApp(t);
  const check = async (screen, id) => {
    await app.see(id);
    await assertAccessible(app, screen);
  };
  await check('Train', 'quick-session');
  await app.tap('quick-session');
  await app.type('wind-speed', 'x');
  await check('Session Setup', 'wind-speed-problem');
  await app.type('wind-speed', '');
  await app.tapEach('setup-start', 'hit', 'miss');
  await app.see('live-count', '1/2');
  assert.equal(await app.page.getByRole('status').textContent(), 'Miss. 1 of 2.');
  await check('Live Session', 'hit');
  await app.tap('live-throw-type');
  await check('Throw type', 'throw-type-huck');
  await app.tapEach('dialog-cancel', 'pause');
  await check('Paused', 'paused-prompt');
  await app.relaunch();
  await check('Recovery', 'recovery-resume');
  await app.tapEach('recovery-resume', 'end');
  await check('Summary', 'summary-save');
  await app.tap('summary-discard');
  await check('Discard', 'dialog-confirm');
  await app.tapEach('dialog-cancel', 'summary-save', 'tab-more');
  await check('More', 'open-goals');
});
