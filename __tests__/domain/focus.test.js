import fc from 'fast-check';
import { shiftDay } from '../../src/domain/days';
import { focusChangeDays, focusOn } from '../../src/domain/focus';

const TODAY = '2026-03-06';

const cueOn = (date) => ({ date, source: 'cue', refId: 'flick-grip', label: 'Flick: Pinch' });
const goalUntil = (endDate, id = endDate) => ({ id, kind: 'volume', throwType: 'any', target: 500, endDate });
const drill = { id: 'fence', name: 'Fence line' };

test('the focus passes from the cue to each goal in turn, and then to the last drill', () => {
  const sources = { cues: [cueOn(TODAY)], goals: [goalUntil('2026-03-08'), goalUntil('2026-03-31')], drill };
  expect(focusOn(TODAY, sources)).toEqual({ source: 'cue', refId: 'flick-grip', label: 'Flick: Pinch' });
  expect(focusOn('2026-03-08', sources))
    .toEqual({ source: 'goal', refId: '2026-03-08', label: '500 throws', goal: sources.goals[0] });
  expect(focusOn('2026-03-09', sources).refId).toBe('2026-03-31');
  expect(focusOn('2026-04-01', sources)).toEqual({ source: 'drill', refId: 'fence', label: 'Fence line' });
  expect(focusChangeDays(sources, TODAY)).toEqual(['2026-03-07', '2026-03-09', '2026-04-01']);
});

test('with nothing to choose from, the focus is an invitation that never changes', () => {
  const sources = { cues: [], goals: [], drill: null };
  expect(focusOn(TODAY, sources)).toEqual({ source: 'invitation', refId: null, label: 'Start a quick session' });
  expect(focusChangeDays(sources, TODAY)).toEqual([]);
});

test('the change days are just those found by walking the calendar', () => {
  const calendar = Array.from({ length: 12 }, (unused, n) => shiftDay(TODAY, n));
  const day = fc.constantFrom(...calendar.slice(0, -1));
  fc.assert(fc.property(fc.uniqueArray(day), fc.array(day), (marked, ends) => {
    const sources = { cues: marked.map(cueOn), goals: ends.sort().map((end, n) => goalUntil(end, `g${n}`)), drill };
    const ids = calendar.map((date) => focusOn(date, sources).refId);
    expect(focusChangeDays(sources, TODAY)).toEqual(calendar.filter((date, n) => n > 0 && ids[n] !== ids[n - 1]));
  }), { seed: 1 });
});
