import PropTypes from 'prop-types';
import { View } from 'react-native';
import { Icon, Meter, radius, space, Text, themedStyles } from '../../../design-system';
import { describeEntry } from '../../../domain/entries';
import { CONTROL_HEIGHT, STRIP_HEIGHT } from '../../../domain/liveLayout';
import { awaitsTargetAnswer, isFull, MAX_ATTEMPTS } from '../../../domain/sessionRules';
import { useLiveActions, useThrowControls } from '../../../hooks/liveSession';
import { useSessionValue } from '../../../hooks/session';
import FingerButton from './FingerButton';
import LiveButton from './LiveButton';
import SessionText from './SessionText';

const PROMPTS = { full: `${MAX_ATTEMPTS} throws is the limit. End this session.`, target: 'Target reached' };

const useStyles = themedStyles((palette) => ({
  strip: {
    height: CONTROL_HEIGHT,
    marginBottom: STRIP_HEIGHT - CONTROL_HEIGHT,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
  },
  prompt: { paddingLeft: space.md, borderRadius: radius.control, backgroundColor: palette.accentWash },
  fill: { flex: 1 },
  meter: { flex: 1, height: 16, marginLeft: space.xs },
  target: { width: 128, paddingRight: space.xs, textAlign: 'right' },
  paused: { flex: 1, paddingLeft: space.xs },
  redoArea: { flex: 1, maxWidth: 220, height: CONTROL_HEIGHT, marginRight: 'auto' },
  redo: { flexDirection: 'row', gap: space.sm, borderRadius: radius.control, backgroundColor: palette.accentWash },
}));

function statusOf({ session, log, undone }) {
  if (session?.status === 'paused') return 'paused';
  if (isFull(log)) return 'full';
  if (undone.length > 0) return 'undone';
  return awaitsTargetAnswer(session, log) ? 'target' : 'throwing';
}

const removed = ({ undone }) => (undone.length > 0 ? `${describeEntry(undone.at(-1))} removed` : '');
const towardTarget = ({ session, log }) => `${log.attempts} of ${session?.targetAttempts}`;

function TargetMeter() {
  const fraction = useSessionValue(({ session, log }) => log.attempts / (session?.targetAttempts ?? Infinity));
  return <Meter fraction={fraction} label="Progress toward the target" style={useStyles().meter} />;
}

/** It is at the left, where it cannot come under a thumb that is tapping Undo. */
function RedoOffer() {
  const styles = useStyles();
  const { redo } = useThrowControls();
  return (
    <FingerButton onPress={redo} area={styles.redoArea} style={styles.redo} testID="redo">
      <Icon name="arrow-redo" size={20} />
      <View>
        <Text variant="caption" tone="quiet" allowFontScaling={false}><SessionText select={removed} /></Text>
        <Text variant="strong" allowFontScaling={false}>Redo</Text>
      </View>
    </FingerButton>
  );
}

/**
 * Progress toward the target, or without one `children`, until there is something to say. A prompt is well
 * above the pads, which keep working: a thumb that is still tapping can neither lose a throw nor end the session.
 */
export default function StatusStrip({ hasTarget, children = null }) {
  const styles = useStyles();
  const { passTarget, end } = useLiveActions();
  const status = useSessionValue(statusOf);

  if (PROMPTS[status]) {
    return (
      <View style={[styles.strip, styles.prompt]} testID={`${status}-prompt`}>
        <Text variant="strong" numberOfLines={2} allowFontScaling={false} style={styles.fill}>{PROMPTS[status]}</Text>
        <LiveButton navy title="End" width={56} onPress={end} testID={`${status}-end`} />
        {status === 'target' && <LiveButton navy title="Continue" width={92} onPress={passTarget} testID="target-continue" />}
      </View>
    );
  }
  return (
    <View style={styles.strip}>
      {status === 'paused' && (
        <Text variant="figure" tone="accentInk" allowFontScaling={false} style={styles.paused} testID="paused-prompt">
          Paused
        </Text>
      )}
      {status === 'undone' && <RedoOffer />}
      {status === 'throwing' && (hasTarget ? <TargetMeter /> : <View style={styles.fill}>{children}</View>)}
      {hasTarget && (
        <Text variant="figure" allowFontScaling={false} style={styles.target} testID="live-target">
          <SessionText select={towardTarget} />
        </Text>
      )}
    </View>
  );
}

StatusStrip.propTypes = { hasTarget: PropTypes.bool.isRequired, children: PropTypes.node };
