import PropTypes from 'prop-types';
import { Fragment } from 'react';
import { Rect } from 'react-native-svg';
import { usePalette } from '../../../design-system';
import { accuracyOf, formatAccuracy } from '../../../domain/accuracy';
import { MIN_ATTEMPTS_FOR_BEST, rankedAccuracy } from '../../../domain/bests';
import { formatCount, hasThrows } from '../../../domain/counts';
import { GRAINS } from '../../../domain/periods';
import ChartCard from './ChartCard';
import ChartText from './ChartText';
import Plot from './Plot';
import { grainProp, pointsProp } from './shapes';
import SpanTable from './SpanTable';
import { percentTick, pointSentence } from './wording';

const TICKS = [0, 50, 100];
const WIDEST_BAR = 36;
// 0% keeps a stub, so that it cannot be taken for a gap.
const LOWEST_BAR = 2;

const restsOnFew = (point) => hasThrows(point) && rankedAccuracy(point) === null;

// On the narrowest phone, seven bars have room for a count of three digits, and four for any.
const hasRoomForLabels = (points) => points.length <= (points.every(({ attempts }) => attempts < 1000) ? 7 : 4);

export default function AccuracyBars({ points, grain, width }) {
  const palette = usePalette();
  const title = `${GRAINS[grain].adjective} accuracy`;
  const labelled = hasRoomForLabels(points);

  const drawBars = ({ x, y, band }) => points.map((point, place) => {
    if (!hasThrows(point)) return null;
    const across = Math.min(band * 0.7, WIDEST_BAR) - 1;
    const top = Math.min(y(accuracyOf(point)), y(0) - LOWEST_BAR);
    const label = { x: x(place), fontSize: Math.min(12, band / 3.3) };
    return (
      <Fragment key={point.first}>
        <Rect
          x={x(place) - across / 2}
          y={top}
          width={across}
          height={y(0) - top}
          rx={Math.min(across / 4, 3)}
          fill={restsOnFew(point) ? palette.markWash : palette.mark}
          stroke={palette.mark}
          testID="accuracy-bar"
        />
        {labelled && <ChartText strong {...label} y={top - 17}>{formatAccuracy(point)}</ChartText>}
        {labelled && <ChartText {...label} y={top - 5}>{`of ${formatCount(point.attempts)}`}</ChartText>}
      </Fragment>
    );
  });

  return (
    <ChartCard
      title={title}
      measure="Percent of throws that hit"
      grain={grain}
      legend={[
        points.some(restsOnFew) && `Hollow bars have fewer than ${MIN_ATTEMPTS_FOR_BEST} throws.`,
        !labelled && pointSentence(points.findLast(hasThrows), grain),
      ]}
      table={<SpanTable points={points} grain={grain} testID="accuracy-line" />}
      testID="accuracy"
    >
      <Plot
        title={title}
        points={points}
        grain={grain}
        width={width}
        ticks={TICKS}
        formatTick={percentTick}
        headroom={labelled ? 28 : undefined}
        testID="accuracy-chart"
      >
        {drawBars}
      </Plot>
    </ChartCard>
  );
}

AccuracyBars.propTypes = {
  points: pointsProp.isRequired,
  grain: grainProp.isRequired,
  width: PropTypes.number.isRequired,
};
