// The native side of the date picker is a view, which Jest renders as `RNDateTimePicker`.
import { act, fireEvent, screen } from '@testing-library/react-native/pure';
import { eventually } from '../../e2e/support/steps.mjs';

// In development the picker warns that the modal around it still uses `onChange`.
beforeAll(() => jest.spyOn(console, 'warn').mockImplementation(() => {}));

export const shownPicker = () => eventually(() => screen.getByTestId('day-picker'));

/** Turns the open picker's wheels to a local time, and taps `button`. */
export async function turnPickerTo(time, button = 'Confirm') {
  const { props } = await shownPicker();
  act(() => props.onChange({ nativeEvent: { timestamp: new Date(time).getTime() } }));
  fireEvent.press(screen.getByText(button));
}
