import { useQuery } from '@tanstack/react-query';
import { useServices } from '../context/services';
import { useTab } from '../context/tab';

/** Options for a read that its screen's own write must not change, such as what an editor opened with. */
export const READ_ONCE = { staleTime: 'static' };

/**
 * Runs `read(db, ...args)` for a screen, and again after each transaction. A tab that is not selected
 * waits, so that its reads never hold up a write. `name` tells reads apart.
 */
export default function useStored(name, read, args = [], options = {}) {
  const { database } = useServices();
  return useQuery({
    queryKey: [name, ...args],
    queryFn: () => database.exclusive((db) => read(db, ...args)),
    enabled: useTab().selected,
    ...options,
  });
}
