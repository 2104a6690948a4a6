import { useRoute } from '@react-navigation/native';
import Loaded from '../../components/app/Loaded';
import Page from '../../components/app/Page';
import SessionForm from '../../components/corrections/SessionForm';
import { useSessionToCorrect } from '../../hooks/savedSessions';

const TITLE = 'Edit session';

export default function SessionEditorScreen() {
  const { id, mark } = useRoute().params;
  const read = useSessionToCorrect(id);
  return read.data?.session
    ? <SessionForm title={TITLE} {...read.data} firstMark={mark} />
    : <Page title={TITLE}><Loaded read={read}>{() => null}</Loaded></Page>;
}
