import { readdirSync } from 'fs';
import { join } from 'path';
import { format } from 'util';
import { cleanupAsync } from '@testing-library/react-native/pure';
import PropTypes from 'prop-types';
import { resetTime, setNow } from './time';

jest.mock('react/jsx-runtime', () => require('./checkedJsx'));
// Left to itself, prop-types knows only the elements of React 16.
jest.mock('prop-types', () => require('prop-types/factory')(require('react').isValidElement));

// Storage answers in its own time, as on a phone, so tests wait for what they expect to see.
global.IS_REACT_ACT_ENVIRONMENT = false;

// Each file in native/ stands in for one library's native side, and may export `reset`.
const folder = join(__dirname, 'native');
const nativeSides = readdirSync(folder).map((file) => jest.requireActual(join(folder, file)));

// Mid-week, with no midnight close ahead in any zone, and after the fixtures' dates.
const A_WEDNESDAY = '2026-06-10T12:20Z';

let complaints;

beforeEach(() => {
  setNow(A_WEDNESDAY);
  nativeSides.forEach((side) => side.reset?.());
  PropTypes.resetWarningCache();
  complaints = jest.spyOn(console, 'error').mockImplementation(() => {});
});

afterEach(async () => {
  await cleanupAsync();
  resetTime();
  const [first] = complaints.mock.calls;
  complaints.mockRestore();
  if (first) throw new Error(`console.error was called: ${format(...first)}`);
});

afterAll(() => nativeSides.forEach((side) => side.reset?.()));
