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
