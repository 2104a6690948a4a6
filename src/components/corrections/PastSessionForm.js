import PropTypes from 'prop-types';
import { useState } from 'react';
import { ChoiceDialog, Field, PickerButton } from '../../design-system';
import { usePastSessionEditor } from '../../hooks/savedSessions';
import BoundDay from '../app/BoundDay';
import { BoundChoices } from '../app/BoundFields';
import EditorPage from '../app/EditorPage';
import { THROW_TYPE_OPTIONS } from '../session/ThrowTypeChoices';
import { BoundDistance, ContextFields, CountFields } from './fields';

const NO_DRILL = { value: 'none', label: 'No drill' };

export default function PastSessionForm({ title, drills, discs }) {
  const editor = usePastSessionEditor(drills);
  const { control, drill } = editor;
  const [choosing, setChoosing] = useState(false);

  function chooseDrill(id) {
    editor.chooseDrill(id === NO_DRILL.value ? null : id);
    setChoosing(false);
  }

  return (
    <EditorPage title={title} editor={editor} saveID="session-edit-save">
      <BoundDay control={control} name="day" label="Date" latest={editor.today} testID="session-edit-date" />
      <CountFields control={control} testID="past" />
      <BoundChoices control={control} name="throwType" label="Throw type" options={THROW_TYPE_OPTIONS} testID="throw-type" />
      <Field label="Drill (optional)">
        <PickerButton label="Drill" value={drill?.name ?? NO_DRILL.label} onPress={() => setChoosing(true)} testID="past-drill" />
      </Field>
      <BoundDistance control={control} testID="past-distance" />
      <ContextFields editor={editor} discs={discs} />
      {choosing && (
        <ChoiceDialog
          title="Choose a drill"
          label="Drill"
          options={[NO_DRILL, ...drills.map(({ id, name }) => ({ value: id, label: name }))]}
          value={drill?.id ?? NO_DRILL.value}
          onChange={chooseDrill}
          onCancel={() => setChoosing(false)}
          testID="past-drill"
        />
      )}
    </EditorPage>
  );
}

PastSessionForm.propTypes = {
  title: PropTypes.string.isRequired,
  drills: PropTypes.arrayOf(PropTypes.shape({ id: PropTypes.string, name: PropTypes.string })).isRequired,
  discs: PropTypes.arrayOf(PropTypes.shape({})).isRequired,
};
