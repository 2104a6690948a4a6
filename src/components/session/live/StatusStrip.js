import { View } from 'react-native';
import { Button, radius, space, Text, themedStyles } from '../../../design-system';
import { CONTROL_HEIGHT, STRIP_HEIGHT } from '../../../domain/liveLayout';
import { awaitsTargetAnswer, MAX_ATTEMPTS } from '../../../domain/sessionRules';
import { useLiveActions } from '../../../hooks/liveSession';
import { useSessionValue } from '../../../hooks/session';
import TargetBar from './TargetBar';

const WORDS = {
  paused: 'Paused',
  full: `${MAX_ATTEMPTS} throws is the limit. End this session.`,
  target: 'Target reached',
};

const useStyles = themedStyles((palette) => ({
  strip: { height: CONTROL_HEIGHT, marginBottom: STRIP_HEIGHT - CONTROL_HEIGHT, justifyContent: 'center' },
  prompt: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingLeft: space.md,
    paddingRight: space.xs,
    borderRadius: radius.card,
    backgroundColor: palette.accentWash,
  },
  words: { flex: 1 },
}));

function promptOf({ session, log }) {
  if (session?.status === 'paused') return 'paused';
  if (log.attempts >= MAX_ATTEMPTS) return 'full';
  return awaitsTargetAnswer(session, log) ? 'target' : null;
}

/**
 * The target bar and the latest attempts. A prompt takes their place, well above the pads, which
 * keep working: a thumb that is still tapping can neither lose a throw nor end the session.
 */
export default function StatusStrip() {
  const styles = useStyles();
  const { passTarget, end } = useLiveActions();
  const target = useSessionValue((state) => state.session?.targetAttempts);
  const prompt = useSessionValue(promptOf);

  if (!prompt) {
    return <View style={styles.strip}>{target && <TargetBar target={target} />}</View>;
  }
  return (
    <View style={[styles.strip, styles.prompt]} testID={`${prompt}-prompt`}>
      <Text variant="strong" numberOfLines={2} allowFontScaling={false} style={styles.words}>{WORDS[prompt]}</Text>
      {prompt !== 'paused' && <Button compact title="End" kind="navy" onPress={end} testID={`${prompt}-end`} />}
      {prompt === 'target' && <Button compact title="Continue" onPress={passTarget} testID="target-continue" />}
    </View>
  );
}
