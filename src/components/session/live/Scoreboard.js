import PropTypes from 'prop-types';
import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text } from '../../../design-system';
import { formatAccuracy } from '../../../domain/accuracy';
import { formatScore } from '../../../domain/counts';
import NoticeBanner from '../../app/NoticeBanner';
import LiveWords from './LiveWords';

const COLUMNS = [
  { label: 'Hits', of: formatScore, grow: 3, testID: 'live-count' },
  { label: 'Streak', of: (log) => log.run, grow: 2, testID: 'live-streak' },
  { label: 'Best', of: (log) => log.longestRun, grow: 2, testID: 'live-best-streak' },
];

const styles = StyleSheet.create({
  board: { flex: 1, justifyContent: 'space-evenly' },
  columns: { flexDirection: 'row' },
  centred: { textAlign: 'center' },
});

// The height is fixed too, so that a changed figure moves nothing around it.
function sized(size) {
  const lineHeight = Math.round(size * 1.1);
  return { fontSize: Math.floor(size), lineHeight, height: lineHeight, textAlign: 'center' };
}

/** The figures, as large as the room allows. That is well past 200% text, so they do not scale. */
export default function Scoreboard({ width, height }) {
  const sizes = useMemo(() => StyleSheet.create({
    accuracy: sized(Math.min(width / 3.6, height * 0.48)),
    figure: sized(Math.min(width / 9.5, height * 0.22)),
  }), [width, height]);

  return (
    <View style={styles.board}>
      <Text variant="hero" allowFontScaling={false} style={sizes.accuracy} testID="live-accuracy">
        <LiveWords of={formatAccuracy} />
      </Text>
      <View style={styles.columns}>
        {COLUMNS.map(({ label, of, grow, testID }) => (
          <View key={label} accessible style={{ flex: grow }}>
            <Text variant="figure" allowFontScaling={false} style={sizes.figure} testID={testID}>
              <LiveWords of={of} />
            </Text>
            <Text variant="label" tone="quiet" maxFontSizeMultiplier={1.2} style={styles.centred}>{label}</Text>
          </View>
        ))}
      </View>
      <NoticeBanner floating />
    </View>
  );
}

Scoreboard.propTypes = { width: PropTypes.number.isRequired, height: PropTypes.number.isRequired };
