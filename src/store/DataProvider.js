import {
  focusManager,
  IsRestoringProvider,
  QueryClientProvider,
  useQuery,
} from '@tanstack/react-query';
import { useDeferredValue, useEffect, useState } from 'react';
import { Platform } from 'react-native';
import { Provider, useDispatch, useSelector } from 'react-redux';
import { persistStore } from 'redux-persist';
import { PersistGate } from 'redux-persist/integration/react';
import { watchConnectivity } from '../api/connectivity';
import { createQueryClient, healthQuery, meQuery } from '../api/queryClient';
import { clockCompared } from './clock';
import { createStore } from './createStore';
import { disconnect, resumeSession, saveNow } from './lifecycle';
import { createOfflineCache } from './offlineCache';
import { selectUser, userRefreshed } from './session';

function createData() {
  const services = { queryClient: createQueryClient() };
  const store = createStore(services);
  services.persistor = persistStore(store);
  services.offlineCache = createOfflineCache(store, services.queryClient);
  const stops = [disconnect, () => services.queryClient.clear()];
  return {
    ...services,
    store,
    async start() {
      stops.unshift(
        watchConnectivity(),
        services.offlineCache.start(),
        // A sleeping app runs no timers, and may be killed without notice.
        focusManager.subscribe(isAwake => isAwake || store.dispatch(saveNow())),
      );
      await store.dispatch(resumeSession());
      await services.offlineCache.restoreFirstScreen();
    },
    stop: () => stops.forEach(stop => stop()),
  };
}

const ClockSync = () => {
  const dispatch = useDispatch();
  const offsetMs = useQuery(healthQuery).data?.clockOffsetMs;
  useEffect(() => {
    if (offsetMs !== undefined) {
      dispatch(clockCompared(offsetMs));
    }
  }, [dispatch, offsetMs]);
  return null;
};

const UserSync = () => {
  const dispatch = useDispatch();
  const { data: user } = useQuery(meQuery);
  useEffect(() => {
    if (user) {
      dispatch(userRefreshed(user));
    }
  }, [dispatch, user]);
  return null;
};

const ServerSync = () => {
  const user = useSelector(selectUser);
  return (
    <>
      <ClockSync />
      {user && user.role !== 'store' && <UserSync key={user.id} />}
    </>
  );
};

/** A browser paints the first screen from what was saved, and only then sends its queries. */
const QueriesAfterPaint = ({ children }) => (
  <IsRestoringProvider value={useDeferredValue(false, Platform.OS === 'web')}>
    {children}
  </IsRestoringProvider>
);

/** Shows its children as soon as the saved state and the token have loaded. */
const DataProvider = ({ children }) => {
  const [data] = useState(createData);
  useEffect(() => data.stop, [data]);
  return (
    <Provider store={data.store}>
      <QueryClientProvider client={data.queryClient}>
        <PersistGate persistor={data.persistor} onBeforeLift={data.start}>
          <QueriesAfterPaint>
            <ServerSync />
            {children}
          </QueriesAfterPaint>
        </PersistGate>
      </QueryClientProvider>
    </Provider>
  );
};

export default DataProvider;
