import PropTypes from 'prop-types';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Row, space, Text } from '../../../design-system';
import { accuracyOf, formatAccuracy } from '../../../domain/accuracy';
import { formatScore, hasThrows } from '../../../domain/counts';
import { THROW_TYPE_LABELS } from '../../../domain/throwTypes';
import ChartCard from './ChartCard';
import Plot from './Plot';
import { grainProp, trendProp } from './shapes';
import SpanTable from './SpanTable';
import Stroke from './Stroke';
import { percentTick } from './wording';

const STEP = 20;

const styles = StyleSheet.create({ trend: { gap: space.xs, marginTop: space.xs } });

/** One scale for every type, so that they compare, and no taller than their figures need. */
function sharedTicks(types) {
  const percents = types.flatMap(({ points }) => points.filter(hasThrows).map(accuracyOf));
  const low = Math.floor(Math.min(...percents) / STEP) * STEP;
  const high = Math.ceil(Math.max(...percents) / STEP) * STEP;
  return low < high ? [low, (low + high) / 2, high] : [0, 50, 100];
}

const headingOf = (trend) => (
  <Row accessible wrap spread testID={`trend-${trend.throwType}`}>
    <Text variant="label">{THROW_TYPE_LABELS[trend.throwType]}</Text>
    <Text variant="caption" tone="quiet">{formatAccuracy(trend)} ({formatScore(trend)})</Text>
  </Row>
);

/** Each type has a named chart of its own, since seven lines on one would hide each other. */
function TypeTrends({ types, grain, width }) {
  const lines = types.filter(({ points }) => points.filter(hasThrows).length > 1);
  const ticks = sharedTicks(lines);
  return (
    <ChartCard
      title="Trends by throw type"
      measure={`Accuracy per ${grain}`}
      grain={grain}
      legend={[lines.length < types.length && `A type gets its line once it has throws in a second ${grain}.`]}
      table={types.map((trend) => (
        <View key={trend.throwType} style={styles.trend}>
          {headingOf(trend)}
          <SpanTable points={trend.points} grain={grain} testID={`trend-${trend.throwType}-line`} />
        </View>
      ))}
      testID="trends"
    >
      {types.map((trend) => (
        <View key={trend.throwType} style={styles.trend}>
          {headingOf(trend)}
          {lines.includes(trend) && (
            <Plot
              compact
              title={`${THROW_TYPE_LABELS[trend.throwType]} accuracy`}
              points={trend.points}
              grain={grain}
              width={width}
              ticks={ticks}
              formatTick={percentTick}
              testID={`trend-${trend.throwType}-chart`}
            >
              {(scales) => <Stroke values={trend.points.map(accuracyOf)} {...scales} />}
            </Plot>
          )}
        </View>
      ))}
    </ChartCard>
  );
}

TypeTrends.propTypes = {
  types: PropTypes.arrayOf(trendProp).isRequired,
  grain: grainProp.isRequired,
  width: PropTypes.number.isRequired,
};

export default memo(TypeTrends);
