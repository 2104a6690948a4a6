import PropTypes from 'prop-types';
import { Pressable, StyleSheet } from 'react-native';
import { notePressed } from '../clearance';
import { styleProp } from '../propTypes';
import { MIN_TOUCH } from '../tokens';
import { actOnce } from './TapShield';

const styles = StyleSheet.create({
  target: { minWidth: MIN_TOUCH, minHeight: MIN_TOUCH },
  pressed: { opacity: 0.65 },
  disabled: { opacity: 0.4 },
});

const shielded = (onPress) => (event) => {
  notePressed(event);
  return actOnce(event?.nativeEvent ?? {}, onPress);
};

/** Everything tappable: it has a role, fits a thumb, shows that it was pressed, and counts a double tap once. */
export default function Touchable({
  onPress, role = 'button', label = undefined, disabled = false, style = null, ...props
}) {
  return (
    <Pressable
      role={role}
      aria-label={label}
      disabled={disabled}
      onPress={shielded(onPress)}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]}
      {...props}
    />
  );
}

Touchable.propTypes = {
  onPress: PropTypes.func.isRequired,
  role: PropTypes.string,
  label: PropTypes.string,
  disabled: PropTypes.bool,
  style: styleProp,
};
