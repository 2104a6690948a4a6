import { setTimeout as sleep } from 'timers/promises';
import { fireEvent, screen } from '@testing-library/react-native/pure';
import { AccessibilityInfo } from 'react-native';
import { eventually } from '../../e2e/support/steps.mjs';
import { discTable, drillTable } from '../../src/storage/tables';
import expectWhole from '../support/expectWhole';
import { DISK_FULL, failWith, IO_ERROR } from '../support/faults';
import { leaveAndReturn } from '../support/native/appState';
import { felt } from '../support/native/haptics';
import { display } from '../support/native/keepAwake';
import { sqlite } from '../support/native/sqlite';
import { openApp } from '../support/openApp';
import { aDisc, aDrill } from '../support/records';
import { seedRecords, seedSaved, seedUnfinished, withServices } from '../support/seed';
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
  [['set-size', 'set-size-10'], /^The set size was not changed/, 'live-count'],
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

test('a set and a Redo are felt and spoken, and a set that fails is not counted', async () => {
  const app = await resumed({ throws: 'H', setSize: 10 });
  await app.tapEach('set-hits-7', 'undo', 'redo');
  await eventually(() => expect(AccessibilityInfo.announceForAccessibility.mock.calls.slice(-3).flat()).toEqual([
    'Set with 7 of 10. 8 of 11.', 'Set with 7 of 10 undone. 1 of 1.', 'Set with 7 of 10 put back. 8 of 11.',
  ]));
  failWith(IO_ERROR);
  await app.tap('set-hits-10');
  await app.see('toast', /^That set was not saved/);
  await app.see('live-count', '8/11');
  sqlite.before = null;
  await app.tapEach('set-size', 'set-size-1', 'hit', 'miss');
  const [set, undo, redo, , failure, hit, miss] = felt;
  expect([new Set([set, undo, failure, hit, miss]).size, redo]).toEqual([5, set]);
});

test('near the cap, the pads and the sizes on offer are what fits', async () => {
  const app = await resumed({ throws: '400/494', setSize: 10 });
  await app.see('set-hits-6');
  await app.seeNo('set-hits-7');
  await app.tap('set-size');
  await app.see('set-size-6');
  await app.seeNo('set-size-7');
  await app.tapEach('set-size-5', 'set-hits-5');
  await app.see('live-count', '405/499');
  await app.tap('hit');
  await app.see('full-prompt');
  await app.seeDisabled('set-hits-0');
});

test('a tap on the wind and disc changes them, and the next Setup has that disc', async () => {
  await seedRecords(discTable, aDisc());
  const app = await resumed({ throws: 'H' });
  await app.see('live-conditions', /^Calm/);
  await untilQuiet();
  await app.tapEach('live-conditions', 'setup-disc-white', 'wind-level-light', 'wind-direction-head', 'conditions-done');
  await app.see('live-conditions', /^Light wind, headwind · Old white/);
  await app.endAndSave();
  await app.see('history-row', /Light/);
  await app.startQuick();
  await app.see('live-conditions', /^Calm · Old white/);
});

test('what is usual needs 20 throws, comes from the latest 20 sessions, and follows the units', async () => {
  const saved = (day, throws) => ({ at: `2026-05-${String(day).padStart(2, '0')}T10:00Z`, throws });
  await seedSaved(
    saved(1, { 'putt 6.1': '0/20', flick: '10/19' }),
    ...Array.from({ length: 20 }, (unused, n) => saved(n + 2, { 'putt 6.1': '4/5' })),
  );
  const app = openApp();
  await app.tapEach('tab-more', 'open-settings', 'units-mph');
  await app.startQuick('throw-type-putt', 'recent-distance-20');
  await app.see('live-distance', '20 ft');
  await app.throws('H');
  await app.see('live-usual', 'Putt, 20 ft: 1/1 · usually 80%');
  await app.tapEach('live-throw-type', 'throw-type-flick', 'live-distance', 'recent-distance-none');
  await untilQuiet();
  await app.see('live-usual', 'Flick: 0/0');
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

  test('is answered by throwing on, which brings back the bar', async () => {
    const app = await resumed({ drill: aDrill(), throws: 'HHHHH' });
    await app.see('target-prompt');
    await app.throws('M');
    await app.see('live-target', '6 of 5');
    await app.throws('U');
    await app.see('live-target', '5 of 5');
  });

  test('prompts for a set that jumps past it', async () => {
    const app = await resumed({ drill: aDrill(), throws: 'HH', setSize: 10 });
    await app.tap('set-hits-4');
    await app.see('target-prompt');
    await eventually(() => expect(AccessibilityInfo.announceForAccessibility)
      .toHaveBeenLastCalledWith('Set with 4 of 10. 6 of 12. Target reached.'));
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

test('in a drill, Swap goes to its other type from the first throw', async () => {
  await seedRecords(drillTable, aDrill());
  const app = await resumed({ drill: aDrill() });
  await app.see('live-throw-type', 'Flick');
  await app.tap('swap-type');
  await app.see('live-throw-type', 'Backhand');
  await app.tap('swap-type');
  await app.see('live-throw-type', 'Flick');
});

test('a quick session can swap at once to the type last thrown with its own, and a drill of one type cannot', async () => {
  const saved = (day, throws) => ({ at: `2026-05-0${day}T10:00Z`, throws });
  await seedSaved(
    saved(1, { backhand: 'HH', reset: 'HHHH' }),
    saved(2, { backhand: 'HH', huck: 'H', flick: 'HM' }),
    saved(3, { backhand: 'H' }),
    saved(4, { overhead: 'H', break: 'H' }),
  );
  const app = openApp();
  const seeNoSwap = async () => {
    await app.see('live-count');
    await untilQuiet();
    expect(app.texts('swap-type')).toEqual([]);
    await app.tapEach('end', 'summary-discard', 'dialog-confirm');
  };
  await app.startQuick('throw-type-putt');
  await seeNoSwap();
  await app.tapText('Backhand Basics');
  await app.tapEach('drill-start', 'setup-start');
  await seeNoSwap();
  await app.startQuick();
  await app.tap('swap-type');
  await app.see('live-throw-type', 'Flick');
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
