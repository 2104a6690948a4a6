import Loaded from '../../components/app/Loaded';
import Page from '../../components/app/Page';
import PastSessionForm from '../../components/corrections/PastSessionForm';
import { usePastSessionOptions } from '../../hooks/savedSessions';

const TITLE = 'Add a past session';

export default function PastSessionScreen() {
  const read = usePastSessionOptions();
  return read.data
    ? <PastSessionForm title={TITLE} {...read.data} />
    : <Page title={TITLE}><Loaded read={read}>{() => null}</Loaded></Page>;
}
