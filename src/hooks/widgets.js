import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { useStore } from 'zustand';
import { useServices } from '../context/services';
import { entryOn } from '../domain/widgetSnapshot';
import useToday from './useToday';

/** What the widgets show today, as a read for `Loaded`. */
export function useWidgetEntry() {
  const { store, publish } = useServices().widgets;
  const { snapshot, error, due } = useStore(store);
  const today = useToday();
  const focused = useIsFocused();

  // While it is being looked at, the snapshot does not wait for a quiet moment.
  useEffect(() => {
    if (due && focused) publish();
  }, [due, focused, publish]);

  return { data: snapshot && entryOn(snapshot, today), isError: error !== null, error, refetch: publish };
}
