import glyphs from '@react-native-vector-icons/ionicons/glyphmaps/Ionicons.json';
import { StyleSheet } from 'react-native';
import { space, Text } from '../../../design-system';
import { resultOf } from '../../../domain/entries';
import { entriesOf } from '../../../domain/throwLog';
import RESULT_ICONS from '../resultIcons';
import LiveWords from './LiveWords';

const SHOWN = 10;
const SIZE = 20;

const styles = StyleSheet.create({
  trail: {
    alignSelf: 'center',
    width: SHOWN * (SIZE + space.sm) + space.sm,
    height: 24,
    lineHeight: 24,
    fontFamily: 'Ionicons',
    fontSize: SIZE,
    letterSpacing: space.sm,
  },
});

const marksOf = (log) => String.fromCodePoint(
  ...entriesOf(log, SHOWN).map((entry) => glyphs[RESULT_ICONS[resultOf(entry)]]),
);

/**
 * The latest attempts, newest on the right, as one line of glyphs, which is cheaper to change than a
 * row of views. A screen reader has already spoken each of them.
 */
export default function Trail() {
  return (
    <Text aria-hidden allowFontScaling={false} style={styles.trail} testID="live-trail">
      <LiveWords of={marksOf} />
    </Text>
  );
}
