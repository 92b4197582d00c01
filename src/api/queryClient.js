import { onlineManager, QueryClient } from '@tanstack/react-query';
import { api, reading } from './client';
import { isServerTrouble } from './errors';

const RETRY_DELAY_MS = 300;
const TROUBLE_INTERVAL_MS = 15_000;
const HEALTH_INTERVAL_MS = 5 * 60_000;

// Nothing waits for the network: offline, a query fails with the code `offline`
// and keeps any `data` it had, and a mutation is never sent later unasked.
export const createQueryClient = () =>
  new QueryClient({
    defaultOptions: {
      queries: {
        networkMode: 'always',
        refetchOnReconnect: 'always',
        refetchOnWindowFocus: 'always',
        retry: (failures, error) =>
          failures < 1 && error.code === 'offline' && onlineManager.isOnline(),
        retryDelay: RETRY_DELAY_MS,
        refetchInterval: ({ state }) =>
          isServerTrouble(state.error) && TROUBLE_INTERVAL_MS,
      },
      // A mutation's variables can hold a password or an ID's details.
      mutations: { networkMode: 'always', gcTime: 0 },
    },
  });

export const healthQuery = {
  queryKey: ['health'],
  async queryFn({ signal }) {
    const sentAt = Date.now();
    const health = await api.get('/health', { signal, anonymous: true });
    const midway = (sentAt + Date.now()) / 2;
    return {
      ...health,
      clockOffsetMs: Math.round(Date.parse(health.now) - midway),
    };
  },
  staleTime: HEALTH_INTERVAL_MS,
  refetchInterval: HEALTH_INTERVAL_MS,
};

export const meQuery = {
  queryKey: ['me'],
  queryFn: reading('/me'),
};

const NEVER_AFFECTED = ['health', 'state', 'places', 'menu'];

/** The queries that a notification or a write may have outdated. */
export const ACCOUNT_DATA = {
  predicate: query => !NEVER_AFFECTED.includes(query.queryKey[0]),
};
