import fc from 'fast-check';
import { dropTouch, landTouch, liftTouch } from '../../src/domain/touches';

const SEEDED = { seed: 10, numRuns: 500 };

/** The pads of the strokes that count, in the order that they do. A stroke is a whole touch, `from` and `to` a time. */
function counted(strokes) {
  const events = strokes
    .flatMap((stroke, id) => [{ ...stroke, id, at: stroke.from, lands: true }, { ...stroke, id, at: stroke.to }])
    .sort((one, other) => one.at - other.at);
  let touches = [];
  return events.flatMap(({ id, pad, at, lands, slide = 0, cancelled }) => {
    if (lands) touches = landTouch(touches, { id, pad, x: 100, y: 100, at });
    else if (cancelled) touches = dropTouch(touches, id);
    else {
      const lifted = liftTouch(touches, { id, x: 100, y: 100 - slide, at });
      touches = lifted.touches;
      return lifted.counts ? [pad] : [];
    }
    return [];
  });
}

const hit = (from, to, more) => ({ pad: 'hit', from, to, ...more });
const miss = (from, to, more) => ({ pad: 'miss', from, to, ...more });

test.each([
  ['a touch of 2 s that slides 80 dp counts', [hit(0, 2000, { slide: 80 })], ['hit']],
  ['a longer one rests', [hit(0, 2001)], []],
  ['one that slides further does not count', [hit(0, 50, { slide: 81 })], []],
  ['nor does a cancelled one', [hit(0, 50, { cancelled: true })], []],
  ['a touch rests if another begins and ends during it', [miss(0, 900), hit(300, 400)], ['hit']],
  ['but not if that one is cancelled', [miss(0, 900), hit(300, 400, { cancelled: true })], ['miss']],
  ['a flat thumb is one throw', [hit(0, 150), hit(100, 200)], ['hit']],
  ['whichever part of it lifts first', [hit(0, 200), hit(100, 150)], ['hit']],
  ['or if one part slides away', [hit(0, 150, { slide: 200 }), hit(100, 200)], ['hit']],
  ['overlapping touches further apart are two', [hit(0, 150), hit(101, 200)], ['hit', 'hit']],
  ['as are quick ones that do not overlap', [hit(0, 20), hit(30, 50)], ['hit', 'hit']],
  ['and ones that land together on two pads', [miss(0, 150), hit(1, 200)], ['miss', 'hit']],
])('%s', (name, strokes, pads) => expect(counted(strokes)).toEqual(pads));

const aPad = fc.constantFrom('hit', 'miss');
const between = (min, max) => fc.integer({ min, max });

/** Taps that land over 100 ms apart and lift in the same order, overlapping or not. */
const someTaps = fc
  .array(fc.record({ pad: aPad, pause: between(101, 900), held: between(1, 1500), slide: between(0, 80) }))
  .map((taps) => taps.reduce((strokes, { pause, held, ...tap }) => {
    const { from, to } = strokes.at(-1) ?? { from: 1000, to: 0 };
    return [...strokes, { ...tap, from: from + pause, to: Math.max(to + 1, from + pause + held) }];
  }, []));

test('every tap counts once and in order, however thumbs overlap', () => {
  fc.assert(fc.property(someTaps, (taps) => {
    expect(counted(taps)).toEqual(taps.map(({ pad }) => pad));
  }), SEEDED);
});

test('fingers that rest on the pads throughout change nothing', () => {
  fc.assert(fc.property(someTaps, fc.array(fc.tuple(aPad, between(0, 1000)), { maxLength: 3 }), (taps, resting) => {
    const to = taps.length > 0 ? taps.at(-1).to + 1 : 3001;
    expect(counted([...resting.map(([pad, from]) => ({ pad, from, to })), ...taps])).toEqual(counted(taps));
  }), SEEDED);
});

test('no handful of touches logs more throws on a pad than were short, near and uncancelled there', () => {
  const aStroke = fc.record({
    pad: aPad, from: between(0, 3000), held: between(1, 2500), slide: between(0, 120), cancelled: fc.boolean(),
  }).map((stroke) => ({ ...stroke, to: stroke.from + stroke.held }));
  fc.assert(fc.property(fc.array(aStroke), aPad, (strokes, pad) => {
    const fair = strokes.filter((one) => one.pad === pad && one.held <= 2000 && one.slide <= 80 && !one.cancelled);
    expect(counted(strokes).filter((other) => other === pad).length).toBeLessThanOrEqual(fair.length);
  }), SEEDED);
});
