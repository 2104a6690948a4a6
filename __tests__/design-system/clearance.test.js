import fc from 'fast-check';
import { topToClear } from '../../src/design-system/clearance';

const span = (top, height) => ({ top, bottom: top + height });
const upTo = (max) => fc.nat({ max });

test('a dialog moves its confirming button clear of any control, and stays below the ceiling', () => {
  fc.assert(fc.property(upTo(60), upTo(300), upTo(400), upTo(800), upTo(90), (ceiling, room, within, at, extra) => {
    const box = { top: ceiling + room };
    const raiser = span(at, 48 + extra);
    const top = topToClear({ box, button: span(box.top + within, 52), raiser, ceiling }) ?? box.top;
    const button = span(top + within, 52);
    expect(top).toBeGreaterThanOrEqual(ceiling);
    expect(button.bottom <= raiser.top || button.top >= raiser.bottom).toBe(true);
  }), { seed: 10, numRuns: 1000 });
});

test('a dialog whose button is already clear stays where it is', () => {
  expect(topToClear({ box: { top: 200 }, button: span(300, 52), raiser: span(8, 48), ceiling: 16 })).toBeNull();
});
