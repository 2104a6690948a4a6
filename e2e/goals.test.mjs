import assert from 'node:assert/strict';
import { test } from 'node:test';
import scenarios from './scenarios/goals.mjs';
import { assertAccessible } from './support/accessibility.mjs';
import { SMALL_PHONE } from './support/browser.mjs';
import { importBackup } from './support/files.mjs';
import makeBackup from './support/makeBackup.mjs';
import { leaveMore, openGoals } from './support/more.mjs';
import { openApp, runScenarios } from './support/openApp.mjs';
import { eventually } from './support/steps.mjs';

runScenarios(scenarios);

test('the browser’s calendar sets the end date, and takes no day in the past', async (t) => {
  const app = await openApp(t, { now: '2026-03-04T12:00:00Z' });
  await openGoals(app);
  await app.tap('add-goal');
  await app.type('goal-target', '60');
  await app.tap('goal-end');
  await app.page.locator('input:open').waitFor();
  await app.type('day-picker', '2026-03-20');
  await app.type('day-picker', '2026-03-03');
  await app.type('day-picker', '');
  await app.seeText('Counts from Wed 4 Mar 2026.');
  await app.tap('goal-save');
  await app.see('goal-period', '4 – 20 Mar 2026');
});

test('a streak goal that cannot be reached says when it could be, in sight on the smallest phone', async (t) => {
  const app = await openApp(t, { now: '2026-03-08T12:00:00Z', viewport: SMALL_PHONE });
  await openGoals(app);
  await app.tapEach('add-goal', 'goal-kind-streak');
  await app.type('goal-target', '30');
  await app.tapEach('goal-start-2026-03-08', 'goal-save');
  await app.see('goal-target-problem', /^This streak takes until Mon 6 Apr 2026/);
  await eventually(async () => {
    const [problem, save] = [await app.all('goal-target-problem').boundingBox(), await app.all('goal-save').boundingBox()];
    assert.ok(problem.y > 0 && problem.y + problem.height < save.y);
  });
  await assertAccessible(app, 'The goal editor, for a goal that ends today');
  await app.type('day-picker', '2026-04-06');
  await app.seeNo('goal-target-problem');
  await app.tap('goal-save');
  await app.see('goal-progress', '0 of 30 days');
});

test('Goals and its editor are accessible', async (t) => {
  const app = await openApp(t);
  await openGoals(app);
  await app.see('add-goal');
  await assertAccessible(app, 'Goals, empty');
  await leaveMore(app);
  const backup = makeBackup({ sessions: 100, goals: 6 });
  backup.goals[1].target = 1;
  await importBackup(app, backup);
  await openGoals(app);
  for (const status of ['Active', 'Achieved', 'Expired']) await app.seeText(status);
  await assertAccessible(app, 'Goals');
  await app.tap('goal-row');
  await app.type('goal-target', '');
  await app.tap('goal-save');
  await app.see('goal-target-problem');
  await assertAccessible(app, 'The goal editor');
});
