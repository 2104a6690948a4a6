import assert from 'node:assert/strict';
import { test } from 'node:test';
import { serveSite } from '../bin/site.mjs';
import { drive } from './support/drive.mjs';
import { openApp } from './support/openApp.mjs';

test('a second tab says that the app is open elsewhere, and takes over when the first closes', async (t) => {
  const first = await openApp(t);
  await first.startQuick();
  const second = drive(await first.context.newPage());
  await second.page.goto(first.url);
  await second.see('open-elsewhere', /open elsewhere/);

  await first.throws('HM');
  await first.see('live-count', '1/2');
  await first.page.close();
  await second.tap('recovery-resume');
  await second.see('live-count', '1/2');
});

test('the browser keeps the assets, and asks for the page at each load so that an upgrade shows', async (t) => {
  const { server, url } = await serveSite(0);
  t.after(() => server.close());
  const page = await fetch(url);
  const script = await fetch(new URL(/src="(.+?)"/.exec(await page.text())[1], url), { method: 'HEAD' });
  assert.equal(page.headers.get('Cache-Control'), 'no-cache');
  assert.match(script.headers.get('Cache-Control'), /immutable/);
});

test('in a window wider than the app, the marks and the charts keep within its column', async (t) => {
  const app = await openApp(t, { viewport: { width: 1280, height: 800 } });
  const column = await app.page.locator('#root').boundingBox();
  const sticksOut = async (locator) => (await Promise.all((await locator.all()).map((each) => each.boundingBox())))
    .filter(({ x, width }) => x + width > column.x + column.width);

  await app.logSession('HM'.repeat(6));
  await app.see('accuracy-chart');
  assert.deepEqual(await sticksOut(app.all('accuracy-chart').locator('svg')), []);
  await app.tapEach('history-row', 'detail-edit');
  await app.seeAll('attempt-mark', Array(12).fill(/\d/));
  assert.deepEqual(await sticksOut(app.all('attempt-mark')), []);
});
