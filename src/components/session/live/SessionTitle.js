import { useState } from 'react';
import { View } from 'react-native';
import { Button, Dialog, Icon, radius, space, Text, themedStyles, Touchable } from '../../../design-system';
import { findCue } from '../../../domain/cues';
import { hitRuleOf } from '../../../domain/liveSession';
import { useMarkedCue } from '../../../hooks/focus';
import { useSessionValue } from '../../../hooks/session';
import { NumberedSteps } from '../../drills/DrillSteps';

const useStyles = themedStyles((palette) => ({
  title: { flex: 1, flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.xs },
  words: { flexShrink: 1, textAlign: 'center' },
  cue: { gap: space.xs, padding: space.md, borderRadius: radius.control, backgroundColor: palette.accentWash },
}));

/** The session's name, which opens the drill's steps and today's cue. */
export default function SessionTitle() {
  const styles = useStyles();
  const title = useSessionValue((state) => state.title);
  const drill = useSessionValue((state) => state.drill);
  const cue = findCue(useMarkedCue().read.data?.markedId);
  const [open, setOpen] = useState(false);
  const close = () => setOpen(false);
  const steps = drill?.steps ?? [];
  const hitRule = hitRuleOf(drill);

  return (
    <>
      <Touchable
        role="button"
        label={`${title}. Show the steps and today’s cue`}
        onPress={() => setOpen(true)}
        style={styles.title}
        testID="live-title"
      >
        <Text variant="strong" numberOfLines={2} allowFontScaling={false} style={styles.words}>{title}</Text>
        <Icon name="information-circle-outline" size={18} tone="quiet" />
      </Touchable>
      {open && (
        <Dialog
          title={title}
          message={steps.length > 0 ? null : drill?.description || null}
          onDismiss={close}
          footer={<Button title="Close" kind="secondary" onPress={close} testID="dialog-cancel" />}
        >
          {cue && (
            <View style={styles.cue} testID="live-cue">
              <Text variant="label" tone="accentInk">Today’s cue</Text>
              <Text variant="strong">{cue.title}</Text>
              <Text>{cue.text}</Text>
            </View>
          )}
          <NumberedSteps steps={steps} />
          {!steps.includes(hitRule) && <Text>{hitRule}</Text>}
          {!cue && <Text variant="caption" tone="quiet">Today’s cue shows here once you choose one in Throw Lab.</Text>}
        </Dialog>
      )}
    </>
  );
}
