import assert from 'node:assert/strict';
import { test } from 'node:test';
import scenarios from './scenarios/touches.mjs';
import fingersOf from './support/fingers.mjs';
import { openApp } from './support/openApp.mjs';

async function live(t) {
  const app = await openApp(t, { hasTouch: true, isMobile: true });
  await app.startQuick();
  return [app, await fingersOf(app)];
}

Object.entries(scenarios).forEach(([name, play]) => test(name, async (t) => play(...await live(t))));

test('every Hit counts while a finger rests on the screen’s edge', async (t) => {
  const [app, fingers] = await live(t);
  const hit = await fingers.centreOf('hit');
  const resting = await fingers.down({ x: 2, y: 300 });
  for (let n = 0; n < 10; n += 1) await fingers.tap(hit);
  await resting.up();
  await app.see('live-count', '10/10');
});

test('a tap up to 12 px above Hit is a Hit, and one that misses by more is not an Undo', async (t) => {
  const [app, fingers] = await live(t);
  await app.throws('M');
  await app.seeDisabled('undo', false);
  const { x, y, width } = await app.all('hit').boundingBox();
  for (const above of [1, 6, 11, 16, 24, 32]) await fingers.tap({ x: x + width * 0.75, y: y - above });
  await app.tap('end');
  assert.deepEqual([await app.see('session-hits'), await app.see('session-attempts')], ['3', '4']);
});

test('a touch, a mouse, Enter, even held, Space and a scripted click each log one throw, and a right click none', async (t) => {
  const [app, fingers] = await live(t);
  const hit = app.all('hit');
  const ways = [
    () => hit.tap(),
    () => hit.evaluate((pad) => pad.click()),
    () => hit.click(),
    () => hit.press('Enter'),
    async () => {
      for (let n = 0; n < 5; n += 1) await app.page.keyboard.down('Enter');
      await app.page.keyboard.up('Enter');
    },
    () => fingers.tap('hit'),
    () => hit.press('Space'),
    () => hit.dispatchEvent('click'),
    () => hit.click({ button: 'right' }).then(() => hit.click()),
    () => app.all('miss').tap().then(() => app.all('undo').click()).then(() => hit.tap()),
  ];
  for (const [n, way] of ways.entries()) {
    await way();
    await app.see('live-count', `${n + 1}/${n + 1}`);
  }
  await app.tap('end');
  await app.see('session-attempts', String(ways.length));
});
