import { BoundText } from '../../components/app/BoundFields';
import EditorPage from '../../components/app/EditorPage';
import WindFields from '../../components/wind/WindFields';
import { useSessionEditor } from '../../hooks/savedSessions';

export default function SessionEditorScreen() {
  const editor = useSessionEditor();
  return (
    <EditorPage title="Edit note and wind" editor={editor} saveID="session-edit-save">
      <BoundText multiline control={editor.control} name="note" label="Note (optional)" testID="session-edit-note" />
      <WindFields draft={editor.windDraft} />
    </EditorPage>
  );
}
