import { useNavigation } from '@react-navigation/native';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { Card, Icon, space, Text, typeScale } from '../../design-system';
import { findCue } from '../../domain/cues';
import { useTodaysFocus } from '../../hooks/focus';
import { useOpenSetup } from '../../hooks/session';

const LINES = 2;
const MAX_SCALE = 1.3;
const WORDS_HEIGHT = typeScale.label.lineHeight + LINES * typeScale.strong.lineHeight;

const ICONS = { cue: 'flask', goal: 'flag', drill: 'disc', invitation: 'flash' };

const styles = StyleSheet.create({
  card: { flexDirection: 'row', alignItems: 'center', paddingVertical: space.sm },
  words: { flex: 1, justifyContent: 'center' },
});

/** Its height is the same whatever it shows, so that the buttons beneath it stay put as it loads. */
export default function TodaysFocus() {
  const navigation = useNavigation();
  const openSetup = useOpenSetup();
  const { fontScale } = useWindowDimensions();
  const { data, isError, refetch } = useTodaysFocus();
  const focus = isError ? null : data;

  const open = {
    cue: (cueId) => navigation.navigate('Lab', { throwType: findCue(cueId)?.throwType, cueId }),
    goal: () => navigation.navigate('More', { screen: 'Goals', initial: false }),
    drill: (drillId) => navigation.navigate('DrillDetail', { drillId }),
    invitation: openSetup,
  };

  return (
    <Card style={styles.card} onPress={() => (focus ? open[focus.source](focus.refId) : refetch())} testID="focus">
      <Icon name={ICONS[focus?.source] ?? 'ellipse-outline'} size={24} tone="accentInk" />
      <View style={[styles.words, { height: Math.ceil(WORDS_HEIGHT * Math.min(fontScale, MAX_SCALE)) }]}>
        <Text variant="label" tone="accentInk" maxFontSizeMultiplier={MAX_SCALE}>Today’s focus</Text>
        <Text variant="strong" numberOfLines={LINES} maxFontSizeMultiplier={MAX_SCALE} testID="focus-label">
          {isError ? 'Could not be loaded. Tap to try again.' : focus?.label ?? '…'}
        </Text>
      </View>
      <Icon name="chevron-forward" size={18} tone="outline" />
    </Card>
  );
}
