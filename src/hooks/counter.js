import { useQuery, useQueryClient } from '@tanstack/react-query';
import { useEffect, useMemo, useRef } from 'react';
import { useDispatch, useSelector } from 'react-redux';
import { changesIn, newsOf, stageOf } from '../../rules/ordering/counter.js';
import { isOpen } from '../../rules/ordering/statusMoves.js';
import { reading } from '../api/client';
import { playSound } from '../services/sound';
import { orderNewsSeen, selectSeenNews } from '../store/session';
import { useWrite } from './write';

// The socket brings news at once. This covers a blocked socket, and shortages, which send none.
const REFRESH_MS = 15_000;

const storeQuery = {
  queryKey: ['counter', 'store'],
  queryFn: reading('/store'),
};

const ordersQuery = {
  queryKey: ['counter', 'orders'],
  queryFn: reading('/store/counter'),
};

export const useCounterStore = () => useQuery(storeQuery);

/** The query, whose `data` is the orders, each with its `stage` and any unseen `news`. */
export function useCounterOrders() {
  const query = useQuery(ordersQuery);
  const seen = useSelector(selectSeenNews);
  const data = useMemo(
    () =>
      query.data?.items.map(order => ({
        ...order,
        stage: stageOf(order),
        news: newsOf(order, seen?.[order.id]),
      })),
    [query.data, seen],
  );
  const { error, isError, isFetching, refetch } = query;
  return { data, error, isError, isFetching, refetch };
}

export function useMarkSeen(order) {
  const dispatch = useDispatch();
  const queryClient = useQueryClient();
  return () =>
    dispatch(
      orderNewsSeen({
        id: order.id,
        position: order.news.position,
        listedIds: queryClient
          .getQueryData(ordersQuery.queryKey)
          .items.map(({ id }) => id),
      }),
    );
}

/** Keeps the counter fresh, behind the till's own window too, and sounds what is new in it. Call it once. */
export function useCounterWatch() {
  const live = {
    refetchInterval: REFRESH_MS,
    refetchIntervalInBackground: true,
  };
  useQuery({ ...storeQuery, ...live });
  const orders = useQuery({ ...ordersQuery, ...live }).data?.items;
  const heard = useRef(null);
  useEffect(() => {
    if (!orders) {
      return;
    }
    const before = heard.current;
    heard.current = new Map(
      orders.map(order => [order.id, newsOf(order)?.position ?? -1]),
    );
    if (!before) {
      return;
    }
    // An order that ended long ago comes back to the list with its news.
    const isNew = ({ id, status }) => !before.has(id) && isOpen(status);
    const hasNews = ({ id }) => heard.current.get(id) > (before.get(id) ?? -1);
    if (orders.some(order => !isNew(order) && hasNews(order))) {
      playSound('warning');
    } else if (orders.some(isNew)) {
      playSound('arrival');
    }
  }, [orders]);
}

function useCounterWrite(mutationFn) {
  const queryClient = useQueryClient();
  return useWrite({
    mutationFn,
    // After a failure too, which mostly means that someone else got there first.
    onSettled: () => queryClient.invalidateQueries({ queryKey: ['counter'] }),
  });
}

/** `action` is decline, cancel, dispensed, or one of those that take `asShown(order)`: accept, amend and packed. */
export const useOrderAction = (id, action) =>
  useCounterWrite((body, api) =>
    api.post(`/store/orders/${id}/${action}`, body),
  );

/** Has the server refuse an action if the order has changed since it was drawn. */
export const asShown = order => ({ changesSeen: changesIn(order.events) });

/** Takes `{ isPaused }` or `{ isClosedToday }`. */
export const useSetStops = () =>
  useCounterWrite((body, api) => api.patch('/store', body));

/** Each fetch is an audited view. The answer is never saved, and leaves memory with its last reader. */
export const usePatient = id =>
  useQuery({
    queryKey: ['patient', id],
    queryFn: reading(`/store/orders/${id}/patient`),
    staleTime: 'static',
    gcTime: 0,
  });
