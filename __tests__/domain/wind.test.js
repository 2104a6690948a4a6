import { CALM, levelOfSpeed, readSpeed, speedText, withLevel, withSpeed } from '../../src/domain/wind';

test.each([
  [0, 'calm'], [4.9, 'calm'], [5, 'light'], [14.9, 'light'], [15, 'moderate'], [30, 'moderate'], [30.1, 'strong'],
])('%d km/h is %s', (kmh, level) => {
  expect(levelOfSpeed(kmh)).toBe(level);
});

test.each([
  ['4,9', 'kmh', 4.9], ['4.9', 'kmh', 4.9], [' 12 ', 'kmh', 12], ['12,', 'kmh', 12], [',5', 'kmh', 0.5],
  ['4.95', 'kmh', 5], ['0', 'kmh', 0], ['200', 'kmh', 200], ['200.04', 'kmh', 200], ['', 'kmh', null],
  ['٤٫٩', 'kmh', 4.9], ['۱۲', 'kmh', 12], ['3.1', 'mph', 5], ['124.3', 'mph', 200],
])('"%s" %s is stored as %p km/h', (text, units, kmh) => {
  expect(readSpeed(text, units)).toEqual({ kmh });
});

test.each(['-1', '200.1', '1e2', '0x10', '4,9,1', '1.000,5', 'ten', '4 9', '.', 'Infinity'])('"%s" is refused', (text) => {
  expect(readSpeed(text, 'kmh')).toEqual({ problem: 'Enter a number from 0 to 200 km/h' });
});

test('the limit is named in the chosen unit', () => {
  expect(readSpeed('125', 'mph')).toEqual({ problem: 'Enter a number from 0 to 124.3 mph' });
});

test('every speed typed to a tenth of a mph reads back as typed', () => {
  const typed = Array.from({ length: 1243 }, (unused, tenths) => String(tenths / 10));
  expect(typed.map((text) => speedText(readSpeed(text, 'mph').kmh, 'mph'))).toEqual(typed);
});

test('a speed sets the level, and only a level that conflicts clears it', () => {
  const wind = withSpeed(CALM, 20);
  expect(wind).toMatchObject({ windLevel: 'moderate', windSpeedKmh: 20 });
  expect(withLevel(wind, 'moderate').windSpeedKmh).toBe(20);
  expect(withLevel(wind, 'strong')).toMatchObject({ windLevel: 'strong', windSpeedKmh: null });
});
