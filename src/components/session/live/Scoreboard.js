import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { equalDigits, space, Text } from '../../../design-system';
import { formatAccuracy } from '../../../domain/accuracy';
import { formatScore } from '../../../domain/counts';
import { scoreProp } from './layoutProps';
import { HitRule, useIsEmpty } from './Notes';
import SessionText from './SessionText';

const COUNT = { label: 'Hits', select: ({ log }) => formatScore(log), grow: 3, testID: 'live-count' };
const STREAKS = [
  { label: 'Streak', select: ({ log }) => log.run, grow: 2, testID: 'live-streak' },
  { label: 'Best', select: ({ log }) => log.longestRun, grow: 2, testID: 'live-best-streak' },
];
const ACCURACY = { select: ({ log }) => formatAccuracy(log), testID: 'live-accuracy' };
const SMALL = { fontSize: 15, lineHeight: 18 };

const styles = StyleSheet.create({
  stacked: { flex: 1, justifyContent: 'space-evenly' },
  beside: { flex: 1, flexDirection: 'row', alignItems: 'center' },
  row: { flexDirection: 'row' },
  streaks: { flexDirection: 'row', justifyContent: 'space-evenly' },
  streak: { flexDirection: 'row', gap: space.xs - 1 },
  small: { fontSize: 13 },
  threeDigits: { width: 26, textAlign: 'left' },
  dash: { paddingRight: '68%', fontSize: 48 },
  fill: { flex: 1 },
  centred: { textAlign: 'center', overflow: 'hidden', ...equalDigits },
});

/** Its height is fixed, so that a changed figure moves nothing around it. */
function LiveFigure({ select, size, style = null, testID }) {
  return (
    <Text
      variant="figure"
      allowFontScaling={false}
      style={[styles.centred, size, { height: size.lineHeight }, style]}
      testID={testID}
    >
      <SessionText select={select} />
    </Text>
  );
}

LiveFigure.propTypes = {
  select: PropTypes.func.isRequired,
  size: PropTypes.shape({ lineHeight: PropTypes.number }).isRequired,
  style: PropTypes.shape({}),
  testID: PropTypes.string.isRequired,
};

/** The figures, as large as the room allows. On a phone that is well past 200% text, so they do not scale. */
export default function Scoreboard({ score: { form, accuracy, figure, besideWidth } }) {
  const empty = useIsEmpty();
  if (form === 'stacked') {
    return (
      <View style={styles.stacked}>
        <View>
          <LiveFigure {...ACCURACY} size={accuracy} style={empty ? styles.dash : null} />
          {empty && <HitRule height={accuracy.lineHeight} />}
        </View>
        <View style={styles.row}>
          {[COUNT, ...STREAKS].map(({ label, select, grow, testID }) => (
            <View key={label} accessible style={{ flex: grow }}>
              <LiveFigure select={select} size={figure} testID={testID} />
              <Text variant="label" tone="quiet" allowFontScaling={false} style={styles.centred}>{label}</Text>
            </View>
          ))}
        </View>
      </View>
    );
  }
  const count = <LiveFigure select={COUNT.select} size={figure} testID={COUNT.testID} />;
  if (form === 'bar') return <View style={styles.fill}><LiveFigure {...ACCURACY} size={accuracy} />{count}</View>;
  return (
    <View style={styles.beside}>
      <LiveFigure {...ACCURACY} size={accuracy} style={styles.fill} />
      <View style={{ width: besideWidth }}>
        {count}
        <View style={styles.streaks}>
          {STREAKS.map(({ label, select, testID }) => (
            <View key={label} accessible style={styles.streak}>
              <Text variant="label" tone="quiet" allowFontScaling={false} style={styles.small}>{label}</Text>
              <LiveFigure select={select} size={SMALL} style={styles.threeDigits} testID={testID} />
            </View>
          ))}
        </View>
      </View>
    </View>
  );
}

Scoreboard.propTypes = { score: scoreProp.isRequired };
