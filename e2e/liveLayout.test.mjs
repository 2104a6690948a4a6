import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible } from './support/accessibility.mjs';
import { PHONE, SMALL_PHONE } from './support/browser.mjs';
import { openApp } from './support/openApp.mjs';
import { eventually } from './support/steps.mjs';

const CONTROLS = [
  'hit', 'miss', 'undo', 'pause', 'end', 'live-throw-type', 'live-distance', 'set-size', 'live-title', 'live-conditions',
];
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
    await app.tap('undo');
    await assertStill('0/0');
    await app.tap('pause');
    await app.seeDisabled('hit');
    const resume = await app.all('pause').boundingBox();
    assert.ok(area(resume) >= area(atStart.hit) + area(atStart.miss) && resume.y === atStart.hit.y, 'Resume covers the pads');
    await app.tap('pause');
    await app.seeDisabled('hit', false);
    await tapMany(app, 500);
    await assertStill('500/500');
    const end = await app.all('full-end').boundingBox();
    assert.ok(end.y + end.height + 48 <= atStart.hit.y, 'The prompt’s End is well clear of the pads');
  });
}

test('a small phone fits every set’s pads at 48 dp, with the longest labels above them', async (t) => {
  const app = await openApp(t, { viewport: SMALL_PHONE });
  await app.tapText('Huck Ladder');
  await app.tap('drill-start');
  await app.type('setup-distance', '199.5');
  await app.tapEach('setup-start', 'live-throw-type', 'throw-type-overhead');
  for (const size of [2, 10, 12, 20]) {
    await app.tapEach('set-size', `set-size-${size}`);
    await app.see(`set-hits-${size}`);
    const sides = await app.page.locator('[data-testid^="set-hits-"]')
      .evaluateAll((pads) => pads.map((pad) => Math.min(pad.offsetWidth, pad.offsetHeight)));
    assert.deepEqual([sides.length, sides.filter((side) => side < 48)], [size + 1, []]);
  }
  await app.tapEach('set-hits-20', 'set-hits-20', 'set-hits-20', 'set-hits-20', 'set-hits-20', 'undo');
  await app.see('live-count', '80/80');
  assert.match(await app.page.getByTestId('live-trail').textContent(), /^(\s*20\/20\s*){4}$/);
  assert.deepEqual(await overflowing(app), []);
  await app.tap('live-title');
  await app.see('drill-step');
  await assertAccessible(app, 'Steps that scroll');
});

test('in split screen and landscape the count can be read, and the pads and Redo are on screen', async (t) => {
  const app = await openApp(t);
  await app.startQuick();
  await app.throws('HHU');
  await app.see('redo');
  for (const [width, height] of [[280, 280], [390, 410], [844, 390], [800, 360], [280, 653], [600, 280], [360, 240]]) {
    await app.page.setViewportSize({ width, height });
    await eventually(async () => {
      const ids = ['hit', 'miss', 'undo', 'redo', 'end', 'live-count', 'live-accuracy'];
      const boxes = await Promise.all(ids.map((id) => app.all(id).boundingBox()));
      const inside = (box) => box.x >= 0 && box.y >= 0 && box.x + box.width <= width && box.y + box.height <= height;
      const fontSize = await app.all('live-count').evaluate((count) => parseFloat(getComputedStyle(count).fontSize));
      assert.ok(boxes.every(inside) && boxes[0].height >= 96 && fontSize >= 16, `${width}×${height}`);
      assert.deepEqual(await overflowing(app), []);
    });
  }
});

test('Session Setup and Live Session stay clear of the status bar', async (t) => {
  const app = await openApp(t);
  const devtools = await app.context.newCDPSession(app.page);
  await devtools.send('Emulation.setSafeAreaInsetsOverride', { insets: { top: 47, bottom: 34 } });
  await app.relaunch();
  for (const [tap, topmost] of [['quick-session', 'back'], ['setup-start', 'end']]) {
    await app.tap(tap);
    await eventually(async () => assert.ok((await app.all(topmost).boundingBox()).y >= 47, topmost));
  }
});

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
  await app.tapEach('throw-type-huck', 'live-title');
  await check('Steps', 'dialog-cancel');
  await app.tapEach('dialog-cancel', 'live-conditions');
  await check('Wind and disc', 'conditions-done');
  await app.tapEach('conditions-done', 'live-distance');
  await app.type('distance-input', '0');
  await app.tap('distance-apply');
  await check('Distance', 'distance-input-problem');
  await app.tapEach('dialog-cancel', 'set-size');
  await check('Set size', 'set-size-10');
  await app.tapEach('set-size-10', 'set-hits-9', 'undo');
  await check('Sets', 'redo');
  await app.tap('pause');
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
