import { NavigationContainer } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { act, fireEvent, render, screen } from '@testing-library/react-native/pure';
import { AccessibilityInfo } from 'react-native';
import Page from '../../src/components/app/Page';
import { NoticeProvider, useNotify } from '../../src/context/notices';

const Stack = createNativeStackNavigator();
const TWO_SCREENS = { routes: [{ name: 'Under' }, { name: 'Over' }] };

let notify;

function Screen() {
  notify = useNotify();
  return <Page title="Screen" />;
}

const shown = () => screen.queryAllByTestId('toast', { includeHiddenElements: true }).map(({ props }) => props.children);
const wait = (ms) => act(() => jest.advanceTimersByTime(ms));

describe('a toast', () => {
  const undo = { title: 'Undo', onPress: jest.fn(), testID: 'toast-undo' };

  beforeEach(() => {
    jest.useRealTimers();
    jest.useFakeTimers({ doNotFake: ['setImmediate', 'nextTick', 'queueMicrotask'] });
    undo.onPress.mockClear();
    render(
      <NoticeProvider>
        <NavigationContainer initialState={TWO_SCREENS}>
          <Stack.Navigator>
            <Stack.Screen name="Under" component={Screen} />
            <Stack.Screen name="Over" component={Screen} />
          </Stack.Navigator>
        </NavigationContainer>
      </NoticeProvider>,
    );
  });

  test.each([
    ['news', 3000, ['info']],
    ['a problem', 6000, ['problem']],
    ['an action', 10000, ['info', undo]],
  ])('with %s shows on one screen for %d ms, whatever it replaced', (name, ms, rest) => {
    act(() => notify('Earlier'));
    wait(2000);
    act(() => notify('Words', ...rest));
    wait(ms - 1);
    expect(shown()).toEqual(['Words']);
    wait(1);
    expect(shown()).toEqual([]);
  });

  test('announces its action, and goes once that is taken', () => {
    act(() => notify('Session deleted', 'info', undo));
    expect(AccessibilityInfo.announceForAccessibility).toHaveBeenLastCalledWith('Session deleted. Undo is available.');
    fireEvent.press(screen.getByRole('button', { name: 'Undo' }));
    expect(undo.onPress).toHaveBeenCalledTimes(1);
    expect(shown()).toEqual([]);
  });
});
