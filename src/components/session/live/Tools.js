import PropTypes from 'prop-types';
import { useState } from 'react';
import { View } from 'react-native';
import { Icon, radius, space, Text, themedStyles, Touchable } from '../../../design-system';
import { formatDistance } from '../../../domain/distance';
import { describeEntry } from '../../../domain/entries';
import { CONTROL_HEIGHT } from '../../../domain/liveLayout';
import { isLive } from '../../../domain/sessionRules';
import { THROW_TYPE_LABELS } from '../../../domain/throwTypes';
import { useOtherThrowType, useThrowControls } from '../../../hooks/liveSession';
import { useSessionValue } from '../../../hooks/session';
import { useSettings } from '../../../hooks/settings';
import FingerButton from './FingerButton';
import { DistanceDialog, SetSizeDialog, ThrowTypeDialog } from './SelectionDialogs';
import SessionText from './SessionText';

const ROOMY_WIDTH = 370;
const WIDTH_FOR_LARGE_TYPE = 340;
const WIDTH_FOR_SWAP = 290;
// This many letters fit any tool in large type.
const SHORT_WORD = 6;

const useStyles = themedStyles((palette) => ({
  tools: { height: CONTROL_HEIGHT, flexDirection: 'row', gap: space.xs },
  tool: { alignItems: 'center', justifyContent: 'center', borderRadius: radius.control },
  filled: { backgroundColor: palette.well },
  inLine: { flexDirection: 'row', gap: space.xs },
  types: { flex: 1, flexDirection: 'row' },
  type: { flex: 1 },
  swap: { width: CONTROL_HEIGHT, height: CONTROL_HEIGHT },
  divided: { borderLeftWidth: 2, borderLeftColor: palette.page },
  distance: { width: 56 },
  undo: { width: 72 },
  roomyUndo: { width: 120 },
  words: { flexShrink: 1, textAlign: 'center' },
  small: { fontSize: 13, lineHeight: 16 },
}));

/** A tool's icon and words: in large type on one line if it is `roomy`, and otherwise small, one above the other. */
function ToolLabel({ icon = null, roomy = false, tone = 'ink', children }) {
  const styles = useStyles();
  return (
    <>
      {icon && <Icon name={icon} size={20} tone={tone} />}
      <Text
        variant={roomy ? 'strong' : 'label'}
        tone={tone}
        allowFontScaling={false}
        style={[styles.words, Boolean(icon) && !roomy && styles.small]}
      >
        {children}
      </Text>
    </>
  );
}

ToolLabel.propTypes = {
  icon: PropTypes.string, roomy: PropTypes.bool, tone: PropTypes.string, children: PropTypes.node.isRequired,
};

const undoTitle = ({ log }) => (log.entry ? `Undo ${describeEntry(log.entry)}` : 'Undo');
const canUndo = ({ session, log, throwWaiting }) => isLive(session) && (log.attempts > 0 || throwWaiting);

/** Says what it will remove. */
function UndoTool({ roomy }) {
  const styles = useStyles();
  const { undo } = useThrowControls();
  return (
    <FingerButton
      disabled={!useSessionValue(canUndo)}
      onPress={undo}
      area={roomy ? styles.roomyUndo : styles.undo}
      style={[styles.tool, styles.filled, roomy && styles.inLine]}
      testID="undo"
    >
      <ToolLabel icon="arrow-undo" roomy={roomy}><SessionText select={undoTitle} /></ToolLabel>
    </FingerButton>
  );
}

UndoTool.propTypes = { roomy: PropTypes.bool.isRequired };

function RedoTool() {
  const styles = useStyles();
  const { redo } = useThrowControls();
  const disabled = useSessionValue(({ session, undone }) => !isLive(session) || undone.length === 0);
  return (
    <FingerButton disabled={disabled} onPress={redo} area={styles.distance} style={styles.tool} testID="redo">
      <ToolLabel icon="arrow-redo">Redo</ToolLabel>
    </FingerButton>
  );
}

/**
 * What the next throws are logged as, and Undo. Distance and Sets stay quiet until they are used. In a
 * window with no other place for it, `withRedo` puts Redo in place of Distance.
 */
export default function Tools({ width, withRedo }) {
  const styles = useStyles();
  const { units } = useSettings();
  const { select, swapTo } = useThrowControls();
  const { throwType, distanceM, setSize } = useSessionValue((state) => state.selection);
  const otherType = useOtherThrowType();
  const [Asking, setAsking] = useState(null);
  const ask = (dialog) => () => setAsking(() => dialog);
  const close = ask(null);
  const roomy = width >= ROOMY_WIDTH;
  const swaps = otherType !== null && width >= WIDTH_FOR_SWAP;
  const type = THROW_TYPE_LABELS[throwType];
  const distance = distanceM && formatDistance(distanceM, units);

  function choose(changes) {
    select(changes);
    close();
  }

  return (
    <View style={styles.tools}>
      <View style={[styles.tool, styles.filled, styles.types]}>
        <Touchable
          role="button"
          label={`Throw type: ${type}. Change`}
          onPress={ask(ThrowTypeDialog)}
          style={[styles.tool, styles.inLine, styles.type]}
          testID="live-throw-type"
        >
          {!swaps && width >= WIDTH_FOR_SWAP && <Icon name="chevron-down" size={16} />}
          <ToolLabel roomy={width >= WIDTH_FOR_LARGE_TYPE || type.length <= SHORT_WORD}>{type}</ToolLabel>
        </Touchable>
        {swaps && (
          <FingerButton
            label={`Swap to ${THROW_TYPE_LABELS[otherType]}`}
            onPress={() => swapTo(otherType)}
            area={styles.swap}
            style={styles.divided}
            testID="swap-type"
          >
            <Icon name="swap-horizontal" />
          </FingerButton>
        )}
      </View>
      {withRedo ? <RedoTool /> : (
        <Touchable
          role="button"
          label={`Distance: ${distance ?? 'none'}. Change`}
          onPress={ask(DistanceDialog)}
          style={[styles.tool, styles.distance, Boolean(distance) && styles.filled]}
          testID="live-distance"
        >
          {distance
            ? <ToolLabel roomy={distance.length <= SHORT_WORD}>{distance}</ToolLabel>
            : <ToolLabel icon="resize" tone="quiet">Distance</ToolLabel>}
        </Touchable>
      )}
      <Touchable
        role="button"
        label={`${setSize > 1 ? `Sets of ${setSize}` : 'Sets: off'}. Change`}
        onPress={ask(SetSizeDialog)}
        style={[styles.tool, setSize > 1 && styles.filled]}
        testID="set-size"
      >
        {setSize > 1
          ? <ToolLabel roomy>{`×${setSize}`}</ToolLabel>
          : <ToolLabel icon="layers-outline" tone="quiet">Sets</ToolLabel>}
      </Touchable>
      <UndoTool roomy={roomy} />
      {Asking && <Asking onChoose={choose} onCancel={close} />}
    </View>
  );
}

Tools.propTypes = { width: PropTypes.number.isRequired, withRedo: PropTypes.bool.isRequired };
