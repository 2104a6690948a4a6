import { line } from 'd3-shape';
import PropTypes from 'prop-types';
import { Circle, Path } from 'react-native-svg';
import { usePalette } from '../../../design-system';

const BAND_FOR_DOTS = 9;

/** One line through `values`, across any nulls between them. Each value has a dot on it where there is room. */
export default function Stroke({ values, x, y, band }) {
  const { mark } = usePalette();
  const places = [...values.keys()].filter((place) => values[place] !== null);
  const path = line(x, (place) => y(values[place])).digits(1)(places);
  const dotted = band >= BAND_FOR_DOTS || places.length === 1 ? places : [];
  return (
    <>
      <Path d={path} fill="none" stroke={mark} strokeWidth={2} strokeLinejoin="round" testID="chart-line" />
      {dotted.map((place) => <Circle key={place} cx={x(place)} cy={y(values[place])} r={3} fill={mark} />)}
    </>
  );
}

Stroke.propTypes = {
  values: PropTypes.arrayOf(PropTypes.number).isRequired,
  x: PropTypes.func.isRequired,
  y: PropTypes.func.isRequired,
  band: PropTypes.number.isRequired,
};
