import PropTypes from 'prop-types';
import { View } from 'react-native';
import { styleProp } from '../propTypes';
import { themedStyles } from '../theming';
import { radius } from '../tokens';

const useStyles = themedStyles((palette) => ({
  track: { height: 8, borderRadius: radius.round, backgroundColor: palette.well, overflow: 'hidden' },
  bar: { height: '100%', borderRadius: radius.round },
  mark: { backgroundColor: palette.mark },
  good: { backgroundColor: palette.good },
  outline: { backgroundColor: palette.outline },
}));

/** A thin progress bar. `fraction` runs from 0 to 1, and anything more shows as full. */
export default function Meter({ fraction, label, tone = 'mark', style = null, ...props }) {
  const styles = useStyles();
  const percent = Math.min(fraction, 1) * 100;
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={Math.floor(percent)}
      style={[styles.track, style]}
      {...props}
    >
      <View style={[styles.bar, styles[tone], { width: `${percent}%` }]} />
    </View>
  );
}

Meter.propTypes = {
  fraction: PropTypes.number.isRequired,
  label: PropTypes.string.isRequired,
  tone: PropTypes.oneOf(['mark', 'good', 'outline']),
  style: styleProp,
};
