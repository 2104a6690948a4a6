import { useQuery } from '@tanstack/react-query';
import { useId } from 'react';
import { useServices } from '../context/services';
import { useIsAwake } from '../context/tab';

/** The query behind `useStored`, for a read that another depends on. */
export function useStoredQuery(name, read, args) {
  const { database, opened } = useServices();
  return {
    queryKey: [name, ...args],
    queryFn: () => opened.then(() => database.exclusive((db) => read(db, ...args))),
    enabled: useIsAwake(),
  };
}

/**
 * Runs `read(db, ...args)` for a screen, and again after each transaction. A tab that is not awake
 * waits, so that its reads never hold up a write or a throw. `name` tells reads apart.
 */
export default function useStored(name, read, args = [], options = {}) {
  return useQuery({ ...useStoredQuery(name, read, args), ...options });
}

/** `useStored` for what a write must not change beneath its screen. Each opening of the screen reads afresh. */
export function useStoredOnce(name, read, args) {
  return useStored(`${name} ${useId()}`, read, args, { staleTime: 'static' });
}
