import { useRoute } from '@react-navigation/native';
import { BoundChoices, BoundText } from '../../components/app/BoundFields';
import EditorPage from '../../components/app/EditorPage';
import { THROW_TYPE_OPTIONS } from '../../components/session/ThrowTypeChoices';
import { Text } from '../../design-system';
import { BLANK_DRILL, DRILL_LIMITS } from '../../domain/drills';
import { useDrillEditor } from '../../hooks/drills';

export default function DrillEditorScreen() {
  const drill = useRoute().params?.drill ?? BLANK_DRILL;
  const editor = useDrillEditor(drill);
  const { form, control } = editor;

  return (
    <EditorPage
      title={drill.id ? 'Edit drill' : 'New drill'}
      editor={editor}
      saveID="drill-save"
      // A text field with a problem scrolls into view by taking the focus. Chips cannot.
      aboveSave={form.formState.errors.throwTypes && (
        <Text variant="label" tone="danger" testID="drill-unsaved">Not saved: this drill needs a throw type.</Text>
      )}
    >
      <BoundText control={control} name="name" label="Name" testID="drill-name" />
      <BoundChoices
        control={control}
        name="throwTypes"
        label="Throw types"
        options={THROW_TYPE_OPTIONS}
        testID="drill-types"
      />
      <BoundText
        control={control}
        name="targetAttempts"
        label="Target attempts"
        hint={`From ${DRILL_LIMITS.minTarget} to ${DRILL_LIMITS.maxTarget}`}
        inputMode="numeric"
        testID="drill-target"
      />
      <BoundText
        multiline
        control={control}
        name="description"
        label="Description (optional)"
        testID="drill-description"
      />
      <BoundText
        multiline
        control={control}
        name="steps"
        label="Steps (optional)"
        hint={`One step on each line, up to ${DRILL_LIMITS.steps}. Say how to set up and what counts as a Hit.`}
        testID="drill-steps"
      />
    </EditorPage>
  );
}
