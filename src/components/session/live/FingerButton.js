import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { actOnce, styleProp } from '../../../design-system';
import useFingers, { usePressed } from './useFingers';

const ACTIVATE = [{ name: 'activate' }];

const styles = StyleSheet.create({
  face: { flex: 1, alignItems: 'center', justifyContent: 'center', cursor: 'pointer' },
  pressed: { opacity: 0.75, transform: [{ scale: 0.97 }] },
  disabled: { opacity: 0.4 },
});

// After a finger's click, Chromium holds back the answer from storage until it has drawn a frame.
const skipClick = (event) => event.cancelable && event.preventDefault();

// A browser follows a mouse's tap with a click. A key's or a script's has no pointer.
const repeatsTouch = ({ nativeEvent }) => Boolean(nativeEvent.pointerType ?? nativeEvent.detail);

// A key that is held down would click again and again.
const skipRepeat = (event) => event.repeat && event.key === 'Enter' && event.preventDefault();

/** The one view that a touch renders again. */
function Face({ pad, disabled, style = null, ...props }) {
  const pressed = usePressed(pad);
  return (
    <View
      accessible
      focusable={!disabled}
      role="button"
      aria-disabled={disabled}
      style={[styles.face, style, disabled ? styles.disabled : pressed && styles.pressed]}
      {...props}
    />
  );
}

Face.propTypes = { pad: PropTypes.string.isRequired, disabled: PropTypes.bool.isRequired, style: styleProp };

/**
 * A button that counts every tap by the rule in `domain/touches`, whatever other fingers do. `Pressable`
 * follows only the first finger on the screen. `area` places it, and its padding takes touches too.
 * With `once`, for a button that changes what is under the thumb, a double tap counts once.
 */
export default function FingerButton({
  label = undefined, disabled = false, once = false, onPress, area = null, style = null, testID, children,
}) {
  const press = (touch) => disabled || (once ? actOnce({ pageX: touch?.x, pageY: touch?.y }, onPress) : onPress());
  const { gesture, pad, forget } = useFingers(press);
  return (
    <GestureDetector gesture={gesture}>
      <View
        collapsable={false}
        // The library takes any button of a mouse for a finger.
        onPointerDown={({ nativeEvent }) => nativeEvent.button > 0 && forget()}
        onTouchEnd={skipClick}
        style={area}
      >
        <Face
          pad={pad}
          disabled={disabled}
          aria-label={label}
          accessibilityActions={ACTIVATE}
          onAccessibilityAction={() => press()}
          onAccessibilityTap={() => press()}
          onClick={(event) => repeatsTouch(event) || press()}
          onKeyDown={skipRepeat}
          style={style}
          testID={testID}
        >
          {children}
        </Face>
      </View>
    </GestureDetector>
  );
}

FingerButton.propTypes = {
  label: PropTypes.string,
  disabled: PropTypes.bool,
  once: PropTypes.bool,
  onPress: PropTypes.func.isRequired,
  area: styleProp,
  style: styleProp,
  testID: PropTypes.string.isRequired,
  children: PropTypes.node.isRequired,
};
