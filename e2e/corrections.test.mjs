import assert from 'node:assert/strict';
import { test } from 'node:test';
import scenarios from './scenarios/corrections.mjs';
import { assertAccessible } from './support/accessibility.mjs';
import { SMALL_PHONE } from './support/browser.mjs';
import { importBackup } from './support/files.mjs';
import makeBackup from './support/makeBackup.mjs';
import { openApp, runScenarios } from './support/openApp.mjs';
import { eventually } from './support/steps.mjs';

runScenarios(scenarios);

test('500 throws are thumb-sized marks in a short list, and the last is corrected by touch', async (t) => {
  const app = await openApp(t, { viewport: SMALL_PHONE, hasTouch: true });
  const backup = makeBackup({ sessions: 1, throws: 500 });
  const [{ hits, throws }] = backup.sessions;
  await importBackup(app, backup);
  await app.tapEach('tab-progress', 'history-row', 'detail-edit');

  const list = app.all('session-edit-list');
  await eventually(async () => {
    await list.evaluate((element) => element.scrollBy(0, 1500));
    assert.match((await app.texts('attempt-mark')).at(-1), /^500\D/);
  });
  assert.ok(await list.evaluate(({ scrollHeight }) => scrollHeight) < 5400);
  const last = app.all('attempt-mark').last();
  const { x, width, height } = await last.boundingBox();
  assert.ok(width >= 48 && height >= 48 && x + width <= SMALL_PHONE.width);

  await last.tap();
  await app.all('attempt-flip').tap();
  await app.all('session-edit-save').tap();
  await app.see('session-hits', String(hits + (throws.at(-1)[1] === 'hit' ? -1 : 1)));
});

test('a badge keeps its fact whole on one line on a small phone', async (t) => {
  const app = await openApp(t, { viewport: SMALL_PHONE });
  await importBackup(app, makeBackup({ sessions: 1, throws: 500, seed: 3 }));
  await app.tapEach('tab-progress', 'history-row');
  await app.see('best-badge');
  const broken = await app.all('best-badge').evaluateAll((badges) => badges
    .filter(({ scrollWidth, clientWidth, clientHeight }) => scrollWidth > clientWidth || clientHeight > 20));
  assert.deepEqual(broken, []);
});

test('Summary, the editor, its dialogs and Add a past session are accessible', async (t) => {
  const app = await openApp(t);
  const check = async (screen, id) => {
    await app.see(id);
    await assertAccessible(app, screen);
  };
  await app.logSession('HM');
  await app.startQuick();
  await app.tapEach('hit', 'miss', 'set-size', 'set-size-10', 'set-hits-9', 'end');
  await app.type('summary-note', 'x'.repeat(501));
  await check('Summary', 'comparison');
  await app.type('summary-note', '');
  await app.tap('summary-edit');
  await check('Editor', 'set-mark');
  await app.tap('attempt-mark');
  await check('A throw', 'attempt-flip');
  await app.tapEach('attempt-cancel', 'set-mark');
  await check('A set', 'set-hits');
  await app.tapEach('attempt-cancel', 'session-edit-save', 'summary-save', 'history-row', 'attempt-row');
  await check('Session Detail', 'detail-chosen');
  await app.tapEach('detail-delete', 'dialog-confirm');
  await check('Undo', 'toast-undo');
  await app.tapEach('add-past-session', 'session-edit-save');
  await check('Add a past session', 'past-hits-problem');
  await app.tap('past-drill');
  await check('Its drills', 'past-drill-none');
});

test('in a dialog that scrolls, a refused value brings its message into view', async (t) => {
  const app = await openApp(t, { viewport: { width: 844, height: 390 } });
  await app.startQuick();
  await app.tapEach('hit', 'end', 'summary-edit', 'attempt-mark');
  await app.type('attempt-distance', '999');
  await app.tap('attempt-apply');
  await app.see('attempt-distance-problem');
  await eventually(async () => {
    const message = await app.all('attempt-distance-problem').boundingBox();
    const apply = await app.all('attempt-apply').boundingBox();
    assert.ok(message.y + message.height < apply.y - 12);
  });
});
