import { render } from '@testing-library/react-native/pure';
import { memo } from 'react';
import { Badge, Row, Section } from '../../src/design-system';

const MemoBadge = memo(Badge);

/** Takes what has gone to `console.error`. Anything left there fails the test when it ends. */
const takeComplaints = () => jest.mocked(global.console.error).mock.calls.splice(0).flat();

test.each([
  ['of the wrong type', () => <Badge text={7} />, /`text` of type `number` supplied to `Badge`/],
  ['that is missing', () => <Badge />, /`text` is marked as required in `Badge`/],
  ['outside its choices', () => <Badge text="New" tone="ink" />, /`tone` of value `ink`/],
  ['of a memoised component', () => <MemoBadge text={7} />, /`text` of type `number` supplied to `Badge`/],
  ['beside several children', () => <Row wrap="yes"><Badge text="A" /><Badge text="B" /></Row>, /`wrap`/],
  ['that an earlier test also got wrong', () => <Badge text={7} />, /`text` of type `number`/],
])('a prop %s is an error', (name, element, complaint) => {
  render(element());
  expect(takeComplaints()).toEqual([expect.stringMatching(complaint)]);
});

test('right props are no error', () => {
  render(<Section title="Bests"><Badge text="New" tone="good" /></Section>);
  expect(takeComplaints()).toEqual([]);
});
