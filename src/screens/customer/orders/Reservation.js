import { useTranslation } from 'react-i18next';
import {
  canChangeSlot,
  canMove,
  isOpen,
} from '../../../../rules/ordering/statusMoves.js';
import {
  Button,
  Card,
  confirm,
  Header,
  QueryState,
  Screen,
  Section,
  tellOutcome,
  toast,
} from '../../../components';
import Timeline from '../../../components/orders/Timeline';
import { useOnline } from '../../../hooks/connection';
import {
  useCancelReservation,
  useReservation,
} from '../../../hooks/reservations';
import { errorText } from '../../../i18n/wording';
import { shareText } from '../../../services/sharing';
import DeliveryDetails from './DeliveryDetails';
import { ChangedByOthers } from './OrderChanges';
import Receipt from './Receipt';
import { receiptText } from './receiptText';
import StatusSummary from './StatusSummary';

/** Button props that ask, then cancel. */
function useCancelling(order) {
  const { t } = useTranslation();
  const cancel = useCancelReservation();
  const isOnline = useOnline();

  const askAndCancel = async () => {
    const isSure = await confirm({
      title: t('orders.cancel.question', order),
      message: t('orders.cancel.message', { context: order.goods }),
      confirmLabel: t('orders.cancel.confirm'),
      cancelLabel: t('orders.cancel.keep'),
      destructive: true,
    });
    if (isSure) {
      await tellOutcome(cancel.mutateAsync(order.id), {
        done: t('orders.cancel.done'),
        failed: 'orders.cancel.failed',
        explain: error =>
          error.status === 409 ? t('orders.cancel.tooLate') : errorText(error),
      });
    }
  };

  return {
    label: t('orders.cancel.action'),
    busy: cancel.isPending,
    disabled: !isOnline,
    onPress: askAndCancel,
  };
}

const Reservation = ({ navigation, route }) => {
  const { t } = useTranslation();
  const { reservationId } = route.params;
  const reservation = useReservation(reservationId);
  const isOnline = useOnline();
  const order = reservation.data;
  const cancelling = useCancelling(order);

  const share = async () => {
    const outcome = await shareText(receiptText(t, order));
    if (outcome === 'copied') {
      toast.success(t('orders.share.copied'));
    } else if (outcome === 'failed') {
      toast.error(t('orders.share.failed'));
    }
  };
  const shareAction = {
    icon: 'share-variant-outline',
    label: t('orders.share.action'),
    onPress: share,
  };

  return (
    <Screen
      header={
        <Header
          eyebrow={order && t('orders.detail.eyebrow')}
          title={order?.code ?? t('orders.detail.eyebrow')}
          actions={order ? [shareAction] : []}
        />
      }
      onRefresh={reservation.refetch}
      footer={
        order &&
        !isOpen(order.status) && (
          <Button
            icon="repeat"
            label={t('orders.reorder.action')}
            disabled={!isOnline}
            onPress={() => navigation.navigate('Reorder', { reservationId })}
          />
        )
      }
    >
      <QueryState query={reservation}>
        {() => (
          <>
            <StatusSummary order={order} />
            <ChangedByOthers order={order} cancelAction={cancelling} />
            {canChangeSlot(order.status) && (
              <Button
                kind="secondary"
                icon="pencil-outline"
                label={t('changes.editor.open')}
                disabled={!isOnline}
                onPress={() =>
                  navigation.navigate('ChangeOrder', { reservationId })
                }
              />
            )}
            <DeliveryDetails order={order} />
            <Receipt order={order} />
            <Section title={t('orders.detail.timeline')}>
              <Card>
                <Timeline reservation={order} />
              </Card>
            </Section>
            {canMove(order.status, 'cancelled', 'customer') && (
              <Button kind="caution" {...cancelling} />
            )}
          </>
        )}
      </QueryState>
    </Screen>
  );
};

export default Reservation;
