// What others have done to an open order, with what its customer can do about it.
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import { closestTo } from '../../../../rules/catalog/offers.js';
import { addableTo } from '../../../../rules/ordering/draft.js';
import { canChangeSlot } from '../../../../rules/ordering/statusMoves.js';
import { Button, Notice, Section, tellOutcome } from '../../../components';
import AddableProduct from '../../../components/orders/change/AddableProduct';
import { amendmentLines } from '../../../components/orders/happenings';
import { useOnline } from '../../../hooks/connection';
import { useMenu } from '../../../hooks/menus';
import { useChangeSlot } from '../../../hooks/reservations';
import { changesByOthers } from './standing';

const OFFERS = 3;

/** The one tap that moves an order out of a slot in which its store no longer delivers. */
export const UnservedSlot = ({ order: { id, nextSlot } }) => {
  const { t } = useTranslation();
  const isOnline = useOnline();
  const move = useChangeSlot();
  if (!nextSlot) {
    return <Notice tone="warning" message={t('changes.unserved.none')} />;
  }
  const moveThere = () =>
    tellOutcome(move.mutateAsync({ id, slotStart: nextSlot.start }), {
      done: t('orders.move.done', { slot: t('common.slot', nextSlot) }),
      failed: 'orders.move.failed',
    });
  return (
    <Button
      icon="calendar-arrow-right"
      label={t('changes.unserved.move', nextSlot)}
      busy={move.isPending}
      disabled={!isOnline}
      onPress={moveThere}
    />
  );
};

const CloseProducts = ({ order, gone }) => {
  const { t } = useTranslation();
  const navigation = useNavigation();
  const isOnline = useOnline();
  const listed = useMenu(order.dispensaryId).data?.items ?? [];
  // A store that is short may still list what it lacks.
  const known = new Set([...gone, ...order.items].map(line => line.productId));
  const others = addableTo(order, listed).filter(({ id }) => !known.has(id));
  const each = Math.ceil(OFFERS / gone.length);
  const offers = new Set(gone.flatMap(line => closestTo(line, others, each)));
  const add = product =>
    navigation.navigate('ChangeOrder', { reservationId: order.id, product });
  return offers.size === 0 ? null : (
    <Section title={t('changes.told.close')}>
      {[...offers].map(product => (
        <AddableProduct
          key={product.id}
          product={product}
          disabled={!isOnline}
          onAdd={add}
        />
      ))}
    </Section>
  );
};

/** Stays until the order ends or its customer changes it, so that no total at the door is news. */
export const ChangedByOthers = ({ order, cancelAction }) => {
  const { t } = useTranslation();
  const changes = changesByOthers(order);
  if (changes.length === 0) {
    return null;
  }
  const byStore = changes.filter(entry => entry.actor === 'store');
  const author = byStore.length === 0 ? 'reviewer' : 'both';
  const isShort = changes.at(-1).actor === 'store';
  const mayAnswer = isShort && canChangeSlot(order.status);
  return (
    <>
      <Notice
        tone={isShort ? 'warning' : 'info'}
        icon="pencil-outline"
        title={t(
          `changes.told.${byStore.length === changes.length ? 'store' : author}`,
        )}
        message={[
          ...amendmentLines(t, changes),
          ...(mayAnswer ? [t('changes.told.choice')] : []),
        ].join('\n')}
        action={
          mayAnswer && { ...cancelAction, label: t('changes.told.cancel') }
        }
      />
      {mayAnswer && (
        <CloseProducts
          order={order}
          gone={byStore.flatMap(entry => entry.changes)}
        />
      )}
    </>
  );
};
