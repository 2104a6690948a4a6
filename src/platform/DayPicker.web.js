import PropTypes from 'prop-types';
import { useRef } from 'react';
import { View } from 'react-native';

// The browser opens its calendar beside the input, so the input lies unseen over the control.
const UNSEEN = {
  position: 'absolute', boxSizing: 'border-box', width: '100%', height: '100%', opacity: 0, pointerEvents: 'none',
};

export default function DayPicker({ day, earliest = undefined, latest = undefined, onPick, children }) {
  const input = useRef(null);
  return (
    <View>
      {children(() => input.current.showPicker())}
      <input
        ref={input}
        type="date"
        required
        value={day}
        min={earliest}
        max={latest}
        onChange={({ target }) => target.validity.valid && onPick(target.value)}
        aria-hidden
        tabIndex={-1}
        style={UNSEEN}
        data-testid="day-picker"
      />
    </View>
  );
}

DayPicker.propTypes = {
  day: PropTypes.string.isRequired,
  earliest: PropTypes.string,
  latest: PropTypes.string,
  onPick: PropTypes.func.isRequired,
  children: PropTypes.func.isRequired,
};
