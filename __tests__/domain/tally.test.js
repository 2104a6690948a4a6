import { tallyByType, tallyOf } from '../../src/domain/tally';
import { anEntry } from '../support/records';

test('another type’s throws neither extend nor break a type’s run of hits', () => {
  const tallies = tallyByType([
    ['flick', 'hit'], ['huck', 'miss'], ['flick', 'hit'], ['huck', 'hit'], ['huck', 'hit'], ['flick', 'miss'],
  ].map(anEntry));
  expect(tallies).toEqual({
    any: { attempts: 6, hits: 4, run: 0, longestRun: 3 },
    flick: { attempts: 3, hits: 2, run: 0, longestRun: 2 },
    huck: { attempts: 3, hits: 2, run: 2, longestRun: 2 },
  });
});

test.each([
  [['9/10', '10/10'], { hits: 19, attempts: 20, run: 10, longestRun: 10 }],
  [['hit', '10/10', 'hit'], { hits: 12, attempts: 12, run: 12, longestRun: 12 }],
  [['hit', 'hit', '9/10'], { hits: 11, attempts: 12, run: 0, longestRun: 2 }],
])('only a set without a miss adds to the run of hits: %j', (results, tally) => {
  expect(tallyOf(results.map((result) => anEntry(['putt', result])))).toEqual(tally);
});
