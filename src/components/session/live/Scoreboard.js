import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { equalDigits, space, Text } from '../../../design-system';
import { formatAccuracy } from '../../../domain/accuracy';
import { formatScore } from '../../../domain/counts';
import { scoreProp } from './layoutProps';
import LiveWords from './LiveWords';

const COUNT = { label: 'Hits', of: formatScore, grow: 3, testID: 'live-count' };
const STREAKS = [
  { label: 'Streak', of: (log) => log.run, grow: 2, testID: 'live-streak' },
  { label: 'Best', of: (log) => log.longestRun, grow: 2, testID: 'live-best-streak' },
];
const ACCURACY = { of: formatAccuracy, testID: 'live-accuracy' };
const SMALL = { fontSize: 15, lineHeight: 18 };

const styles = StyleSheet.create({
  stacked: { flex: 1, justifyContent: 'space-evenly' },
  beside: { flex: 1, flexDirection: 'row', alignItems: 'center' },
  row: { flexDirection: 'row' },
  streaks: { flexDirection: 'row', justifyContent: 'space-evenly' },
  streak: { flexDirection: 'row', gap: space.xs - 1 },
  small: { fontSize: 13 },
  threeDigits: { width: 26, textAlign: 'left' },
  fill: { flex: 1 },
  centred: { textAlign: 'center', ...equalDigits },
});

/** Its height is fixed, so that a changed figure moves nothing around it. */
function LiveFigure({ of, size, style = null, testID }) {
  return (
    <Text
      variant="figure"
      allowFontScaling={false}
      style={[styles.centred, size, { height: size.lineHeight }, style]}
      testID={testID}
    >
      <LiveWords of={of} />
    </Text>
  );
}

LiveFigure.propTypes = {
  of: PropTypes.func.isRequired,
  size: PropTypes.shape({ lineHeight: PropTypes.number }).isRequired,
  style: PropTypes.shape({}),
  testID: PropTypes.string.isRequired,
};

/** The figures, as large as the room allows. On a phone that is well past 200% text, so they do not scale. */
export default function Scoreboard({ score: { form, accuracy, figure, besideWidth } }) {
  if (form === 'stacked') {
    return (
      <View style={styles.stacked}>
        <LiveFigure {...ACCURACY} size={accuracy} />
        <View style={styles.row}>
          {[COUNT, ...STREAKS].map(({ label, of, grow, testID }) => (
            <View key={label} accessible style={{ flex: grow }}>
              <LiveFigure of={of} size={figure} testID={testID} />
              <Text variant="label" tone="quiet" allowFontScaling={false} style={styles.centred}>{label}</Text>
            </View>
          ))}
        </View>
      </View>
    );
  }
  const count = <LiveFigure of={COUNT.of} size={figure} testID={COUNT.testID} />;
  if (form === 'bar') return <View style={styles.fill}><LiveFigure {...ACCURACY} size={accuracy} />{count}</View>;
  return (
    <View style={styles.beside}>
      <LiveFigure {...ACCURACY} size={accuracy} style={styles.fill} />
      <View style={{ width: besideWidth }}>
        {count}
        <View style={styles.streaks}>
          {STREAKS.map(({ label, of, testID }) => (
            <View key={label} accessible style={styles.streak}>
              <Text variant="label" tone="quiet" allowFontScaling={false} style={styles.small}>{label}</Text>
              <LiveFigure of={of} size={SMALL} style={styles.threeDigits} testID={testID} />
            </View>
          ))}
        </View>
      </View>
    </View>
  );
}

Scoreboard.propTypes = { score: scoreProp.isRequired };
