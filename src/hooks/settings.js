import { useQuery } from '@tanstack/react-query';
import { SETTINGS_KEY, useServices } from '../context/services';
import { changeSetting, readSettings } from '../services/settings';
import { useReportedAction } from './useAction';

/** The stored settings. Launch reads them, so they are never loading. */
export function useSettings() {
  const { database } = useServices();
  return useQuery({ queryKey: SETTINGS_KEY, queryFn: () => readSettings(database) }).data;
}

/** Gives `change(setting, value)`. Every tap is written, in order, so the last one stands. */
export function useChangeSetting() {
  const services = useServices();
  return useReportedAction((setting, value) => changeSetting(services, setting, value), 'The setting was not saved.');
}
