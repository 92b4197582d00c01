// Confirm, for the cart and for a re-order. Its key is saved, so that it outlives a restart.
import { useNavigation } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import { useCallback, useEffect } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelector, useStore } from 'react-redux';
import { isOpen } from '../../rules/ordering/statusMoves.js';
import { reading } from '../api/client';
import { isCalledOff, isNotKnown } from '../api/errors';
import { toast } from '../services/toast';
import { useRefreshAccountData } from './notifications';
import { useWrite } from './write';
import { errorText } from '../i18n/wording';
import { PushService } from '../services/push';
import {
  confirmRefused,
  confirmSent,
  keyUsed,
  selectCheckout,
} from '../store/checkout';
import { saveNow } from '../store/lifecycle';

const CHECKOUT_SCREENS = ['Schedule', 'Reorder'];

/** Two requests with the same choice book the same thing. */
export const choiceOf = ({ dispensaryId, addressId, slotStart, items }) =>
  JSON.stringify([dispensaryId, addressId, slotStart, items]);

// The server looks at the key first, so these also say that no earlier try made a reservation.
const isRefusal = error =>
  [404, 409, 422].includes(error.status) || error.code === 'too_many_cancelled';

async function reserve(api, request, key) {
  try {
    const reservation = await api.post('/reservations', request, {
      headers: { 'Idempotency-Key': key },
    });
    return { key, reservation };
  } catch (error) {
    if (error.code !== 'key_reused') {
      throw error;
    }
    const reservation = await api.get(`/reservations/${error.reservationId}`);
    return { key, reservation, isEarlier: true };
  }
}

/** A function that uses up a key and opens its Confirmation, once, wherever the customer has gone. */
function useConclusion(source) {
  const navigation = useNavigation();
  const { dispatch, getState } = useStore();
  return useCallback(
    ({ key, reservation, isEarlier, isSilent }) => {
      if (selectCheckout(getState(), source).key !== key) {
        return;
      }
      dispatch(keyUsed({ source, reservation }));
      if (isOpen(reservation.status)) {
        PushService.askPermission();
      }
      if (!isSilent) {
        const { name } = navigation.getState().routes.at(-1);
        const show = CHECKOUT_SCREENS.includes(name) ? 'replace' : 'navigate';
        navigation[show]('Confirmation', {
          reservationId: reservation.id,
          isEarlier,
        });
      }
    },
    [source, navigation, dispatch, getState],
  );
}

/**
 * The Confirm of `source`, 'cart' or 'reorder', whose screen shows `choice`. `confirm(request)`
 * makes one reservation, however often it is called, and opens Confirmation. `unanswered` is a
 * request that may have gone through, and `retry` is that request while it is still the `choice`.
 */
export function useConfirm(source, choice, { onFailed } = {}) {
  const { t } = useTranslation();
  const { dispatch, getState } = useStore();
  const refresh = useRefreshAccountData();
  const conclude = useConclusion(source);
  const { unanswered } = useSelector(state => selectCheckout(state, source));

  const write = useWrite({
    async mutationFn(request, api) {
      const wasInDoubt = Boolean(selectCheckout(getState(), source).unanswered);
      dispatch(confirmSent({ source, request }));
      const { key } = selectCheckout(getState(), source);
      await dispatch(saveNow());
      return reserve(api, request, key).catch(async error => {
        if (isRefusal(error)) {
          // The button stays busy until the screen has the figures that the server refused on.
          await refresh();
        } else if (wasInDoubt || isNotKnown(error)) {
          throw Object.assign(error, { isNotKnown: true });
        }
        dispatch(confirmRefused({ source }));
        throw error;
      });
    },
    onSuccess(answer) {
      conclude(answer);
      refresh();
    },
    onError(error) {
      if (isCalledOff(error)) {
        return;
      }
      onFailed?.();
      if (isNotKnown(error)) {
        toast.info(t('checkout.schedule.unconfirmed'));
      } else {
        toast.error(t('checkout.schedule.refused'), errorText(error));
      }
    },
  });

  const { mutate, isPending, isSuccess, error } = write;
  return {
    confirm: request => mutate(request),
    isPending,
    isSuccess,
    error,
    unanswered,
    retry:
      unanswered && choiceOf(unanswered) === choiceOf(choice)
        ? unanswered
        : null,
  };
}

/** While `enabled`, asks what became of an unanswered Confirm, without sending it again. */
export function useLostConfirm(source, { enabled, isEarlier }) {
  const conclude = useConclusion(source);
  const { key, unanswered } = useSelector(state =>
    selectCheckout(state, source),
  );
  const isAsking = enabled && Boolean(unanswered);
  const { data } = useQuery({
    queryKey: ['checkout', key],
    queryFn: reading(`/checkouts/${key}`),
    enabled: isAsking,
    gcTime: 0,
  });
  const reservation = isAsking && data?.reservation;
  useEffect(() => {
    if (reservation) {
      // Someone who has had the delivery needs no telling.
      const isSilent = reservation.status === 'completed';
      conclude({ key, reservation, isEarlier, isSilent });
    }
  }, [key, reservation, isEarlier, conclude]);
}
