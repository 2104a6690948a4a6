import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible } from './support/accessibility.mjs';
import { SMALL_PHONE } from './support/browser.mjs';
import { importBackup } from './support/files.mjs';
import makeBackup from './support/makeBackup.mjs';
import { leaveMore } from './support/more.mjs';
import { openApp } from './support/openApp.mjs';
import { eventually } from './support/steps.mjs';

const SMALL = { viewport: SMALL_PHONE };

const assertInSight = (app, id) => eventually(async () => {
  const { y, height } = await app.all(id).boundingBox();
  const tabBar = await app.all('tab-train').boundingBox();
  assert.ok(y >= 0 && y + height <= tabBar.y, `${id} spans ${y} to ${y + height}`);
});

test('Train, Drill Detail, the editor and Throw Lab are accessible', async (t) => {
  const app = await openApp(t);
  await app.see('create-drill');
  await assertAccessible(app, 'Train');
  await app.tapText('Wind Control');
  await app.see('drill-duplicate');
  await assertAccessible(app, 'Drill Detail, built-in');
  await app.tap('drill-duplicate');
  await app.see('drill-delete');
  await assertAccessible(app, 'Drill Detail');
  await app.tapEach('back', 'new-drill', 'drill-save');
  await app.see('drill-types-problem');
  await assertAccessible(app, 'Drill Editor');
  await app.tapEach('back', 'tab-lab', 'cue-focus-backhand-grip');
  await app.see('cue-focus-backhand-grip', /Remove/);
  await assertAccessible(app, 'Throw Lab');
});

test('a small phone reaches the last of 200 drills, and Train returns to its buttons afterwards', async (t) => {
  const app = await openApp(t, SMALL);
  const backup = makeBackup({ drills: 200, goals: 0 });
  const name = 'Wednesday windmill warm-up with Wolfgang';
  backup.drills[0].name = name;
  await importBackup(app, backup, 'replace');
  await app.tap('tab-train');
  await eventually(async () => {
    await app.all('drill-row').last().scrollIntoViewIfNeeded();
    assert.ok((await app.texts('drill-row')).at(-1).startsWith(name));
  });
  await app.tapText(name);
  await app.tapEach('drill-start', 'setup-start', 'hit');
  await app.endAndSave();
  await app.tap('tab-train');
  await assertInSight(app, 'repeat-session');
  await assertInSight(app, 'quick-session');

  await app.tapText('Hammer Drop');
  await app.tapEach('drill-start', 'setup-start', 'pause', 'back');
  await assertInSight(app, 'resume-session');
});

test('a long focus moves no button, and leads to its cue each time it is tapped', async (t) => {
  const app = await openApp(t, SMALL);
  await app.see('focus-label', 'Pick a cue to work on');
  // Measured from the card, since the driver may scroll the list when it retries a tap.
  const topOf = async (id) => (await app.all(id).boundingBox()).y;
  const distance = async () => await topOf('quick-session') - await topOf('focus');
  const before = await distance();
  await app.tapEach('tab-lab', 'lab-type-overhead', 'cue-focus-overhead-faults');
  for (const elsewhere of ['lab-type-flick', 'lab-type-overhead']) {
    await app.tapEach(elsewhere, 'tab-train');
    await app.see('focus-label', 'Overhead: Let the flight correct the tilt');
    assert.equal(await distance(), before);
    await app.tap('focus');
    await assertInSight(app, 'cue-focus-overhead-faults');
  }
});

test('a goal in focus leads to Goals, and More still opens at its menu', async (t) => {
  const app = await openApp(t);
  await importBackup(app, makeBackup({ goals: 1 }), 'replace');
  await app.tap('tab-train');
  await app.see('focus-label', /75% accuracy$/);
  await app.relaunch();
  for (let visit = 0; visit < 2; visit += 1) {
    await app.see('focus-label', /75% accuracy$/);
    await app.tap('focus');
    await app.see('goal-status', 'Active');
    await leaveMore(app);
    await app.tap('tab-more');
    await app.see('open-goals');
    await app.tap('tab-train');
  }
});
