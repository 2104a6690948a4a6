import assert from 'node:assert/strict';
import { test } from 'node:test';
import { aFullBackup } from './support/aBackup.mjs';
import { assertAccessible } from './support/accessibility.mjs';
import { eraseAll } from './support/files.mjs';
import { bytesOf } from './support/fileSteps.mjs';
import { openApp } from './support/openApp.mjs';
import { eventually } from './support/steps.mjs';

/** Sets the site's quota in bytes, or gives it back its own. */
async function quotaOf(app) {
  const devtools = await app.context.newCDPSession(app.page);
  return (quotaSize) => devtools.send('Storage.overrideQuotaForOrigin', { origin: new URL(app.url).origin, quotaSize });
}

/** Closes the app, and runs `work(folder, argument)` on the folder of SQLite's files. */
async function inFiles({ page, url }, work, argument) {
  await page.route('**/blank', (route) => route.fulfill({ contentType: 'text/html', body: '' }));
  await page.goto(new URL('blank', url).href);
  const folder = await page.evaluateHandle(async () => {
    const pool = await (await navigator.storage.getDirectory()).getDirectoryHandle('.opfs-sahpool');
    return pool.getDirectoryHandle('.opaque');
  });
  // The closed page's worker lets go of the files in its own time.
  return eventually(() => folder.evaluate(work, argument));
}

for (const made of [1, 5]) {
  test(`a first launch that was closed after making ${made} of its files leaves an app that opens`, async (t) => {
    const app = await openApp(t);
    await app.see('quick-session');
    await inFiles(app, async (folder, count) => {
      for (const name of await Array.fromAsync(folder.keys())) await folder.removeEntry(name);
      for (let n = 0; n < count; n += 1) await folder.getFileHandle(`made${n}`, { create: true });
    }, made);
    await app.page.goto(app.url);
    await app.logSession('HM');
    await app.seeAll('history-row', [/1\/2/]);
  });
}

test('with the quota used up, launch and a throw each say that storage is full', async (t) => {
  const app = await openApp(t);
  await app.startQuick();
  await app.throws('H');
  await app.see('live-count', '1/1');
  const setQuota = await quotaOf(app);
  await setQuota(1);
  await app.relaunch();
  await app.see('launch-failed', /Storage is full/);

  // Chromium reserves room for each open file, so only a launch with none to spare runs out at once.
  const sizes = await inFiles(app, async (folder) => Promise.all(
    (await Array.fromAsync(folder.values())).map(async (handle) => (await handle.getFile()).size),
  ));
  await setQuota(sizes.reduce((sum, size) => sum + size) + 3500);
  await app.page.goto(app.url);
  await app.tapEach('recovery-resume', 'hit');
  await app.see('toast', /Storage is full/);
  await setQuota(undefined);
  await app.tap('miss');
  await app.see('live-count', '1/2');
});

test('a damaged database is set aside and kept, a backup takes its place, and Erase removes it', async (t) => {
  const app = await openApp(t);
  const { page } = app;
  const countDamaged = () => page.evaluate(async () => {
    async function countIn(handle) {
      if (handle.kind === 'file') return Number((await (await handle.getFile()).text()).includes('Ruined'));
      return (await Promise.all((await Array.fromAsync(handle.values())).map(countIn))).reduce((a, b) => a + b, 0);
    }
    return countIn(await navigator.storage.getDirectory());
  });
  await app.logSession('HM');
  await inFiles(app, async (folder) => {
    for await (const handle of folder.values()) {
      if ((await (await handle.getFile()).text()).includes('SQLite format 3')) {
        const stream = await handle.createWritable({ keepExistingData: true });
        // The pool's own header comes first.
        await stream.write({ type: 'write', position: 4096, data: 'Ruined' });
        await stream.close();
      }
    }
  });
  await page.goto(app.url);
  await app.see('launch-failed', /The stored data is damaged/);
  await assertAccessible(app, 'Launch failure');
  await app.tapEach('launch-set-aside', 'dialog-confirm');
  await app.see('set-aside');
  await assertAccessible(app, 'File set aside');

  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), app.tap('launch-import')]);
  await chooser.setFiles({ name: 'backup.json', mimeType: 'application/json', buffer: bytesOf(aFullBackup()) });
  await app.tapEach('import-replace', 'toast-details');
  await app.see('import-done');
  assert.equal(await countDamaged(), 1);
  await eraseAll(app);
  assert.equal(await countDamaged(), 0);
});
