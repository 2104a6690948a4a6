import { useIsFocused } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { useServices } from '../context/services';

/**
 * Runs `read(db, ...args)` for a screen, and again after each transaction. A screen that is out of
 * sight waits until it is back, so that its reads never hold up a throw. `name` tells reads apart.
 */
export default function useStored(name, read, args = [], options = {}) {
  const { database } = useServices();
  return useQuery({
    queryKey: [name, ...args],
    queryFn: () => database.exclusive((db) => read(db, ...args)),
    enabled: useIsFocused(),
    ...options,
  });
}
