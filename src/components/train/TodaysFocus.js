import { useNavigation } from '@react-navigation/native';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Card, Icon, Meter, Row, space, Text, typeScale } from '../../design-system';
import { findCue } from '../../domain/cues';
import { describeProgress } from '../../domain/goals';
import { useTodaysFocus } from '../../hooks/focus';

const LINES = 2;
const MAX_SCALE = 1.3;
const WORDS_HEIGHT = typeScale.label.lineHeight + LINES * typeScale.strong.lineHeight;

const ICONS = { cue: 'flask', goal: 'flag', drill: 'disc', invitation: 'flask-outline' };

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', paddingVertical: space.sm },
  words: { flex: 1, justifyContent: 'center' },
  progress: { gap: space.sm },
  meter: { flex: 1, minWidth: 32 },
  figures: { flexShrink: 1 },
});

// The widget invites to a quick session, which on Train has its own button.
const labelOf = ({ source, label }) => (source === 'invitation' ? 'Pick a cue to work on' : label);

/** Its height is the same whatever it shows, so that the buttons beneath it stay put as it loads. */
export default function TodaysFocus() {
  const navigation = useNavigation();
  const { fontScale } = useWindowDimensions();
  const { data, isError, refetch } = useTodaysFocus();
  const focus = isError ? null : data;
  const goal = focus?.goal;
  const notYet = isError ? 'Could not be loaded. Tap to try again.' : '…';

  const open = {
    cue: (cueId) => navigation.navigate('Lab', { throwType: findCue(cueId)?.throwType, cueId }),
    goal: () => navigation.navigate('More', { screen: 'Goals', initial: false }),
    drill: (drillId) => navigation.navigate('DrillDetail', { drillId }),
    invitation: () => navigation.navigate('Lab'),
  };

  return (
    <Card style={styles.card} onPress={() => (focus ? open[focus.source](focus.refId) : refetch())} testID="focus">
      <Icon name={ICONS[focus?.source] ?? 'ellipse-outline'} size={24} tone="accentInk" />
      <View style={[styles.words, { height: Math.ceil(WORDS_HEIGHT * Math.min(fontScale, MAX_SCALE)) }]}>
        <Text variant="label" tone="accentInk" maxFontSizeMultiplier={MAX_SCALE}>Today’s focus</Text>
        <Text variant="strong" numberOfLines={goal ? 1 : LINES} maxFontSizeMultiplier={MAX_SCALE} testID="focus-label">
          {focus ? labelOf(focus) : notYet}
        </Text>
        {goal && (
          <Row style={styles.progress}>
            <Text
              variant="caption"
              tone="quiet"
              numberOfLines={1}
              maxFontSizeMultiplier={MAX_SCALE}
              style={styles.figures}
              testID="focus-progress"
            >
              {describeProgress(goal)}
            </Text>
            <Meter fraction={goal.fraction} label="Progress" aria-hidden style={styles.meter} />
          </Row>
        )}
      </View>
      <Icon name="chevron-forward" size={18} tone="outline" />
    </Card>
  );
}
