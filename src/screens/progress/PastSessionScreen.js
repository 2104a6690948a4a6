import LoadedForm from '../../components/app/LoadedForm';
import PastSessionForm from '../../components/corrections/PastSessionForm';
import { usePastSessionOptions } from '../../hooks/savedSessions';

const TITLE = 'Add a past session';

export default function PastSessionScreen() {
  return (
    <LoadedForm read={usePastSessionOptions()} title={TITLE}>
      {(options) => <PastSessionForm title={TITLE} {...options} />}
    </LoadedForm>
  );
}
