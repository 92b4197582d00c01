import {
  notifyManager,
  onlineManager,
  useQuery,
  useQueryClient,
} from '@tanstack/react-query';
import { useCallback, useSyncExternalStore } from 'react';
import { isServerTrouble } from '../api/errors';
import { healthQuery } from '../api/queryClient';

const subscribe = listener => onlineManager.subscribe(listener);
const isOnline = () => onlineManager.isOnline();

/** False with no network, and when the network is up but the server is not. */
export const useOnline = () => useSyncExternalStore(subscribe, isOnline);

const isBehind = query =>
  isServerTrouble(query.state.error) &&
  query.state.data !== undefined &&
  query.isActive();

/** `isBehind` while a screen shows an older answer because the server failed to give a new one. */
export function useRefreshTrouble() {
  const queryClient = useQueryClient();
  const cache = queryClient.getQueryCache();
  const watch = useCallback(
    listener => cache.subscribe(notifyManager.batchCalls(listener)),
    [cache],
  );
  return {
    isBehind: useSyncExternalStore(watch, () => cache.getAll().some(isBehind)),
    retry: () => queryClient.refetchQueries({ predicate: isBehind }),
  };
}

/** A query whose `data` is `{ today, stateName, minimumAge, ... }`. */
export const useHealth = () => useQuery(healthQuery);
