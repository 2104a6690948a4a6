import PropTypes from 'prop-types';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Button, Dialog, Icon, space, Text, Touchable } from '../../../design-system';
import { CONDITIONS_HEIGHT, CONTROL_HEIGHT } from '../../../domain/liveLayout';
import { describeWind, windOf } from '../../../domain/wind';
import { useChangeConditions } from '../../../hooks/liveSession';
import { useSessionValue, useSetupOptions } from '../../../hooks/session';
import { useSettings } from '../../../hooks/settings';
import { useWindDraft } from '../../../hooks/wind';
import DiscChoices from '../../bag/DiscChoices';
import WindFields from '../../wind/WindFields';

const styles = StyleSheet.create({
  // One line of words. The rest of a thumb's height lies over the top of the score.
  line: {
    zIndex: 2,
    alignSelf: 'center',
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.lg,
    paddingBottom: CONTROL_HEIGHT - CONDITIONS_HEIGHT,
    marginBottom: CONDITIONS_HEIGHT - CONTROL_HEIGHT,
  },
  words: { flexShrink: 1 },
});

// With this, a finger that rests on the line does not press it when it lifts.
const rest = () => {};

/** Each change is stored as it is made. */
function ConditionsDialog({ discs, onClose }) {
  const session = useSessionValue((state) => state.session);
  const change = useChangeConditions();
  const draft = useWindDraft(windOf(session), change);
  return (
    <Dialog
      title={discs.length > 0 ? 'Change disc or wind' : 'Change wind'}
      message="For the whole session."
      onDismiss={onClose}
      footer={<Button title="Done" disabled={Boolean(draft.problem)} onPress={onClose} testID="conditions-done" />}
    >
      {discs.length > 0 && (
        <DiscChoices discs={discs} value={session.discId} onChange={(discId) => change({ discId })} />
      )}
      <WindFields draft={draft} />
    </Dialog>
  );
}

ConditionsDialog.propTypes = {
  discs: PropTypes.arrayOf(PropTypes.shape({})).isRequired,
  onClose: PropTypes.func.isRequired,
};

/** The session's wind and disc, which a tap changes. */
export default function Conditions() {
  const { units } = useSettings();
  const discs = useSetupOptions(null).data?.discs ?? [];
  const [open, setOpen] = useState(false);
  const words = useSessionValue(({ session, disc }) => (
    [session && describeWind(session, units), disc].filter(Boolean).join(' · ')
  ));
  return (
    <>
      <Touchable
        role="button"
        label={`${words}. Change wind or disc`}
        onPress={() => setOpen(true)}
        onLongPress={rest}
        style={styles.line}
        testID="live-conditions"
      >
        <Text variant="label" tone="quiet" numberOfLines={1} allowFontScaling={false} style={styles.words}>{words}</Text>
        <Icon name="chevron-down" size={14} tone="quiet" />
      </Touchable>
      {open && <ConditionsDialog discs={discs} onClose={() => setOpen(false)} />}
    </>
  );
}
