import { fireEvent, render, screen } from '@testing-library/react-native/pure';
import { formatInTimeZone } from 'date-fns-tz/formatInTimeZone';
import { fromZonedTime } from 'date-fns-tz/fromZonedTime';
import { Button } from '../../src/design-system';
import DayPicker from '../../src/platform/DayPicker';
import { shownPicker, turnPickerTo } from '../support/datePicker';
import { setZone } from '../support/time';

afterEach(() => Intl.DateTimeFormat.prototype.resolvedOptions.mockRestore());

/** Opens the picker. Gives the days that it is set to, as the native side reads them in the system's `zone`. */
async function openPicker(zone, props) {
  jest.spyOn(Intl.DateTimeFormat.prototype, 'resolvedOptions').mockReturnValue({ timeZone: zone });
  render(<DayPicker onPick={() => {}} {...props}>{(open) => <Button title="Open" onPress={open} />}</DayPicker>);
  fireEvent.press(screen.getByText('Open'));
  const { date, minimumDate, maximumDate } = (await shownPicker()).props;
  return [minimumDate, date, maximumDate].map((time) => time && formatInTimeZone(time, zone, 'yyyy-MM-dd'));
}

// Hermes keeps the zone that it started in for `Date`.
describe.each([
  ['Europe/Berlin', 'America/New_York'],
  ['Pacific/Kiritimati', 'Pacific/Pago_Pago'],
  ['America/Los_Angeles', 'Pacific/Auckland'],
  ['America/Santiago', 'America/Santiago'],
])('started in %s, with the system now in %s', (startedIn, zone) => {
  beforeEach(() => setZone(startedIn));

  test('the picker shows the day and its limits', async () => {
    const days = { earliest: '2026-03-08', day: '2026-09-06', latest: '2026-11-01' };
    expect(await openPicker(zone, days)).toEqual(Object.values(days));
  });

  test.each(['00:00', '23:59'])('the day on the wheels is picked, at %s', async (time) => {
    const onPick = jest.fn();
    await openPicker(zone, { day: '2026-03-04', onPick });
    await turnPickerTo(fromZonedTime(`2026-03-09T${time}`, zone));
    expect(onPick.mock.calls).toEqual([['2026-03-09']]);
  });
});

test.each([
  [{}, [undefined, '2026-03-04', undefined]],
  [{ earliest: '2026-03-06' }, ['2026-03-06', '2026-03-06', undefined]],
  [{ latest: '2026-03-01' }, [undefined, '2026-03-01', '2026-03-01']],
])('with the limits %j, the picker opens on the nearest day within them', async (limits, days) => {
  expect(await openPicker('UTC', { day: '2026-03-04', ...limits })).toEqual(days);
});
