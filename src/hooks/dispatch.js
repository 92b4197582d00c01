import { useIsFocused } from '@react-navigation/native';
import { useQuery, useQueryClient } from '@tanstack/react-query';
import { reading } from '../api/client';
import { usePagedList } from './pagedList';
import { useWrite } from './write';

const BOARD_REFRESH_MS = 5000;

// Flags such as "late" come with time alone, so these are read again while on screen.
function useLive() {
  return { refetchInterval: BOARD_REFRESH_MS, subscribed: useIsFocused() };
}

/** What still needs someone or, with `isLookUp`, every order. `params` are `{ q, dispensaryId, driverId }`. */
export const useBoard = ({ isLookUp, ...params }) =>
  usePagedList({
    queryKey: ['dispatch', isLookUp ? 'lookUp' : 'board'],
    path: isLookUp ? '/reservations' : '/dispatch',
    params,
    ...useLive(),
  });

export const useBoardOrder = id =>
  useQuery({
    queryKey: ['dispatch', 'order', id],
    queryFn: reading(`/dispatch/${id}`),
    ...useLive(),
  });

export const useDrivers = () =>
  useQuery({
    queryKey: ['dispatch', 'drivers'],
    queryFn: reading('/drivers'),
    ...useLive(),
  });

function useBoardChange(path) {
  const queryClient = useQueryClient();
  return useWrite({
    mutationFn: (body, api) => api.post(path, body),
    // After a failure too, which mostly means that someone else got there first.
    onSettled() {
      queryClient.invalidateQueries({ queryKey: ['alerts'] });
      return queryClient.invalidateQueries({ queryKey: ['dispatch'] });
    },
  });
}

/** Takes `{ status, ... }`. */
export const useMoveOrder = id => useBoardChange(`/reservations/${id}/status`);

/** Takes `{ driverId }`. */
export const useAssignDriver = id =>
  useBoardChange(`/reservations/${id}/driver`);

export const useReturnOrder = id =>
  useBoardChange(`/reservations/${id}/return`);

export const useRecordTakeOver = id =>
  useBoardChange(`/reservations/${id}/take-over`);

export const useSeeAmount = id =>
  useBoardChange(`/reservations/${id}/amount-seen`);

/** Takes `{ isOnShift, passToId }`. */
export const useSetShift = id => useBoardChange(`/drivers/${id}/shift`);

/** Takes `{ wasSold }`, or one of `wasRefused`, `wasSoldAgain` and `wasSameSale` as true. */
export const useSettleReport = id =>
  useBoardChange(`/door-reports/${id}/resolution`);
