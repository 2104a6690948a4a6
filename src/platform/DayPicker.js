import PropTypes from 'prop-types';
import { useState } from 'react';
import { Keyboard } from 'react-native';
import DateTimePickerModal from 'react-native-modal-datetime-picker';
import { dayAt, stampOnDay } from '../domain/stamps';
import { useCountAsModal } from './openModals';

// The picker shows moments in the system's zone, which `Date` does not follow after a flight.
const noonOn = (day) => new Date(stampOnDay(day, '12:00'));

/** The system's date picker, for a day from `earliest` to `latest`. `children(open)` renders what opens it. */
export default function DayPicker({ day, earliest = undefined, latest = undefined, onPick, children }) {
  const [showing, setShowing] = useState(false);
  useCountAsModal(showing);

  function nearestAllowed() {
    if (day < earliest) return earliest;
    return day > latest ? latest : day;
  }

  function open() {
    Keyboard.dismiss();
    setShowing(true);
  }

  function confirm(date) {
    // Closed first: on Android, a new date for a picker that is still showing opens it again.
    setShowing(false);
    onPick(dayAt(date));
  }

  return (
    <>
      {children(open)}
      <DateTimePickerModal
        mode="date"
        isVisible={showing}
        date={noonOn(nearestAllowed())}
        minimumDate={earliest && noonOn(earliest)}
        maximumDate={latest && noonOn(latest)}
        onConfirm={confirm}
        onCancel={() => setShowing(false)}
        testID="day-picker"
      />
    </>
  );
}

DayPicker.propTypes = {
  day: PropTypes.string.isRequired,
  earliest: PropTypes.string,
  latest: PropTypes.string,
  onPick: PropTypes.func.isRequired,
  children: PropTypes.func.isRequired,
};
