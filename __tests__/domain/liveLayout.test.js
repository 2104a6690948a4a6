import fc from 'fast-check';
import {
  CONDITIONS_HEIGHT, CONTROL_HEIGHT, EDGE, liveLayout, PAD_REACH, setPadGrid, STRIP_HEIGHT,
} from '../../src/domain/liveLayout';

const SEEDED = { seed: 10, numRuns: 3000 };
const NO_INSETS = { top: 0, bottom: 0, left: 0, right: 0 };

const between = (min, max) => fc.integer({ min, max });
const aWindow = (least) => fc.record({ width: between(least, 1400), height: between(least, 1400) });
const someInsets = (most) => fc.record({
  top: between(0, most), bottom: between(0, most), left: between(0, most), right: between(0, most),
});

const numbersIn = (value) => (typeof value === 'object' ? Object.values(value).flatMap(numbersIn) : [value])
  .filter((leaf) => typeof leaf === 'number');

function heightOf({ wide, pads, strip, conditions, clear, note, score: { form, accuracy, figure } }) {
  const score = {
    stacked: accuracy.lineHeight + figure.lineHeight + 18,
    beside: Math.max(accuracy.lineHeight, figure.lineHeight + 18),
    bar: 0,
  }[form];
  const panel = 2 * CONTROL_HEIGHT + score + note + clear + (strip && STRIP_HEIGHT) + (conditions && CONDITIONS_HEIGHT);
  return 2 * EDGE + (wide ? Math.max(panel, pads.height + PAD_REACH) : panel + pads.height);
}

test('in any window at all, the figures can be read and no size is negative', () => {
  const given = [aWindow(0), someInsets(120), fc.boolean(), between(2, 20)];
  fc.assert(fc.property(...given, (window, insets, hasTarget, setSize) => {
    const layout = liveLayout(window, insets, hasTarget);
    expect(numbersIn([layout, setPadGrid(setSize, layout.pads)]).filter((size) => !(size >= 0))).toEqual([]);
    expect(layout.score.accuracy.fontSize).toBeGreaterThanOrEqual(16);
    expect(layout.score.figure.fontSize).toBeGreaterThanOrEqual(16);
  }), SEEDED);
});

test('from 280×280 up, everything is on screen and the pads are at least 96 dp tall', () => {
  fc.assert(fc.property(aWindow(280), someInsets(24), fc.boolean(), (window, insets, hasTarget) => {
    const layout = liveLayout(window, insets, hasTarget);
    expect(layout.pads.height).toBeGreaterThanOrEqual(96);
    expect(heightOf(layout)).toBeLessThanOrEqual(window.height - insets.top - insets.bottom);
  }), SEEDED);
});

test.each([
  [320, 568, 0, 0], [320, 568, 20, 0], [360, 640, 24, 24], [390, 844, 47, 34], [430, 932, 59, 34],
])('a %i×%i phone shows every extra, and every set’s pads are at least 48 dp', (width, height, top, bottom) => {
  const layout = liveLayout({ width, height }, { ...NO_INSETS, top, bottom }, true);
  expect(layout).toMatchObject({ strip: true, trail: true, conditions: true });
  expect(layout.note).toBeGreaterThan(0);
  for (let size = 2; size <= 20; size += 1) {
    const { side, pads } = setPadGrid(size, layout.pads);
    expect(side).toBeGreaterThanOrEqual(48);
    // The pads leave no gap that takes no touch.
    expect(pads.reduce((sum, { area }) => sum + area.width * area.height, 0))
      .toBeCloseTo(layout.pads.width * (layout.pads.height + PAD_REACH));
  }
});
