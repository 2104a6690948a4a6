import PropTypes from 'prop-types';
import { Icon, radius, space, styleProp, Text, themedStyles } from '../../../design-system';
import { describeEntry } from '../../../domain/entries';
import { isLive } from '../../../domain/sessionRules';
import { useSessionValue } from '../../../hooks/session';
import FingerButton from './FingerButton';
import LiveWords from './LiveWords';

const titleOf = ({ entry }) => (entry ? `Undo ${describeEntry(entry)}` : 'Undo');
const canUndo = ({ session, log, throwWaiting }) => isLive(session) && (log.attempts > 0 || throwWaiting);

const useStyles = themedStyles((palette) => ({
  face: { flexDirection: 'row', gap: space.xs, borderRadius: radius.control, backgroundColor: palette.well },
}));

/** Says what it will remove. */
export default function UndoButton({ onPress, style = null }) {
  const styles = useStyles();
  return (
    <FingerButton disabled={!useSessionValue(canUndo)} onPress={onPress} area={style} style={styles.face} testID="undo">
      <Icon name="arrow-undo" size={20} />
      <Text variant="strong" allowFontScaling={false}><LiveWords of={titleOf} /></Text>
    </FingerButton>
  );
}

UndoButton.propTypes = { onPress: PropTypes.func.isRequired, style: styleProp };
