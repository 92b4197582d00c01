import {
  keepPreviousData,
  useQuery,
  useQueryClient,
} from '@tanstack/react-query';
import { useDispatch, useSelector } from 'react-redux';
import { reading } from '../api/client';
import { addressChosen, selectPreferences } from '../store/preferences';
import { useDebounced } from './clock';
import { useWrite } from './write';

const ADDRESSES_KEY = ['addresses'];
const SHORTEST_SEARCH = 3;

/** A query whose `data` is the saved addresses, the default first. */
export const useAddresses = () =>
  useQuery({
    queryKey: ADDRESSES_KEY,
    queryFn: reading('/addresses'),
    select: list => list.items,
    meta: { keepOffline: true, atStart: true },
  });

/**
 * `address` is the chosen one, or else the default, and undefined while there is
 * none. `choose` takes an address's id. `query` is that of useAddresses.
 */
export function useDeliveryAddress() {
  const dispatch = useDispatch();
  const query = useAddresses();
  const { addressId } = useSelector(selectPreferences);
  return {
    query,
    address: query.data?.find(({ id }) => id === addressId) ?? query.data?.[0],
    choose: id => dispatch(addressChosen(id)),
  };
}

/**
 * A query whose `data` is the places that fit `text`, with `areas` towns and ZIPs too.
 * `isActive` is false while the text is too short, and `isCurrent` while `data` is for older text.
 */
export function usePlaces(text, { areas = false } = {}) {
  const typed = text.trim();
  const q = useDebounced(typed);

  const query = useQuery({
    queryKey: ['places', q, areas],
    queryFn: reading('/places', { q, areas }),
    select: list => list.items,
    enabled: q.length >= SHORTEST_SEARCH,
    placeholderData: keepPreviousData,
  });
  const isActive = typed.length >= SHORTEST_SEARCH;
  return {
    ...query,
    data: isActive ? query.data : [],
    isActive,
    isCurrent: q === typed && query.isSuccess && !query.isPlaceholderData,
  };
}

/** The listed address that was last entered on Home, if one was. */
export function usePlaceFromHome() {
  const line = useSelector(selectPreferences).area?.line ?? '';
  return usePlaces(line).data?.find(place => place.line === line);
}

function useAddressChange(mutationFn) {
  const queryClient = useQueryClient();
  return useWrite({
    mutationFn,
    onSuccess() {
      // Open orders follow their address's unit and instructions.
      queryClient.invalidateQueries({ queryKey: ['reservations'] });
      return queryClient.invalidateQueries({ queryKey: ADDRESSES_KEY });
    },
  });
}

/** Takes a new address, or with `id` the changes to a saved one. */
export const useSaveAddress = () =>
  useAddressChange(({ id, ...body }, api) =>
    id ? api.patch(`/addresses/${id}`, body) : api.post('/addresses', body),
  );

/** Takes an address's id. */
export const useDeleteAddress = () =>
  useAddressChange((id, api) => api.delete(`/addresses/${id}`));
