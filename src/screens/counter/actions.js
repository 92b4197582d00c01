import { useState } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, confirm, tellOutcome } from '../../components';
import ActionPair from '../../components/orders/ActionPair';
import ReasonSheet, { orderReasons } from '../../components/orders/ReasonSheet';
import { asShown, useOrderAction } from '../../hooks/counter';
import { unitsIn } from './orderText';

const STORE_REASONS = ['out_of_stock', 'store_closed'];

const endingOf = order => (order.stage === 'new' ? 'decline' : 'cancel');

/** The footer of an order that is still in the store. */
export const NextStep = ({ order, onEnd }) => {
  const { t } = useTranslation();
  const action = order.stage === 'new' ? 'accept' : 'packed';
  const write = useOrderAction(order.id, action);
  const end = { label: t(`counter.${endingOf(order)}.label`), onPress: onEnd };
  const isOnHold = order.isSlotUnserved || order.waitsForReviewer;
  if (order.stage === 'packed' || (action === 'accept' && isOnHold)) {
    return <Button small kind="caution" {...end} />;
  }

  async function step() {
    const body = asShown(order);
    if (action === 'accept' && order.shortLines.length > 0) {
      body.despiteShort = await confirm(
        t('counter.despiteShort', { returnObjects: true }),
      );
    }
    if (body.despiteShort !== false) {
      await tellOutcome(write.mutateAsync(body));
    }
  }

  return (
    <ActionPair
      side={end}
      main={{
        label: t(`counter.${action}`),
        busy: write.isPending,
        onPress: step,
      }}
    />
  );
};

/** Declines a new order, or cancels an accepted one. */
export const EndSheet = ({ order, onClose }) => {
  const { t } = useTranslation();
  const [ending] = useState(endingOf(order));
  const write = useOrderAction(order.id, ending);
  const isOneUnit = unitsIn(order.items) === 1;
  return (
    <ReasonSheet
      visible
      title={t(`counter.${ending}.title`, order)}
      warning={t(
        isOneUnit ? 'counter.short.onlyItem' : 'counter.short.instead',
      )}
      reasons={orderReasons(STORE_REASONS)}
      submitLabel={t(`counter.${ending}.submit`)}
      onReason={reason => write.mutateAsync({ reason })}
      onClose={onClose}
    />
  );
};
