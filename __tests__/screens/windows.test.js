// Android crashes, outside any error boundary, on a font size of 0 or less.
import { act, screen } from '@testing-library/react-native/pure';
import { Dimensions, StyleSheet } from 'react-native';
import { useSafeAreaFrame, useSafeAreaInsets } from 'react-native-safe-area-context';
import { create } from 'zustand';
import { discTable, goalTable } from '../../src/storage/tables';
import { openApp } from '../support/openApp';
import { aDisc, aDrill, aGoal } from '../support/records';
import { seedRecords, seedSaved, seedUnfinished } from '../support/seed';

const NONE = { top: 0, bottom: 0, left: 0, right: 0 };
const UPRIGHT = { top: 59, bottom: 34, left: 0, right: 0 };
const SIDEWAYS = { top: 24, bottom: 21, left: 59, right: 59 };

// Width, height, insets and text scale. A window has no size while the system moves it.
const WINDOWS = [
  [0, 0, NONE, 1], [220, 220, SIDEWAYS, 3], [280, 280, UPRIGHT, 2], [390, 410, UPRIGHT, 0.8], [800, 360, SIDEWAYS, 1],
  [844, 390, SIDEWAYS, 2], [320, 568, NONE, 3], [1366, 1024, NONE, 1], [390, 844, UPRIGHT, 1],
];

const ABOVE_ZERO = /^(fontSize|lineHeight)$/;
const NOT_NEGATIVE = /^((min|max)?(width|height)|padding.*|gap|flex.*|border.*(Width|Radius)|r|rx|ry)$/i;

const useWindow = create(() => ({ frame: { x: 0, y: 0, width: 390, height: 844 }, insets: UPRIGHT }));
useSafeAreaFrame.mockImplementation(() => useWindow((state) => state.frame));
useSafeAreaInsets.mockImplementation(() => useWindow((state) => state.insets));

const viewsIn = (node) => (node?.props ? [node, ...(node.children ?? []).flatMap(viewsIn)] : []);
const views = () => [screen.toJSON()].flat().flatMap(viewsIn);

function resize([width, height, insets, fontScale]) {
  const size = { width, height, scale: 2, fontScale };
  act(() => {
    Dimensions.set({ window: size, screen: size });
    useWindow.setState({ frame: { x: 0, y: 0, width, height }, insets });
  });
  // A view that measures itself is given what two margins and a card leave.
  const layout = { x: 0, y: 0, width: Math.max(0, width - insets.left - insets.right - 64), height };
  act(() => views().forEach(({ props }) => { props.onLayout?.({ nativeEvent: { layout }, persist() {} }); }));
}

function isBad([name, value]) {
  if (typeof value === 'string') return /^(d|points|width|height)$/.test(name) && /NaN|Infinity/.test(value);
  if (typeof value !== 'number') return false;
  return Number.isNaN(value) || (ABOVE_ZERO.test(name) && value <= 0) || (NOT_NEGATIVE.test(name) && value < 0);
}

async function expectSound(app, ...places) {
  for (const [taps, shown] of places) {
    await app.tapEach(...taps);
    await app.see(shown);
    const bad = WINDOWS.flatMap((window) => {
      resize(window);
      return views()
        .flatMap(({ props }) => Object.entries({ ...props, ...StyleSheet.flatten(props.style) }).filter(isBad))
        .map((size) => `${shown} at ${window[0]}×${window[1]}: ${size.join(' ')}`);
    });
    expect(bad).toEqual([]);
  }
}

test.each([['a drill', aDrill()], ['a quick session', null]])('no window gives %s an impossible size', async (name, drill) => {
  await seedUnfinished({ drill });
  await expectSound(
    openApp(),
    [[], 'recovery-resume'],
    [['recovery-resume'], 'hit-rule'],
    [['hit', 'miss', 'undo'], 'redo'],
    [['set-size', 'set-size-20'], 'set-hits-20'],
    [['pause'], 'paused-prompt'],
    [['end'], 'summary-save'],
  );
});

test('nor any other screen', async () => {
  await seedRecords(discTable, aDisc());
  await seedRecords(goalTable, aGoal());
  await seedSaved({ at: '2026-06-09T10:00Z', throws: { 'putt 6': 'HM 9/10' } }, { at: '2026-06-10T10:00Z', throws: 'HM' });
  await expectSound(
    openApp(),
    [['quick-session'], 'setup-start'],
    [['back', 'drill-row'], 'drill-start'],
    [['back', 'tab-bag'], 'disc-row'],
    [['tab-more', 'open-goals'], 'goal-status'],
    [['back', 'open-settings'], 'export-data'],
    [['tab-lab'], 'cue-card'],
    [['tab-progress'], 'period-accuracy'],
    [['history-row'], 'detail-edit'],
    [['detail-edit'], 'session-edit-save'],
  );
});
