import { useRoute } from '@react-navigation/native';
import Loaded from '../../components/app/Loaded';
import SetupForm from '../../components/session/SetupForm';
import { useSetupOptions } from '../../hooks/session';

export default function SetupScreen() {
  const choices = useSetupOptions(useRoute().params.drillId);
  return <Loaded read={choices}>{(options) => <SetupForm {...options} />}</Loaded>;
}
