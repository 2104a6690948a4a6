import { score } from '../../e2e/support/letters.mjs';
import { drillTable } from '../../src/storage/tables';
import { DISK_FULL, failWith } from '../support/faults';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDrill } from '../support/records';
import { seedRecords, seedSaved } from '../support/seed';
import { setNow } from '../support/time';
import untilQuiet from '../support/untilQuiet';

const storedDrills = () => sqlite.peek('SELECT name, createdAt, updatedAt FROM drills');

const fillDisk = () => failWith(DISK_FULL, /^(INSERT|DELETE)/);

async function expectNoToast(app) {
  await untilQuiet();
  expect(app.texts('toast')).toEqual([]);
}

test('Save without a change is no edit, which would win a Merge against a real one', async () => {
  await seedRecords(drillTable, aDrill({ steps: ['Aim', 'Throw'] }));
  const app = openApp();
  await app.tapText('Fence line');
  await app.tapEach('drill-edit', 'drill-save');
  await app.seeNo('drill-save');
  expect(storedDrills()).toMatchObject([{ updatedAt: aDrill().updatedAt }]);
});

test('an edit keeps when the drill was made and records when it changed', async () => {
  await seedRecords(drillTable, aDrill());
  setNow('2026-03-06T12:00:00Z');
  const app = openApp();
  await app.tapText('Fence line');
  await app.tap('drill-edit');
  await app.type('drill-name', 'Gate post');
  await app.tap('drill-save');
  await app.see('drill-title', 'Gate post');
  expect(storedDrills()).toEqual([
    { name: 'Gate post', createdAt: aDrill().createdAt, updatedAt: expect.stringMatching(/^2026-03-06T12:0/) },
  ]);
});

test('a failed save says so and keeps the form, and tapping Save again and again adds one drill', async () => {
  const app = openApp();
  await app.tapEach('new-drill', 'drill-types-huck');
  await app.type('drill-name', 'Long way');
  fillDisk();
  await app.tap('drill-save');
  await app.see('toast', /^The drill was not saved\. Storage is full/);
  sqlite.before = null;
  await app.tripleTap('drill-save');
  await app.see('drill-title', 'Long way');
  await expectNoToast(app);
  expect(storedDrills()).toHaveLength(1);
});

test('Duplicate acts once, and a failed delete leaves the drill on the screen', async () => {
  const app = openApp();
  await app.tapText('Quick Release');
  await app.tripleTap('drill-duplicate');
  await app.see('drill-title', 'Quick Release (copy)');
  fillDisk();
  await app.tapEach('drill-delete', 'dialog-confirm');
  await app.see('toast', /^The drill was not deleted\./);
  await app.see('drill-title', 'Quick Release (copy)');
  expect(storedDrills()).toHaveLength(1);
});

test('steps that were typed with numbers are numbered once', async () => {
  await seedRecords(drillTable, aDrill({ steps: ['1. Aim', '2. Throw'] }));
  const app = openApp();
  await app.tapText('Fence line');
  await app.seeAll('drill-step', ['Aim', 'Throw']);
});

test('a drill’s best follows its current target', async () => {
  await seedRecords(drillTable, aDrill());
  await seedSaved({ drill: aDrill(), throws: score(5, 5) }, { drill: aDrill({ targetAttempts: 50 }), throws: '45/50' });
  const app = openApp();
  await app.see('focus-label', 'Fence line');
  await app.tap('focus');
  await app.see('drill-best', '100.0%');
  await app.tap('drill-edit');
  await app.type('drill-target', '50');
  await app.tap('drill-save');
  await app.see('drill-best', '90.0%');
});
