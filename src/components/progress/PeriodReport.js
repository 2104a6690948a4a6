import PropTypes from 'prop-types';
import { memo, useDeferredValue } from 'react';
import { StyleSheet, View } from 'react-native';
import { Card, Figure, Row, space, Text } from '../../design-system';
import { formatAccuracy } from '../../domain/accuracy';
import { formatCount } from '../../domain/counts';
import { formatRange } from '../../domain/days';
import { formatDistance } from '../../domain/distance';
import { isFiltering } from '../../domain/filters';
import { WIND_LEVEL_LABELS } from '../../domain/wind';
import { useSettings } from '../../hooks/settings';
import { useContentWidth } from '../app/Page';
import AccuracyTable from '../session/AccuracyTable';
import AccuracyBars from './charts/AccuracyBars';
import { grainProp, trendProp } from './charts/shapes';
import TypeTrends from './charts/TypeTrends';
import VolumeLine from './charts/VolumeLine';
import filterProp from './filterProp';

const CARD_PADDING = space.lg * 2;
const NARROWEST_CHART = 160;

const styles = StyleSheet.create({ report: { gap: space.md } });

/** The figures, charts and tables of one period. */
function PeriodReport({ report }) {
  const { filter, period, grain, range, sessions, overall, winds, distances } = report;
  const { units } = useSettings();
  const width = Math.max(useContentWidth() - CARD_PADDING, NARROWEST_CHART);
  // The lines start below the fold and take the longest to draw, so they follow the figures.
  const drawn = useDeferredValue(report, null);
  return (
    <View style={styles.report}>
      <Card fill="panel">
        <View accessible>
          <Text variant="label" tone="onPanelQuiet" testID="period-range">
            Accuracy, {period === 'all' ? 'all time' : formatRange(range)}
          </Text>
          <Text variant="hero" tone="onPanel" maxFontSizeMultiplier={1.3} testID="period-accuracy">
            {formatAccuracy(overall)}
          </Text>
        </View>
        <Row>
          <Figure onPanel label="Throws" value={formatCount(overall.attempts)} testID="period-throws" />
          <Figure
            onPanel
            label={sessions === 1 ? 'Session' : 'Sessions'}
            value={formatCount(sessions)}
            testID="period-sessions"
          />
        </Row>
      </Card>
      {overall.attempts === 0 ? (
        <Card testID="period-empty">
          <Text tone="quiet">
            {isFiltering(filter)
              ? 'No throws in this period match. Choose a longer period, or clear the filters.'
              : 'No throws in this period yet. Save a session to see its charts here.'}
          </Text>
        </Card>
      ) : <AccuracyBars points={overall.points} grain={grain} width={width} />}
      {drawn?.overall.attempts > 0 && (
        <>
          <TypeTrends types={drawn.types} grain={drawn.grain} width={width} />
          <VolumeLine points={drawn.overall.points} grain={drawn.grain} today={drawn.today} width={width} />
        </>
      )}
      {overall.attempts > 0 && drawn && (
        <>
          <AccuracyTable
            title="Accuracy by wind"
            lines={winds.map((wind) => ({ ...wind, key: wind.windLevel, label: WIND_LEVEL_LABELS[wind.windLevel] }))}
            testID="wind-row"
          />
          {distances.length > 0 && (
            <AccuracyTable
              title="Accuracy by distance"
              lines={distances.map(({ distanceM, ...counts }) => ({
                ...counts, key: String(distanceM), label: formatDistance(distanceM, units), testID: 'distance-row',
              }))}
              testID="distance-row"
            />
          )}
        </>
      )}
    </View>
  );
}

PeriodReport.propTypes = {
  report: PropTypes.shape({
    filter: filterProp,
    period: PropTypes.string,
    today: PropTypes.string,
    grain: grainProp,
    range: PropTypes.shape({ first: PropTypes.string, last: PropTypes.string }),
    sessions: PropTypes.number,
    overall: trendProp,
    types: PropTypes.arrayOf(trendProp),
    winds: PropTypes.arrayOf(PropTypes.shape({ windLevel: PropTypes.string })),
    distances: PropTypes.arrayOf(PropTypes.shape({ distanceM: PropTypes.number })),
  }).isRequired,
};

export default memo(PeriodReport);
