import { useRoute } from '@react-navigation/native';
import LoadedForm from '../../components/app/LoadedForm';
import SetupForm from '../../components/session/SetupForm';
import { useSetupOptions } from '../../hooks/session';

const PAGE = { kind: 'sheet', title: 'Session Setup' };

export default function SetupScreen() {
  const read = useSetupOptions(useRoute().params.drillId);
  return <LoadedForm read={read} {...PAGE}>{(options) => <SetupForm page={PAGE} {...options} />}</LoadedForm>;
}
