// The first half of a double tap often puts another control under the thumb. Only real input shows that.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { aFullBackup } from './support/aBackup.mjs';
import { PHONE, SMALL_PHONE } from './support/browser.mjs';
import { offerFile, openSettings } from './support/files.mjs';
import { openApp } from './support/openApp.mjs';

/** Taps one spot of a control twice, the second time as soon as `next` is showing or, with `gone`, is not. */
async function doubleTap(app, id, next, { gone = false } = {}) {
  await app.all(id).click({ trial: true });
  const { x, y, width, height } = await app.all(id).boundingBox();
  const spot = [x + width * 0.75, y + height * 0.25];
  // Long timers wait until after the second tap, so that a slow machine cannot make two taps of one.
  await app.page.evaluate(() => {
    const { setTimeout } = window;
    const held = [];
    window.setTimeout = (work, ms, ...args) => (
      ms > 200 ? held.push(() => work(...args)) && 0 : setTimeout(work, ms, ...args)
    );
    window.release = () => {
      window.setTimeout = setTimeout;
      held.forEach((work) => work());
    };
  });
  await app.page.mouse.click(...spot);
  await (gone ? app.seeNo(next) : app.see(next));
  await app.page.mouse.click(...spot);
  await app.page.evaluate(() => window.release());
}

for (const viewport of [SMALL_PHONE, PHONE]) {
  test(`a double tap neither logs, undoes nor confirms anything at ${viewport.width} wide`, async (t) => {
    const app = await openApp(t, { viewport });

    await app.tap('quick-session');
    await doubleTap(app, 'setup-start', 'hit');
    await app.throws('HM');
    await app.see('live-count', '1/2');

    for (const choice of ['throw-type-overhead', 'throw-type-reset', 'dialog-cancel']) {
      await app.tap('live-throw-type');
      await doubleTap(app, choice, choice, { gone: true });
    }
    await app.tap('set-size');
    await doubleTap(app, 'set-size-19', 'set-hits-19');
    await app.tapEach('set-size', 'set-size-1', 'pause');
    await app.see('paused-prompt');
    await doubleTap(app, 'pause', 'paused-prompt', { gone: true });
    await doubleTap(app, 'end', 'summary-discard');
    await app.seeNo('dialog-confirm');
    await doubleTap(app, 'summary-keep-throwing', 'hit');

    await app.relaunch();
    await doubleTap(app, 'recovery-discard', 'dialog-confirm');
    await app.tap('dialog-cancel');
    await doubleTap(app, 'recovery-resume', 'hit');
    await app.tap('end');
    await doubleTap(app, 'summary-save', 'history-row');
    await app.seeAll('history-row', [/1\/2/]);

    await openSettings(app);
    await doubleTap(app, 'erase-data', 'dialog-confirm');
    await app.tapEach('dialog-cancel', 'tab-progress');
    await app.seeAll('history-row', [/1\/2/]);
  });
}

test('the pads and Undo count every tap, however quick', async (t) => {
  const app = await openApp(t);
  await app.startQuick();
  await app.all('hit').click({ clickCount: 3 });
  await app.all('miss').click({ clickCount: 3 });
  await app.all('undo').click({ clickCount: 2 });
  await app.see('live-count', '3/4');
});

test('a confirming button never lies over the button that raised it, at any size', async (t) => {
  const app = await openApp(t);
  const sizes = [[320, 480], [320, 568], [360, 640], [375, 667], [390, 844], [430, 932], [390, 410], [800, 360]];

  async function assertClear(id, prepare = () => {}) {
    for (const [width, height] of sizes) {
      await app.page.setViewportSize({ width, height });
      await prepare();
      await app.all(id).click({ trial: true });
      const raiser = await app.all(id).boundingBox();
      await app.tap(id);
      const confirm = await app.all('dialog-confirm').boundingBox();
      assert.ok(
        confirm.y >= raiser.y + raiser.height || confirm.y + confirm.height <= raiser.y,
        `${id} at ${width}×${height}`,
      );
      await app.tap('dialog-cancel');
    }
  }

  await app.startQuick();
  await app.tapEach('hit', 'end');
  await assertClear('summary-discard');
  await app.relaunch();
  await assertClear('recovery-discard');
  await app.tap('recovery-later');
  await openSettings(app);
  await assertClear('erase-data');
  await assertClear('import-replace', () => offerFile(app, aFullBackup()));
});

test('two slow taps on the recovery prompt’s Discard keep the session', async (t) => {
  const app = await openApp(t, { hasTouch: true });
  await app.startQuick();
  await app.throws('H');
  await app.see('live-count', '1/1');
  await app.relaunch();
  const { x, y, width, height } = await app.all('recovery-discard').boundingBox();
  await app.page.touchscreen.tap(x + width / 2, y + height / 2);
  await app.page.waitForTimeout(520);
  await app.page.touchscreen.tap(x + width / 2, y + height / 2);
  await app.relaunch();
  await app.tap('recovery-resume');
  await app.see('live-count', '1/1');
});
