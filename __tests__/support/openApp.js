import { readdirSync } from 'fs';
import { join } from 'path';
import { fireEvent, render, screen } from '@testing-library/react-native/pure';
import App from '../../App';
import { eventually, withSteps } from '../../e2e/support/steps.mjs';
import createLauncher from '../../src/services/launcher';
import fingersOf, { detectorOf } from './fingers';
import { PLATFORMS, sqlite } from './native/sqlite';

// The app loads its screens on demand. Compiling them then would use up a test's patience.
const screens = join(__dirname, '../../src/screens');
readdirSync(screens, { recursive: true })
  .filter((file) => file.endsWith('.js'))
  .forEach((file) => jest.requireActual(join(screens, file)));

const textOf = (node) => (typeof node === 'string' ? node : node.children.map(textOf).join(''));
const isDisabled = ({ props }) => Boolean(props.accessibilityState?.disabled ?? props['aria-disabled'])
  || props.editable === false;

function touch(element) {
  if (detectorOf(element)) fingersOf().tap(element);
  else fireEvent.press(element);
}

const press = (find) => eventually(() => {
  const element = find();
  if (isDisabled(element)) throw new Error(`${element.props.testID} is disabled`);
  return element;
}).then(touch);

/** Launches the whole app over the data that the test has stored so far, and drives it. */
export function openApp() {
  let launcher = createLauncher();
  render(<App launcher={launcher} />);
  return withSteps({
    tap: (id, nth = 0) => press(() => screen.getAllByTestId(id)[nth]),
    tapText: (text) => press(() => screen.getAllByText(text)[0]),
    type: async (id, text) => fireEvent.changeText(await eventually(() => screen.getByTestId(id)), text),
    seeText: (text) => eventually(() => screen.getAllByText(text)[0]),
    texts: (id) => screen.queryAllByTestId(id).map(textOf),
    countMounted: (id) => screen.queryAllByTestId(id, { includeHiddenElements: true }).length,
    valueOf: (id) => screen.getByTestId(id).props.value,
    isDisabled: (id) => isDisabled(screen.getByTestId(id)),

    /** Three taps with no render in between. */
    async tripleTap(id) {
      const button = await eventually(() => screen.getByTestId(id));
      [1, 2, 3].forEach(() => touch(button));
    },

    /** Kills the app, with no chance to write anything more, and launches it again. */
    relaunch() {
      sqlite.kill();
      screen.unmount();
      launcher = createLauncher();
      render(<App launcher={launcher} />);
    },

    /** Builds the screens anew in the same process, as Android does when the font size changes. */
    rebuild() {
      screen.unmount();
      render(<App launcher={launcher} />);
    },
  });
}

/** Runs each of a file of scenarios on a fresh install, binding as Android does and as iOS does. */
export function runScenarios(scenarios) {
  describe.each(PLATFORMS)('on %s', (platform) => {
    // eslint-disable-next-line jest/expect-expect -- each scenario makes its own assertions
    test.each(Object.entries(scenarios))('%s', (name, play) => {
      sqlite.platform = platform;
      return play(openApp());
    });
  });
}
