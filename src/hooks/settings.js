import { useQuery } from '@tanstack/react-query';
import { useServices } from '../context/services';
import { changeSetting, readSettings } from '../services/settings';
import { useReportedAction } from './useAction';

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
  return useReportedAction((setting, value) => changeSetting(services, setting, value), 'The setting was not saved.');
}
