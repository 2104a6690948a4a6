import { setTimeout as sleep } from 'timers/promises';
import { fireEvent, screen } from '@testing-library/react-native/pure';
import { AccessibilityInfo } from 'react-native';
import { eventually } from '../../e2e/support/steps.mjs';
import { drillTable } from '../../src/storage/tables';
import expectWhole from '../support/expectWhole';
import { DISK_FULL, failWith, IO_ERROR } from '../support/faults';
import { leaveAndReturn } from '../support/native/appState';
import { felt } from '../support/native/haptics';
import { display } from '../support/native/keepAwake';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDrill } from '../support/records';
import { seedRecords, seedUnfinished, withServices } from '../support/seed';
import untilQuiet from '../support/untilQuiet';

async function resumed(plan) {
  await seedUnfinished(plan);
  const app = openApp();
  await app.tap('recovery-resume');
  await app.see('live-count');
  return app;
}

/** What the native stack reports when the thrower swipes the top screen away. */
function swipeBack() {
  const top = screen.UNSAFE_root.findAll((node) => node.type === 'RNSScreen').at(-1);
  fireEvent(top, 'dismissed', { nativeEvent: { dismissCount: 1 } });
}

const seeAwake = (awake) => eventually(() => expect(display.awake).toBe(awake));

test('a stray back swipe leaves the session paused and resumable', async () => {
  const app = await resumed({ throws: 'HMHM' });
  sqlite.delayMs = 50;
  await app.tap('hit');
  swipeBack();
  await app.see('resume-session', /3\/5/);
  await eventually(() => expect(sqlite.peek('SELECT status FROM sessions')).toEqual([{ status: 'paused' }]));
  await app.tapEach('resume-session', 'hit');
  await app.see('live-count', '4/6');
});

test('slow storage and impatient thumbs make one session of 20', async () => {
  const app = openApp();
  await app.tap('quick-session');
  await app.see('setup-start');
  sqlite.delayMs = 500;
  await app.tripleTap('setup-start');
  for (let taps = 0; taps < 20; taps += 1) {
    await app.tap('hit');
    await sleep(80); // a fast thumb
  }
  await app.tap('end');
  await app.tripleTap('summary-save');
  await app.seeAll('history-row', [/20\/20/]);
  expect(sqlite.peek('SELECT status, attempts FROM sessions')).toEqual([{ status: 'saved', attempts: 20 }]);
  expectWhole();
});

test('the screen is awake while live, and only then', async () => {
  const app = await resumed({ throws: 'H' });
  await seeAwake(true);
  display.awake = false;
  leaveAndReturn();
  await seeAwake(true);

  for (const [away, back] of [['pause', 'pause'], ['end', 'summary-keep-throwing']]) {
    await app.tap(away);
    await seeAwake(false);
    await app.tap(back);
    await seeAwake(true);
  }
  swipeBack();
  await seeAwake(false);
  await app.see('resume-session');
});

test('the haptic fires at once, and the count moves only when the write has committed', async () => {
  const app = await resumed({});
  sqlite.delayMs = 200;
  await app.tap('hit');
  expect(felt).toHaveLength(1);
  expect(app.texts('live-count')).toEqual(['0/0']);
  await app.see('live-count', '1/1');
  expect(sqlite.peek('SELECT attempts FROM sessions')).toEqual([{ attempts: 1 }]);
});

test('Undo takes back a first throw that is still on its way to the disk', async () => {
  const app = await resumed({});
  sqlite.delayMs = 100;
  await app.tap('miss');
  expect(app.isDisabled('undo')).toBe(false);
  await app.throws('UHH');
  await app.see('live-count', '2/2');
});

test('a failed write keeps the count and says so, and each outcome feels different', async () => {
  const app = await resumed({});
  await app.throws('HMU');
  await eventually(() => expect(AccessibilityInfo.announceForAccessibility.mock.calls.slice(-3).flat())
    .toEqual(['Hit. 1 of 1.', 'Miss. 1 of 2.', 'Miss undone. 1 of 1.']));

  failWith(DISK_FULL);
  await app.tap('hit');
  await app.see('toast', 'That throw was not saved. Storage is full. Free some space and try again.');
  await app.see('live-count', '1/1');
  const [hit, miss, undo, , failure] = felt;
  expect(new Set([hit, miss, undo, failure].filter(Boolean)).size).toBe(4);

  sqlite.before = null;
  await app.tap('hit');
  await app.see('live-count', '2/2');
  await untilQuiet();
  expect(app.texts('toast')).toEqual([]);
});

test.each([
  [['undo'], /^Nothing was undone/, 'live-count'],
  [['live-throw-type', 'throw-type-huck'], /^The throw type was not changed/, 'live-count'],
  [['pause'], /^The session was not paused/, 'live-count'],
  [['end'], /^The session was not ended/, 'live-count'],
])('a failure of %j is told, and the screen stays as it was', async (taps, message, stays) => {
  const app = await resumed({ throws: 'HM' });
  await untilQuiet();
  failWith(IO_ERROR);
  await app.tapEach(...taps);
  await app.see('toast', message);
  await app.see(stays, '1/2');
  await app.see('live-throw-type', /Backhand$/);
  await app.seeDisabled('hit', false);
});

test('a failed Save stays on Summary with the note, and works when tapped again', async () => {
  const app = await resumed({ throws: 'HM' });
  await app.tap('end');
  await app.type('summary-note', 'Gusty');
  failWith(IO_ERROR, /^COMMIT/);
  await app.tap('summary-save');
  await app.see('toast', /^Nothing was changed/);
  await app.seeValue('summary-note', 'Gusty');
  sqlite.before = null;
  await app.tap('summary-save');
  await app.seeAll('history-row', [/1\/2/]);
  expect(sqlite.peek('SELECT note FROM sessions')).toEqual([{ note: 'Gusty' }]);
});

test('the 500th throw disables the pads and asks to end, and Undo enables them again', async () => {
  const app = await resumed({ throws: 'H'.repeat(499) });
  await app.tap('miss');
  await app.see('full-prompt', /500 throws is the limit/);
  await app.seeDisabled('hit');
  await app.seeDisabled('miss');
  await app.throws('UH');
  await app.see('live-count', '500/500');
  await app.tap('full-end');
  await app.see('session-attempts', '500');
});

describe('a drill’s target', () => {
  beforeEach(() => seedRecords(drillTable, aDrill()));

  test('prompts without blocking the pads, through a kill, and not again after Continue', async () => {
    const app = await resumed({ drill: aDrill(), throws: 'HHMH' });
    await app.seeText('Fence line');
    await app.see('live-target', '4 of 5');
    await app.throws('H');
    await app.see('live-count', '4/5');
    await app.relaunch();
    await app.tapEach('recovery-resume', 'target-continue', 'hit');
    await app.see('live-target', '6 of 5');
    await app.throws('UUM');
    await app.see('live-count', '3/5');
    await app.relaunch();
    await app.tap('recovery-resume');
    await app.see('live-target', '5 of 5');
  });

  test.each([
    ['Undo', ['undo', 'hit']], ['End and Keep throwing', ['target-end', 'summary-keep-throwing']],
  ])('prompts once, also across %s', async (name, taps) => {
    const app = await resumed({ drill: aDrill(), throws: 'HHHHH' });
    await app.see('target-prompt');
    await app.tapEach(...taps);
    await app.see('live-target', '5 of 5');
  });

  test('stays as it was at Start when the drill is deleted', async () => {
    await seedUnfinished({ drill: aDrill(), throws: 'H' });
    await withServices(({ database }) => drillTable.remove(database, 'fence'));
    const app = openApp();
    await app.tap('recovery-resume');
    await app.seeText('Deleted drill');
    await app.see('live-target', '1 of 5');
  });
});

test('no text can outgrow its fixed place at 200% text size', async () => {
  const app = await resumed({ drill: aDrill(), throws: 'HHMH' });
  const unbounded = () => screen.getAllByText(/./)
    .filter(({ props }) => props.allowFontScaling !== false && !(props.maxFontSizeMultiplier <= 1.2))
    .map(({ props }) => props.children);
  expect(unbounded()).toEqual([]);
  await app.tap('hit');
  await app.see('target-prompt');
  expect(unbounded()).toEqual([]);
});
