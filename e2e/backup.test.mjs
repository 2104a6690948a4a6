import assert from 'node:assert/strict';
import { test } from 'node:test';
import scenarios from './scenarios/backup.mjs';
import { aFullBackup } from './support/aBackup.mjs';
import { dataOf } from './support/backupVersions.mjs';
import { assertAccessible } from './support/accessibility.mjs';
import { SMALL_PHONE } from './support/browser.mjs';
import * as files from './support/files.mjs';
import makeBackup from './support/makeBackup.mjs';
import { openApp, runScenarios } from './support/openApp.mjs';

runScenarios(scenarios(files));

test('Settings and its questions are accessible', async (t) => {
  const app = await openApp(t);
  await files.offerFile(app, aFullBackup());
  await app.see('import-merge');
  await assertAccessible(app, 'Import preview');
  await app.tap('import-merge');
  await app.see('import-done');
  await assertAccessible(app, 'Settings after an import');
  await files.offerFile(app, 'nonsense');
  await app.see('import-error');
  await assertAccessible(app, 'Settings after a refusal');
  await files.offerFile(app, aFullBackup());
  await app.tap('import-replace');
  await assertAccessible(app, 'Replace question');
  await app.tap('dialog-confirm');
  await app.see('restore-safety-copy');
  await assertAccessible(app, 'Settings with a safety copy');
  await app.tap('erase-data');
  await assertAccessible(app, 'Erase question');
});

test('on a small phone, both import questions have Cancel in sight', async (t) => {
  const app = await openApp(t, { viewport: SMALL_PHONE });
  await files.importBackup(app, aFullBackup());
  await files.offerFile(app, aFullBackup());
  for (const next of ['import-replace', 'dialog-cancel']) {
    await app.see(next === 'import-replace' ? next : 'dialog-confirm');
    const isInSight = await app.all('dialog-cancel').evaluate((button) => {
      const { left, width, top, bottom } = button.getBoundingClientRect();
      return [top + 1, bottom - 1].every((y) => button.contains(document.elementFromPoint(left + width / 2, y)));
    });
    assert.ok(isInSight);
    await app.tap(next);
  }
});

test('work covers the app accessibly, and lets go of it afterwards', async (t) => {
  const app = await openApp(t);
  await files.openSettings(app);
  await app.page.evaluate(() => {
    const read = Blob.prototype.arrayBuffer;
    const released = new Promise((resolve) => { window.release = resolve; });
    Blob.prototype.arrayBuffer = function held() { return released.then(() => read.call(this)); };
  });
  await files.offerFile(app, aFullBackup());
  await app.see('data-work', 'Reading the file…');
  await app.seeNo('tab-train');
  await assertAccessible(app, 'Work under way');
  await app.page.evaluate(() => window.release());
  await app.tapEach('import-merge', 'tab-train', 'resume-session');
});

test('a cancelled file chooser is no error, and Import works afterwards', async (t) => {
  const app = await openApp(t);
  await files.openSettings(app);
  const [chooser] = await Promise.all([app.page.waitForEvent('filechooser'), app.tap('import-data')]);
  await chooser.element().dispatchEvent('cancel');
  await app.seeNo('import-error');
  assert.match(await files.importBackup(app, aFullBackup()), /^Backup restored/);
});

test('a reload in the middle of Replace leaves the old data', async (t) => {
  const app = await openApp(t);
  await files.importBackup(app, aFullBackup());
  await files.offerFile(app, makeBackup({ sessions: 4000 }));
  await app.tap('import-replace');
  await app.see('dialog-confirm');
  await app.page.evaluate(() => new Promise((resolve) => {
    // The worker gets nothing more once the page shows half, so the import cannot finish first.
    new MutationObserver(() => {
      if (!/Replacing…[5-9]\d%/.test(document.querySelector('[data-testid="data-work"]')?.textContent)) return;
      Worker.prototype.postMessage = () => {};
      resolve();
    }).observe(document.body, { characterData: true, childList: true, subtree: true });
    document.querySelector('[data-testid="dialog-confirm"]').click();
  }));
  await app.relaunch();
  await app.tap('recovery-later');
  assert.deepEqual(dataOf(await files.exportBackup(app)), dataOf(aFullBackup()));
});

test('Erase leaves none of the text in the browser’s files', async (t) => {
  const app = await openApp(t);
  const storedText = () => app.page.evaluate(async () => {
    async function textIn(handle) {
      if (handle.kind === 'file') return (await handle.getFile()).text();
      return (await Promise.all((await Array.fromAsync(handle.values())).map(textIn))).join('');
    }
    return textIn(await navigator.storage.getDirectory());
  });
  await files.importBackup(app, aFullBackup());
  await files.importBackup(app, aFullBackup());
  assert.ok((await storedText()).includes('Bleu café'));
  await files.eraseAll(app);
  assert.ok(!/Bleu café|Très bien|2026-03/.test(await storedText()));
});
