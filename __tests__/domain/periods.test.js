import { formatRange } from '../../src/domain/days';
import { dividePeriod, MAX_SPANS, spanName } from '../../src/domain/periods';
import { setZone, ZONES } from '../support/time';

const TODAY = '2026-09-09';

describe.each(ZONES)('in %s', (zone) => {
  beforeEach(() => setZone(zone));

  test('this week is its seven days, and four weeks end with it', () => {
    expect(dividePeriod('week', TODAY, 'sun').spans.map(({ first }) => first.slice(8)))
      .toEqual(['06', '07', '08', '09', '10', '11', '12']);
    expect(dividePeriod('4weeks', TODAY, 'mon').spans).toEqual([
      { first: '2026-08-17', last: '2026-08-23' },
      { first: '2026-08-24', last: '2026-08-30' },
      { first: '2026-08-31', last: '2026-09-06' },
      { first: '2026-09-07', last: '2026-09-13' },
    ]);
  });

  test.each([
    [[TODAY], 'week', 4, '17 – 23 Aug 2026'],
    [['2025-11-10'], 'week', MAX_SPANS, '10 – 16 Nov 2025'],
    [['2025-11-09'], 'month', 11, 'Nov 2025'],
    [['2016-09-09'], 'quarter', 41, 'Q3 2016'],
    [['2010-05-05'], 'year', 17, '2010'],
    [['1970-01-01', '2199-12-31'], 'decade', 23, '1970s'],
    [['1969-01-01', '2500-06-06'], 'century', 7, '1900s'],
    [['1969-01-01', '9998-12-31'], 'millennium', 9, '1000s'],
  ])('All with throws on %j goes by %s', (days, grain, count, firstName) => {
    const divided = dividePeriod('all', TODAY, 'mon', days);
    expect(divided.grain).toBe(grain);
    expect(divided.spans).toHaveLength(count);
    expect(spanName(divided.spans[0], grain)).toBe(firstName);
  });
});

test('a range repeats the month and the year only where they change', () => {
  expect(formatRange({ first: '2026-03-30', last: '2026-04-05' })).toBe('30 Mar – 5 Apr 2026');
  expect(formatRange({ first: '2025-12-29', last: '2026-01-04' })).toBe('29 Dec 2025 – 4 Jan 2026');
});
