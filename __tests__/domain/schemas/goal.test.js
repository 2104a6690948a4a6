import { startsOfNewGoal } from '../../../src/domain/goals';
import { goalFormSchema } from '../../../src/domain/schemas/goal';
import { aGoal } from '../../support/records';

const schema = goalFormSchema(({ startDate }) => startDate, () => null);
const typed = (changes) => schema.safeParseAsync(aGoal({ target: '60', ...changes }));

test.each([
  ['accuracy', '0,1', 0.1],
  ['accuracy', '62.5', 62.5],
  ['accuracy', '100', 100],
  ['volume', '1', 1],
  ['volume', '1,000', 1000],
  ['volume', '1 000', 1000],
  ['volume', '1.000.000', 1000000],
  ['streak', '1', 1],
  ['streak', '10,000', 10000],
])('%s: %j is %d', async (kind, target, value) => expect((await typed({ kind, target })).data.target).toBe(value));

test.each([
  ['accuracy', ['', '0', '100.1', '-5', '1 000', 'most'], /percentage above 0, up to 100/],
  ['accuracy', ['1,000', '66.67'], /one decimal/],
  ['volume', ['', '0', '1000001', '1,5', '1,00', '1k'], /whole number from 1 to/],
  ['streak', ['0', '10001', '2.5'], /whole number from 1 to/],
])('%s: %j are refused', async (kind, targets, message) => {
  for (const target of targets) {
    const { error } = await typed({ kind, target });
    expect(error.issues[0]).toMatchObject({ path: ['target'], message: expect.stringMatching(message) });
  }
});

test.each([
  ['Wednesday', '2026-03-04', '2026-03-04', ['2026-03-04', '2026-03-02']],
  ['Wednesday', '2026-03-04', '2026-03-05', ['2026-03-02']],
  ['Wednesday', '2026-03-04', '2026-03-08', ['2026-03-02']],
  ['Wednesday', '2026-03-04', '2026-03-09', ['2026-03-04']],
  ['Monday', '2026-03-02', '2026-03-02', ['2026-03-02']],
  ['Sunday', '2026-03-08', '2026-03-08', ['2026-03-02', '2026-03-08']],
])('a goal made on %s %s that ends on %s may start on %j', (weekday, today, endDate, starts) => {
  expect(startsOfNewGoal(endDate, today, 'mon')).toEqual(starts);
});
