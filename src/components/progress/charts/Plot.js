import { scaleLinear } from 'd3-scale';
import PropTypes from 'prop-types';
import { View } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { usePalette } from '../../../design-system';
import { GRAINS, spanTick } from '../../../domain/periods';
import ChartText, { widthOfLabel } from './ChartText';
import { grainProp, pointsProp } from './shapes';
import { chartSummary } from './wording';

const LINE = 16;
const GAP = 5;

/** The labels that fit under the spans, counted back from the latest so that it always has one. */
function spanLabels({ points, grain, x, band, width }) {
  const latest = points.length - 1;
  const room = widthOfLabel(spanTick(points[latest], grain)) + GAP * 2;
  // The latest label moves inward to stay on the chart, and the others leave room for that.
  const step = Math.ceil((room + Math.max(0, (room - band) / 2 - GAP)) / band);
  return points.flatMap((point, place) => ((latest - place) % step === 0
    ? [{ key: point.first, text: spanTick(point, grain), x: Math.min(x(place), width - room / 2 + GAP) }]
    : []));
}

/**
 * The axes of a chart over `points`. `ticks` are the marked values, from the bottom to the top, and
 * `children({ x, y, band })` draws on them. `headroom` is kept above the top for labels. A `compact`
 * plot is one of several, and leaves the name of the time axis to their card.
 */
export default function Plot({
  title, points, grain, width, ticks, formatTick, headroom = 8, compact = false, testID, children,
}) {
  const palette = usePalette();
  const left = widthOfLabel(formatTick(ticks.at(-1))) + GAP * 2;
  const floor = headroom + (compact ? 84 : 104);
  const band = (width - left) / points.length;
  const x = (place) => left + band * (place + 0.5);
  const y = scaleLinear([ticks[0], ticks.at(-1)], [floor, headroom]);
  const rule = (tick) => `M${left},${y(tick)}H${width}`;

  return (
    <View accessible role="img" aria-label={chartSummary(title, points, grain)} testID={testID}>
      <Svg width={width} height={floor + (LINE + GAP) * (compact ? 1 : 2)}>
        <Path d={ticks.slice(1).map(rule).join('')} stroke={palette.hairline} />
        <Path d={rule(ticks[0])} stroke={palette.outline} />
        {ticks.map((tick) => (
          <ChartText key={tick} x={left - GAP} y={y(tick) + 4} textAnchor="end">{formatTick(tick)}</ChartText>
        ))}
        {spanLabels({ points, grain, x, band, width }).map((label) => (
          <ChartText key={label.key} x={label.x} y={floor + LINE}>{label.text}</ChartText>
        ))}
        {!compact && <ChartText x={(left + width) / 2} y={floor + LINE * 2 + GAP}>{GRAINS[grain].axis}</ChartText>}
        {children({ x, y, band })}
      </Svg>
    </View>
  );
}

Plot.propTypes = {
  title: PropTypes.string.isRequired,
  points: pointsProp.isRequired,
  grain: grainProp.isRequired,
  width: PropTypes.number.isRequired,
  ticks: PropTypes.arrayOf(PropTypes.number).isRequired,
  formatTick: PropTypes.func.isRequired,
  headroom: PropTypes.number,
  compact: PropTypes.bool,
  testID: PropTypes.string.isRequired,
  children: PropTypes.func.isRequired,
};
