// The fields that the session editor, its dialog and Add a past session share.
import PropTypes from 'prop-types';
import { useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';
import { Row } from '../../design-system';
import { MAX_NOTE_LENGTH } from '../../domain/schemas/session';
import { BoundText } from '../app/BoundFields';
import DiscChoices from '../bag/DiscChoices';
import DistanceField from '../session/DistanceField';
import WindFields from '../wind/WindFields';

const styles = StyleSheet.create({ counts: { alignItems: 'flex-start' }, half: { flex: 1 } });

const controlProp = PropTypes.shape({});
const COUNTS = [{ name: 'hits', label: 'Hits' }, { name: 'attempts', label: 'Attempts', deps: 'hits' }];

/** `<testID>-hits` and `<testID>-attempts`, side by side. */
export function CountFields({ control, testID }) {
  return (
    <Row style={styles.counts}>
      {COUNTS.map((count) => (
        <View key={count.name} style={styles.half}>
          <BoundText control={control} {...count} inputMode="numeric" returnKeyType="done" testID={`${testID}-${count.name}`} />
        </View>
      ))}
    </Row>
  );
}

CountFields.propTypes = { control: controlProp.isRequired, testID: PropTypes.string.isRequired };

export function BoundDistance({ control, ...props }) {
  const { field: { ref, value, onChange }, fieldState } = useController({ control, name: 'distanceM' });
  const typing = { ref, text: value, onType: onChange, onPick: onChange, problem: fieldState.error?.message };
  return <DistanceField offered={[]} {...typing} {...props} />;
}

BoundDistance.propTypes = { control: controlProp.isRequired };

/** The disc, the wind and the note. */
export function ContextFields({ editor: { control, windDraft }, discs }) {
  const { field } = useController({ control, name: 'discId' });
  return (
    <>
      {discs.length > 0 && <DiscChoices discs={discs} value={field.value} onChange={field.onChange} />}
      <WindFields draft={windDraft} />
      <BoundText multiline control={control} name="note" label="Note (optional)" limit={MAX_NOTE_LENGTH} testID="session-edit-note" />
    </>
  );
}

ContextFields.propTypes = {
  editor: PropTypes.shape({ control: controlProp, windDraft: PropTypes.shape({}) }).isRequired,
  discs: PropTypes.arrayOf(PropTypes.shape({})).isRequired,
};
