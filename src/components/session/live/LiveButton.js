import PropTypes from 'prop-types';
import { radius, Text, themedStyles } from '../../../design-system';
import { CONTROL_HEIGHT } from '../../../domain/liveLayout';
import FingerButton from './FingerButton';

const useStyles = themedStyles((palette) => ({
  quiet: { borderRadius: radius.control, backgroundColor: palette.well },
  navy: { borderRadius: radius.control, backgroundColor: palette.panel },
}));

/** A word that pauses, ends or answers a prompt. Like the pads, it works while another finger rests on the screen. */
export default function LiveButton({ title, width, navy = false, ...button }) {
  const styles = useStyles();
  return (
    <FingerButton once area={{ width, height: CONTROL_HEIGHT }} style={navy ? styles.navy : styles.quiet} {...button}>
      <Text variant="strong" tone={navy ? 'onPanel' : 'ink'} allowFontScaling={false}>{title}</Text>
    </FingerButton>
  );
}

LiveButton.propTypes = { title: PropTypes.string.isRequired, width: PropTypes.number.isRequired, navy: PropTypes.bool };
