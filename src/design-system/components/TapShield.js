import { StyleSheet, View } from 'react-native';
import { create } from 'zustand';
import windowPosition from '../../platform/windowPosition';

const DOUBLE_TAP_MS = 450;
const REACH = 40;

const useSpot = create(() => null);
let timer;

/** Covers the spot of a touch for as long as a double tap lasts. A key or a screen reader has no spot. */
export function shieldSpot({ pageX, pageY }) {
  if (!pageX) return;
  clearTimeout(timer);
  useSpot.setState({ left: pageX - REACH, top: pageY - REACH }, true);
  timer = setTimeout(() => useSpot.setState(null, true), DOUBLE_TAP_MS);
}

/** Runs the `action` of a touch, shielding its spot. A slow action changes the screen as it ends, so then too. */
export async function actOnce(touch, action) {
  shieldSpot(touch);
  await action();
  shieldSpot(touch);
}

const styles = StyleSheet.create({
  shield: { position: windowPosition, width: 2 * REACH, height: 2 * REACH },
});

/**
 * Takes the second half of a double tap. The first half often puts something else under the thumb,
 * such as a pad, Undo or a confirmation. Each window draws one, above all else.
 */
export default function TapShield() {
  const spot = useSpot();
  return spot && <View collapsable={false} style={[styles.shield, spot]} />;
}
