import { useQuery } from '@tanstack/react-query';
import { useClearingProblem } from '../context/notices';
import { useServices } from '../context/services';
import { changeSetting, readSettings } from '../services/settings';
import useReportFailure from './useReportFailure';

/** The stored settings. They are read at launch, so they are never loading. */
export function useSettings() {
  const { database, isOpen, settingsAtLaunch } = useServices();
  return useQuery({
    queryKey: ['settings', isOpen],
    queryFn: () => readSettings(database),
    initialData: settingsAtLaunch,
    enabled: isOpen,
    gcTime: Infinity,
  }).data;
}

/** Gives `change(setting, value)`. Every tap is written, in order, so the last one stands. */
export function useChangeSetting() {
  const services = useServices();
  const report = useReportFailure();
  const clearingProblem = useClearingProblem();
  return (setting, value) => clearingProblem(() => changeSetting(services, setting, value))
    .catch((error) => report(error, 'The setting was not saved.'));
}
