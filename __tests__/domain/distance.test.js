import { distanceText, formatDistance, readDistance } from '../../src/domain/distance';

const steps = (from, to, perUnit) => Array.from(
  { length: (to - from) * perUnit + 1 },
  (unused, n) => String((from * perUnit + n) / perUnit),
);

test.each([['kmh', steps(1, 200, 10)], ['mph', steps(3.5, 656, 2)]])('with %s, a typed distance comes back as typed', (units, typed) => {
  expect(typed.map((text) => distanceText(readDistance(text, units).distanceM, units))).toEqual(typed);
});

test('a distance shown in feet reads back as the same metres', () => {
  const stored = steps(1, 200, 10).map(Number);
  expect(stored.map((metres) => readDistance(distanceText(metres, 'mph'), 'mph').distanceM)).toEqual(stored);
  expect([formatDistance(6.1, 'mph'), formatDistance(6, 'mph'), formatDistance(6, 'kmh')]).toEqual(['20 ft', '19.7 ft', '6 m']);
});

test.each([
  [' 6,5 ', 'kmh', { distanceM: 6.5 }],
  ['6 m', 'kmh', { distanceM: 6 }],
  ['20FT', 'mph', { distanceM: 6.1 }],
  [' ', 'kmh', { distanceM: null }],
  ['0.9', 'kmh', { problem: 'Enter a distance from 1 to 200 m' }],
  ['200.1', 'kmh', { problem: 'Enter a distance from 1 to 200 m' }],
  ['20 ft', 'kmh', { problem: 'Enter a distance from 1 to 200 m' }],
  ['-6', 'mph', { problem: 'Enter a distance from 3.3 to 656.2 ft' }],
  ['6.25', 'kmh', { problem: 'Use at most one decimal, such as 6.5' }],
  ['19.6', 'mph', { problem: 'Use whole or half feet, such as 16.5' }],
])('reads %j with %s', (text, units, read) => {
  expect(readDistance(text, units)).toEqual(read);
});
