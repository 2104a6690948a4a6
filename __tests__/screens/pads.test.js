import { fireEvent, screen } from '@testing-library/react-native/pure';
import { StyleSheet } from 'react-native';
import scenarios from '../../e2e/scenarios/touches.mjs';
import { eventually } from '../../e2e/support/steps.mjs';
import fingersOf from '../support/fingers';
import { openApp } from '../support/openApp';

async function live() {
  const app = openApp();
  await app.startQuick();
  return app;
}

const looksPressed = (id) => StyleSheet.flatten(screen.getByTestId(id).props.style).opacity < 1;

// eslint-disable-next-line jest/expect-expect -- each scenario makes its own assertions
test.each(Object.entries(scenarios))('%s', async (name, play) => play(await live(), fingersOf()));

test('a pad looks pressed until its touch turns out to be resting', async () => {
  await live();
  const fingers = fingersOf();
  fingers.down('miss');
  expect(looksPressed('miss')).toBe(true);
  fingers.tap('hit');
  expect([looksPressed('miss'), looksPressed('hit')]).toEqual([false, true]);
  await eventually(() => expect(looksPressed('hit')).toBe(false));
  fingers.down('hit');
  expect(looksPressed('hit')).toBe(true);
  await eventually(() => expect(looksPressed('hit')).toBe(false));
});

test('TalkBack, VoiceOver and a keyboard each log one throw, and none while paused', async () => {
  const app = await live();
  function activate() {
    const { props } = screen.getByTestId('hit');
    props.onAccessibilityAction({ nativeEvent: { actionName: 'activate' } });
    props.onAccessibilityTap();
    fireEvent(screen.getByTestId('hit'), 'click', { nativeEvent: {} });
  }
  activate();
  await app.see('live-count', '3/3');
  await app.tap('pause');
  await app.seeDisabled('hit');
  activate();
  await app.tapEach('pause', 'miss');
  await app.see('live-count', '3/4');
  await app.seeNo('toast');
});
