import PropTypes from 'prop-types';
import { StyleSheet, View } from 'react-native';
import { Button, ButtonRow, Dialog, Row, space } from '../../design-system';
import { endOfRun } from '../../domain/corrections';
import { countOf } from '../../domain/counts';
import { isSet } from '../../domain/entries';
import { tallyOf } from '../../domain/tally';
import { clockOf, describeMark } from '../../domain/throwGrid';
import { useEntryEditor } from '../../hooks/savedSessions';
import entriesProp from '../session/entriesProp';
import ThrowTypeChoices from '../session/ThrowTypeChoices';
import { BoundDistance, CountFields } from './fields';

const styles = StyleSheet.create({ first: { alignItems: 'flex-end', gap: space.xs }, fill: { flex: 1 } });

function reachOf(entries, index) {
  const { attempts } = tallyOf(entries.slice(index + 1, endOfRun(entries, index)));
  const own = isSet(entries[index]) ? 'this set' : 'this throw';
  return attempts > 0 ? `${own} and the next ${attempts > 1 ? countOf(attempts, 'throw') : 'throw'}` : own;
}

/** The corrections to one throw or set. `onDone` gets the editor's `throws` as they are afterwards. */
export default function EntryDialog({ session, throws, mark, onDone }) {
  const entry = throws.entries[mark.index];
  const editor = useEntryEditor(throws, mark.index, onDone);
  const cancel = () => onDone(throws);

  return (
    <Dialog
      title={describeMark({ ...mark, entry })}
      message={clockOf(session, entry)}
      onDismiss={cancel}
      footer={(
        <ButtonRow
          other={{ title: 'Cancel', onPress: cancel, testID: 'attempt-cancel' }}
          main={{ title: 'Apply', onPress: editor.apply, testID: 'attempt-apply' }}
        />
      )}
    >
      <Row style={styles.first}>
        <View style={styles.fill}>
          {isSet(entry)
            ? <CountFields control={editor.control} testID="set" />
            : <Button compact kind="navy" title={`Make it a ${entry.hits ? 'Miss' : 'Hit'}`} onPress={editor.flip} testID="attempt-flip" />}
        </View>
        <Button compact kind="plainDanger" title="Remove" onPress={editor.remove} testID="attempt-remove" />
      </Row>
      <ThrowTypeChoices
        label={`For ${reachOf(throws.entries, mark.index)}`}
        value={entry.throwType}
        onChange={editor.chooseType}
      />
      <BoundDistance control={editor.control} onSubmitEditing={editor.apply} testID="attempt-distance" />
    </Dialog>
  );
}

EntryDialog.propTypes = {
  session: PropTypes.shape({ startedAt: PropTypes.string }).isRequired,
  throws: PropTypes.shape({ entries: entriesProp }).isRequired,
  mark: PropTypes.shape({ index: PropTypes.number, number: PropTypes.number }).isRequired,
  onDone: PropTypes.func.isRequired,
};
