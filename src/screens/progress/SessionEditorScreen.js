import { useRoute } from '@react-navigation/native';
import LoadedForm from '../../components/app/LoadedForm';
import SessionForm from '../../components/corrections/SessionForm';
import { useSessionToCorrect } from '../../hooks/savedSessions';

const TITLE = 'Edit session';

export default function SessionEditorScreen() {
  const { id, mark } = useRoute().params;
  return (
    <LoadedForm read={useSessionToCorrect(id)} title={TITLE}>
      {(stored) => stored.session && <SessionForm title={TITLE} {...stored} firstMark={mark} />}
    </LoadedForm>
  );
}
