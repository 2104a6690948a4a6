import glyphs from '@react-native-vector-icons/ionicons/glyphmaps/Ionicons.json';
import PropTypes from 'prop-types';
import { StyleSheet } from 'react-native';
import { equalDigits, space, Text } from '../../../design-system';
import { formatScore } from '../../../domain/counts';
import { resultOf } from '../../../domain/entries';
import { latestRuns, padSetSize } from '../../../domain/liveSession';
import RESULT_ICONS from '../resultIcons';
import SessionText from './SessionText';

const GAP = '\u00a0\u00a0\u00a0';

const styles = StyleSheet.create({
  trail: { textAlign: 'center', fontFamily: 'Ionicons', fontSize: 18, letterSpacing: space.sm },
  sets: { fontSize: 18, letterSpacing: 0, ...equalDigits },
});

const marksOf = (entries) => String.fromCodePoint(...entries.map((entry) => glyphs[RESULT_ICONS[resultOf(entry)]]));

const earlierThrows = ({ log }) => marksOf(latestRuns(log)[0]);
const laterThrows = ({ log }) => marksOf(latestRuns(log)[2]);

function sets(state) {
  const size = padSetSize(state);
  if (!state.log.entry && size > 1) return `How many of ${size} hit?`;
  return latestRuns(state.log)[1].map((entry) => `\u00a0${formatScore(entry)}${GAP}`).join('');
}

/**
 * The latest entries, newest on the right, as one line of text, which is cheaper to change than a row
 * of views. A screen reader has already spoken each of them.
 */
export default function Trail({ height }) {
  const line = { height, lineHeight: height };
  return (
    <Text aria-hidden allowFontScaling={false} numberOfLines={1} style={[styles.trail, line]} testID="live-trail">
      <SessionText select={earlierThrows} />
      <Text variant="strong" allowFontScaling={false} style={[styles.sets, line]}><SessionText select={sets} /></Text>
      <SessionText select={laterThrows} />
    </Text>
  );
}

Trail.propTypes = { height: PropTypes.number.isRequired };
