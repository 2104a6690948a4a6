import PropTypes from 'prop-types';
import { View } from 'react-native';
import { equalDigits, Row, space, Text, themedStyles } from '../../../design-system';
import { formatAccuracy } from '../../../domain/accuracy';
import { countOf, formatScore, hasThrows } from '../../../domain/counts';
import { spanName } from '../../../domain/periods';
import { grainProp, pointsProp } from './shapes';

const useStyles = themedStyles((palette) => ({
  line: { paddingVertical: space.sm, borderTopWidth: 1, borderTopColor: palette.hairline },
  name: { flex: 1 },
  figure: { minWidth: 46, textAlign: 'right', ...equalDigits },
}));

/** A chart's points as text, latest first: their accuracy, or with `volume` their throws. Each line is `testID`. */
export default function SpanTable({ points, grain, volume = false, testID }) {
  const styles = useStyles();
  return (
    <View>
      {points.filter(hasThrows).reverse().map((point) => (
        <Row key={point.first} accessible style={styles.line} testID={testID}>
          <Text variant="caption" style={styles.name}>{spanName(point, grain)}</Text>
          {!volume && <Text variant="caption" tone="quiet" style={equalDigits}>{formatScore(point)}</Text>}
          <Text variant="label" style={styles.figure}>
            {volume ? countOf(point.attempts, 'throw') : formatAccuracy(point)}
          </Text>
        </Row>
      ))}
    </View>
  );
}

SpanTable.propTypes = {
  points: pointsProp.isRequired,
  grain: grainProp.isRequired,
  volume: PropTypes.bool,
  testID: PropTypes.string.isRequired,
};
