import { scaleLinear } from 'd3-scale';
import PropTypes from 'prop-types';
import { memo } from 'react';
import { formatCount, hasThrows } from '../../../domain/counts';
import ChartCard from './ChartCard';
import Plot from './Plot';
import { grainProp, pointsProp } from './shapes';
import SpanTable from './SpanTable';
import Stroke from './Stroke';

const TITLE = 'Throw volume';

function VolumeLine({ points, grain, today, width }) {
  // No throws is a true 0 here, but a day that is still to come has no value yet.
  const values = points.map((point) => (point.first <= today || hasThrows(point) ? point.attempts : null));
  // With a top of at least 3, every tick is a whole number.
  const ticks = scaleLinear().domain([0, Math.max(3, ...values)]).nice(3).ticks(3);
  return (
    <ChartCard
      title={TITLE}
      measure={`Throws per ${grain}`}
      grain={grain}
      legend={[grain !== 'day' && `This ${grain} is not over yet.`]}
      table={<SpanTable volume points={points} grain={grain} testID="volume-line" />}
      testID="volume"
    >
      <Plot
        title={TITLE}
        points={points}
        grain={grain}
        width={width}
        ticks={ticks}
        formatTick={formatCount}
        testID="volume-chart"
      >
        {(scales) => <Stroke values={values} {...scales} />}
      </Plot>
    </ChartCard>
  );
}

VolumeLine.propTypes = {
  points: pointsProp.isRequired,
  grain: grainProp.isRequired,
  today: PropTypes.string.isRequired,
  width: PropTypes.number.isRequired,
};

export default memo(VolumeLine);
