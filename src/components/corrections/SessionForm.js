import PropTypes from 'prop-types';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { equalDigits, space, Text } from '../../design-system';
import { formatAccuracy } from '../../domain/accuracy';
import { formatScore } from '../../domain/counts';
import { discLabel } from '../../domain/sessionRules';
import { tallyOf } from '../../domain/tally';
import { useSessionEditor } from '../../hooks/savedSessions';
import BoundDay from '../app/BoundDay';
import EditorPage from '../app/EditorPage';
import ThrowList from '../session/throws/ThrowList';
import EntryDialog from './EntryDialog';
import { ContextFields } from './fields';

const styles = StyleSheet.create({ score: { paddingHorizontal: space.md, ...equalDigits } });

/** A disc that has left the Bag stays on offer for the session that was thrown with it. */
const withOwnDisc = (discs, session) => (session.discId === null || discs.some(({ id }) => id === session.discId)
  ? discs
  : [{ id: session.discId, name: discLabel(session), colour: 'transparent' }, ...discs]);

/** The editor of a whole session. With `firstMark`, it opens at that throw's corrections. */
export default function SessionForm({ title, session, discs, firstMark = null }) {
  const editor = useSessionEditor(session);
  const [mark, setMark] = useState(firstMark);
  const tally = tallyOf(editor.throws.entries);

  function closeMark(throws) {
    editor.setThrows(throws);
    setMark(null);
  }

  return (
    <EditorPage
      list
      title={title}
      editor={editor}
      saveID="session-edit-save"
      action={(
        <Text variant="strong" aria-live="polite" maxFontSizeMultiplier={1.2} style={styles.score} testID="session-edit-score">
          {formatScore(tally)} · {formatAccuracy(tally)}
        </Text>
      )}
    >
      <ThrowList
        entries={editor.throws.entries}
        chosenIndex={mark?.index}
        onPick={setMark}
        idSuffix="mark"
        header={<Text tone="quiet">Tap a throw to correct it. The date, disc, wind and note are below.</Text>}
        footer={(
          <>
            <BoundDay control={editor.control} name="day" label="Date" latest={editor.today} testID="session-edit-date" />
            <ContextFields editor={editor} discs={withOwnDisc(discs, session)} />
          </>
        )}
        testID="session-edit-list"
      />
      {mark && <EntryDialog session={session} throws={editor.throws} mark={mark} onDone={closeMark} />}
    </EditorPage>
  );
}

SessionForm.propTypes = {
  title: PropTypes.string.isRequired,
  session: PropTypes.shape({ discId: PropTypes.string }).isRequired,
  discs: PropTypes.arrayOf(PropTypes.shape({ id: PropTypes.string })).isRequired,
  firstMark: PropTypes.shape({ index: PropTypes.number }),
};
